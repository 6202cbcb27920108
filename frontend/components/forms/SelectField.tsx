import { type ReactNode, useState } from 'react';
import { type Control, type FieldValues, type Path, useController } from 'react-hook-form';
import { StyleSheet } from 'react-native';
import { Icon } from '../common/Icon';
import { Sheet } from '../common/Sheet';
import { Tappable } from '../common/Tappable';
import { Text } from '../common/Text';
import { Choice, type ChoiceProps } from './Choice';
import { type LabelProps, Labelled, useBoxStyles } from './Labelled';

type SheetProps = Pick<ChoiceProps<string>, 'label' | 'options' | 'value' | 'onChange'> & {
  onClose: () => void;
};

/** A list to choose from, which closes once a choice is made. */
export function ChoiceSheet({ onChange, onClose, ...choice }: SheetProps) {
  function choose(value: string) {
    onClose();
    onChange(value);
  }
  return (
    <Sheet title={choice.label} onClose={onClose}>
      <Choice {...choice} hideLabel isList onChange={choose} />
    </Sheet>
  );
}

interface BoxProps extends LabelProps {
  chosen: string | undefined;
  /** The sheet that a tap opens. */
  children: (close: () => void) => ReactNode;
}

/** A box that shows what has been chosen, and opens a sheet to choose again. */
export function SelectBox({ chosen, children, ...labels }: BoxProps) {
  const { box, faulty } = useBoxStyles();
  const [open, setOpen] = useState(false);
  return (
    <Labelled {...labels}>
      <Tappable
        aria-label={`${labels.label}: ${chosen ?? 'Choose'}`}
        onPress={() => setOpen(true)}
        style={[box, styles.face, Boolean(labels.error) && faulty]}
      >
        <Text color={chosen ? 'text' : 'quiet'} grow>
          {chosen ?? 'Choose'}
        </Text>
        <Icon name="expand-more" />
      </Tappable>
      {open && children(() => setOpen(false))}
    </Labelled>
  );
}

interface Props<Values extends FieldValues, Checked> extends Omit<
  ChoiceProps<string>,
  'value' | 'onChange' | 'error'
> {
  control: Control<Values, unknown, Checked>;
  name: Path<Values>;
}

/** One of too many options to keep in view. */
export function SelectField<Values extends FieldValues, Checked>({
  control,
  name,
  options,
  ...labels
}: Props<Values, Checked>) {
  const { field, fieldState } = useController({ control, name });
  const chosen = options.find(({ value }) => value === field.value)?.label;
  return (
    <SelectBox {...labels} chosen={chosen} error={fieldState.error?.message}>
      {(close) => (
        <ChoiceSheet
          label={labels.label}
          options={options}
          value={field.value}
          onChange={field.onChange}
          onClose={close}
        />
      )}
    </SelectBox>
  );
}

const styles = StyleSheet.create({ face: { flexDirection: 'row', alignItems: 'center' } });
