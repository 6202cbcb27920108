import { StyleSheet, useWindowDimensions } from 'react-native';
import { useAppearance } from '@/store/appearance';
import { PALETTES, type Palette } from './colors';

const SIDEBAR_FROM = 768;

export const useScheme = () =>
  useAppearance(({ choice, system }) => (choice === 'automatic' ? system : choice));

export const useColors = () => PALETTES[useScheme()];

/** Makes a hook for styles that depend on the theme. Both sheets are built once, not on each render. */
export function themed<Styles extends StyleSheet.NamedStyles<Styles>>(build: (colors: Palette) => Styles) {
  const sheets = {
    light: StyleSheet.create(build(PALETTES.light)),
    dark: StyleSheet.create(build(PALETTES.dark)),
  };
  return function useStyles() {
    return sheets[useScheme()];
  };
}

export { useTextScale } from '@/lib/textScale';

/** True where the sidebar replaces the tabs. */
export const useIsWide = () => useWindowDimensions().width >= SIDEBAR_FROM;
