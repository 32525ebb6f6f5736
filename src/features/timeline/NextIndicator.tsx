import { createContext, type ReactNode, useContext, useEffect, useRef } from 'react';
import { View } from 'react-native';
import { themedStyles } from '../../ui/theme';
import { space } from '../../ui/tokens';

/** The mounted indicators, for scrolling to. While a deferred row catches up, there can be two. */
export const NextIndicatorsContext = createContext<Set<View> | null>(null);

/** A bar along the left edge of its parent row. */
export function NextIndicator(): ReactNode {
  const indicators = useContext(NextIndicatorsContext);
  const viewRef = useRef<View>(null);
  useEffect(() => {
    const view = viewRef.current;
    if (!view) return;
    indicators?.add(view);
    return () => void indicators?.delete(view);
  }, [indicators]);
  return <View ref={viewRef} style={useStyles().bar} />;
}

const useStyles = themedStyles((theme) => ({
  bar: {
    position: 'absolute',
    top: 0,
    bottom: 0,
    left: 0,
    width: space.xs,
    backgroundColor: theme.accent,
  },
}));
