import { Children, type ReactNode } from 'react';
import { Text as NativeText, StyleSheet, type TextProps } from 'react-native';
import { withWholeScores } from '@/lib/wholeScores';
import { type Palette, cappedType, themed, type } from '../theme';

interface Props extends TextProps {
  variant?: keyof typeof type;
  color?: keyof Palette;
  /** Marks it as a heading for screen readers. The header band's title is level 1. */
  level?: 1 | 2 | 3;
  centred?: boolean;
  /** Takes the spare width of its row, and wraps within it. */
  grow?: boolean;
}

export function Text({
  variant = 'body',
  color = 'text',
  level,
  centred,
  grow,
  style,
  children,
  ...rest
}: Props) {
  const inks = useInks();
  return (
    <NativeText
      {...(level && { role: 'heading', 'aria-level': level })}
      style={[
        faces[variant],
        rest.maxFontSizeMultiplier ? cappedType(variant, rest.maxFontSizeMultiplier) : undefined,
        inks[color],
        centred && styles.centred,
        grow && styles.grow,
        style,
      ]}
      {...rest}
    >
      {typeof children === 'object' ? Children.map(children, unbroken) : unbroken(children)}
    </NativeText>
  );
}

const unbroken = (child: ReactNode) =>
  typeof child === 'string' && child.includes('–') ? withWholeScores(child) : child;

// From a sheet, a browser's text needs no inline style, which is slow to work out and to set.
const useInks = themed((colors) =>
  Object.fromEntries(Object.entries(colors).map(([name, color]) => [name, { color }])),
);

const faces = StyleSheet.create(type);
const styles = StyleSheet.create({ centred: { textAlign: 'center' }, grow: { flex: 1, minWidth: 0 } });
