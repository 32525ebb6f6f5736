import { Children, type ReactNode } from 'react';
import { StyleSheet, useWindowDimensions, View } from 'react-native';
import { space } from '../tokens';

interface Props {
  /** At the normal text size. */
  minCellWidth?: number;
  children: ReactNode;
}

/** Lays short fields or figures out side by side, wrapping sooner at a large text size. */
export function FieldGrid({ minCellWidth = 120, children }: Props): ReactNode {
  const flexBasis = minCellWidth * useWindowDimensions().fontScale;
  return (
    <View style={styles.grid}>
      {Children.map(
        children,
        (child) => child && <View style={[styles.cell, { flexBasis }]}>{child}</View>,
      )}
    </View>
  );
}

const styles = StyleSheet.create({
  grid: { flexDirection: 'row', flexWrap: 'wrap', gap: space.md },
  cell: { flexGrow: 1 },
});
