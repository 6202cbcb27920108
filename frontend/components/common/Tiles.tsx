import { Children, type ReactNode } from 'react';
import { StyleSheet, View, useWindowDimensions } from 'react-native';
import { space, useTextScale } from '@/components/theme';

const TWO_ACROSS_FROM = 1000;

/** Cards or boxes, two to a row on a desktop and one on a phone. */
export function Tiles({ children }: { children: ReactNode }) {
  const isRoomy = useWindowDimensions().width / useTextScale() >= TWO_ACROSS_FROM;
  const width = isRoomy && Children.count(children) > 1 ? '50%' : '100%';
  return (
    <View style={styles.tiles}>
      {Children.map(children, (child) => (
        <View style={[styles.tile, { width }]}>{child}</View>
      ))}
    </View>
  );
}

const styles = StyleSheet.create({
  tiles: { flexDirection: 'row', flexWrap: 'wrap', margin: -space.md / 2 },
  tile: { padding: space.md / 2 },
});
