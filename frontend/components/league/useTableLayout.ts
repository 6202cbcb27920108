import { StyleSheet } from 'react-native';
import type { TableColumn, TableRow } from '@bowls/domain/league';
import { space, useTextScale } from '@/components/theme';

// At the usual text size.
const DIGIT = 9;
const NARROWEST = 18;
const POSITION = 32;
const POINTS = 52;
const SHORTEST_NAME = 160;
const FORM = 120;

/**
 * The widths that the headings and the rows share. Nothing is ever hidden or scrolled sideways: with room,
 * a team takes one line; on a phone its figures go under its name, and if need be under its position too; in
 * large text they wrap, each with its label.
 */
export function useTableLayout(table: TableRow[], columns: TableColumn[], width: number) {
  const scale = useTextScale();
  const widths = columns.map(({ short, say }) => {
    // Capitals are wider than digits.
    const heading = short.length + (short === short.toUpperCase() ? 0.5 : -0.5);
    const letters = Math.max(heading, ...table.map((row) => say(row).replace('.', '').length));
    return Math.max(NARROWEST, letters * DIGIT + space.xs);
  });
  const figuresWidth = widths.reduce((sum, column) => sum + column);
  const roomyFigures = Math.max(260, figuresWidth * 1.15);
  const fits = (needed: number, gaps: number) => needed * scale + gaps <= width;
  const line = POSITION + SHORTEST_NAME + roomyFigures + POINTS;
  const isLine = fits(line, 2 * space.md + 2 * space.sm);
  const isTight = !fits(POSITION + figuresWidth + columns.length * space.xs + POINTS, space.xl);
  const isWrapped = !fits(figuresWidth + POINTS, space.xl);
  const hasForm = fits(line + FORM, 2 * space.md + 3 * space.sm);
  // The figures and the name share whatever is left of the line.
  const spare = (width - 2 * space.xl) / scale - line - (hasForm ? FORM : 0);
  return {
    columns,
    isLine,
    isTight,
    isWrapped,
    hasForm,
    row: [shared.row, isLine && shared.roomy],
    position: [shared.centred, { width: POSITION * scale }, isTight && shared.top],
    middle: [shared.middle, isLine && shared.across],
    // Wrapped figures are as tall as the points, which leaves the whole line above them for the name.
    name: isLine ? shared.middle : isWrapped && { marginRight: -space.xl * scale },
    figures: [
      shared.across,
      isLine && { width: (roomyFigures + Math.max(0, spare / 2)) * scale },
      isTight && { marginLeft: -POSITION * scale },
      isWrapped && shared.wrapped,
    ],
    figure: widths.map((flex) => [shared.figure, !isWrapped && { flex }]),
    points: [shared.centred, { minWidth: isWrapped ? 0 : POINTS * scale }, isWrapped && shared.bottom],
    form: [shared.centred, { width: FORM * scale }],
  };
}

export type TableLayout = ReturnType<typeof useTableLayout>;

const shared = StyleSheet.create({
  row: { flexDirection: 'row', gap: space.xs, paddingHorizontal: space.sm },
  roomy: { gap: space.sm, paddingHorizontal: space.md },
  centred: { alignItems: 'center', justifyContent: 'center' },
  top: { justifyContent: 'flex-start', paddingTop: space.sm },
  bottom: { justifyContent: 'flex-end', paddingBottom: space.sm },
  middle: { flex: 1, minWidth: 0 },
  across: { flexDirection: 'row', alignItems: 'center' },
  wrapped: { flexWrap: 'wrap', columnGap: space.lg, paddingLeft: space.xs },
  figure: { textAlign: 'center', fontVariant: ['tabular-nums'] },
});
