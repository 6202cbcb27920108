import { Children, type ReactNode } from 'react';
import { StyleSheet, View, useWindowDimensions } from 'react-native';
import { useTextScale } from '@/components/theme';
import { Row } from '../common/layout';

// The sidebar, and a page of its full width.
const TWO_FROM = 1000;

/** Two to a line on a desktop, and one on a phone. */
export function TwoAbreast({ children }: { children: ReactNode }) {
  const isRoomy = useWindowDimensions().width / useTextScale() >= TWO_FROM;
  return (
    <Row wrap style={styles.lines}>
      {Children.map(children, (child) => (
        <View style={{ width: isRoomy ? '49%' : '100%' }}>{child}</View>
      ))}
    </Row>
  );
}

const styles = StyleSheet.create({ lines: { alignItems: 'flex-start', justifyContent: 'space-between' } });
