import { memo } from 'react';
import { StyleSheet, View } from 'react-native';
import { space, useColors } from '@/components/theme';
import { GUTTER } from './layout';

/** The line from a tie at height `start` to the tie that it feeds, at height `end`. */
export const Elbow = memo(function Elbow({
  start,
  end,
  isLit,
}: {
  start: number;
  end: number;
  isLit: boolean;
}) {
  const colors = useColors();
  const weight = isLit ? 3 : 1;
  const ink = { borderColor: isLit ? colors.green : colors.outline, zIndex: isLit ? 1 : 0 };
  const corner =
    start < end
      ? { borderTopWidth: weight, borderTopRightRadius: space.sm }
      : { borderBottomWidth: weight, borderBottomRightRadius: space.sm };
  const drop = { top: Math.min(start, end) - weight / 2, height: Math.abs(end - start) + weight };
  const stub = { top: end - weight / 2, left: start === end ? 0 : GUTTER / 2, borderTopWidth: weight };
  return (
    <>
      {start !== end && <View style={[styles.drop, ink, drop, corner, { borderRightWidth: weight }]} />}
      <View style={[styles.stub, ink, stub]} />
    </>
  );
});

const styles = StyleSheet.create({
  drop: { position: 'absolute', width: GUTTER / 2 + 1 },
  stub: { position: 'absolute', right: 0 },
});
