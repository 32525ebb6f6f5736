import type { ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';
import { FormScrollView } from './FormScrollView';
import { space } from './tokens';

/** Panes of equal width that fill a `Screen` with `scrolls={false}`. */
export function Columns({ children }: { children: ReactNode }): ReactNode {
  return <View style={styles.columns}>{children}</View>;
}

interface ColumnProps {
  /** A hidden column stays mounted, so it keeps its input. */
  isHidden?: boolean;
  /** Stays at the top while the rest scrolls. */
  pinned?: ReactNode;
  /** The column scrolls to its top when this changes, as with a new query. */
  scrollResetKey?: string;
  children: ReactNode;
}

/** `inert` marks the column for a browser, whose Tab key would still reach it. */
const HIDDEN_PROPS = { 'aria-hidden': true, inert: true };

export function ScrollColumn({
  isHidden,
  pinned,
  scrollResetKey,
  children,
}: ColumnProps): ReactNode {
  return (
    <View
      collapsable={false}
      style={[styles.column, isHidden && styles.hidden]}
      {...(isHidden && HIDDEN_PROPS)}
    >
      {pinned}
      <FormScrollView scrollResetKey={scrollResetKey} contentContainerStyle={styles.content}>
        {children}
      </FormScrollView>
    </View>
  );
}

const styles = StyleSheet.create({
  columns: { flex: 1, flexDirection: 'row', gap: space.lg },
  column: { flex: 1, gap: space.md },
  // With `display: 'none'`, iOS recycles the native views, and their swipe gestures stay attached.
  hidden: { position: 'absolute', inset: 0, opacity: 0, pointerEvents: 'none' },
  content: { gap: 20, paddingBottom: space.xxl },
});
