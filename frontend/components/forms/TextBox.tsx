import type { Ref } from 'react';
import { StyleSheet, TextInput, type TextInputProps } from 'react-native';
import { LIMITS } from '@bowls/domain/common';
import { useColors } from '../theme';
import { type LabelProps, Labelled, useBoxStyles } from './Labelled';

export interface TextBoxProps extends LabelProps, Omit<TextInputProps, 'onChange' | 'onChangeText'> {
  value: string;
  onChange: (value: string) => void;
  ref?: Ref<TextInput>;
}

export function TextBox({ label, hint, error, hideLabel, grow, onChange, style, ...input }: TextBoxProps) {
  const { box, faulty } = useBoxStyles();
  return (
    <Labelled {...{ label, hint, error, hideLabel, grow }}>
      <TextInput
        aria-label={label}
        aria-invalid={Boolean(error)}
        placeholderTextColor={useColors().quiet}
        onChangeText={onChange}
        style={[box, input.multiline && styles.tall, Boolean(error) && faulty, style]}
        {...input}
      />
    </Labelled>
  );
}

export const SearchBox = (props: TextBoxProps) => (
  <TextBox inputMode="search" maxLength={LIMITS.name} autoCorrect={false} {...props} />
);

const styles = StyleSheet.create({ tall: { minHeight: 160, textAlignVertical: 'top' } });
