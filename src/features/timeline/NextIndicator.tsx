import { createContext, type ReactNode, type Ref, useContext } from 'react';
import { View } from 'react-native';
import { themedStyles } from '../../ui/theme';
import { space } from '../../ui/tokens';

/** Receives the indicator's view, so that the screen can scroll to its row. */
export const NextIndicatorRefContext = createContext<Ref<View>>(null);

/** A bar along the left edge of its parent row. */
export function NextIndicator(): ReactNode {
  return <View ref={useContext(NextIndicatorRefContext)} style={useStyles().bar} />;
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
