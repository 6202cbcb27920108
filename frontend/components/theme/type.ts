import Inter_400Regular from '@expo-google-fonts/inter/400Regular/Inter_400Regular.ttf';
import Inter_600SemiBold from '@expo-google-fonts/inter/600SemiBold/Inter_600SemiBold.ttf';
import PlusJakartaSans_700Bold from '@expo-google-fonts/plus-jakarta-sans/700Bold/PlusJakartaSans_700Bold.ttf';
import { FontDisplay } from 'expo-font';
import { Platform, type TextStyle } from 'react-native';

const onWeb = Platform.OS === 'web';

// On a poor signal a browser shows the words in its own font first.
const asset = (uri: number) => (onWeb ? { uri, display: FontDisplay.SWAP } : uri);

export const FONT_FILES = {
  BowlsBody: asset(Inter_400Regular),
  BowlsStrong: asset(Inter_600SemiBold),
  BowlsHeading: asset(PlusJakartaSans_700Bold),
};

// Phones scale text by themselves. A browser's text size setting reaches only rem units.
const scalable = (pixels: number) => (onWeb ? (`${pixels / 16}rem` as unknown as number) : pixels);

const face = (family: keyof typeof FONT_FILES, size: number, line: number): TextStyle => ({
  fontFamily: onWeb ? `${family}, system-ui, sans-serif` : family,
  fontSize: scalable(size),
  lineHeight: scalable(line),
});

/** What `maxFontSizeMultiplier` does on a phone, for a browser. */
export function cappedType(variant: keyof typeof type, multiplier: number): TextStyle | undefined {
  if (!onWeb) return;
  const capped = (rem: unknown) =>
    `min(${rem}, ${parseFloat(String(rem)) * 16 * multiplier}px)` as unknown as number;
  return { fontSize: capped(type[variant].fontSize), lineHeight: capped(type[variant].lineHeight) };
}

export const type = {
  display: face('BowlsHeading', 28, 36),
  title: face('BowlsHeading', 22, 28),
  heading: face('BowlsHeading', 18, 24),
  label: face('BowlsHeading', 16, 22),
  tag: face('BowlsHeading', 12, 16),
  body: face('BowlsBody', 16, 24),
  strong: face('BowlsStrong', 16, 24),
  small: face('BowlsBody', 14, 20),
  smallStrong: face('BowlsStrong', 14, 20),
  score: { ...face('BowlsStrong', 28, 36), fontVariant: ['tabular-nums'] },
} satisfies Record<string, TextStyle>;
