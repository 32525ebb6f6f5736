import { StatusBar } from 'expo-status-bar';
import { type ReactNode, useState } from 'react';
import {
  KeyboardAvoidingView,
  StyleSheet,
  useColorScheme,
  useWindowDimensions,
  View,
} from 'react-native';
import { GestureHandlerRootView } from 'react-native-gesture-handler';
import {
  initialWindowMetrics,
  SafeAreaProvider,
  SafeAreaView,
} from 'react-native-safe-area-context';
import { DoubleTapGuard } from './DoubleTapGuard';
import { ShortContext, WideContext } from './layout';
import { ThemeContext, THEMES } from './theme';
import { MIN_FULL_LAYOUT_HEIGHT, WIDE_FROM } from './tokens';

/** Provides the theme and the layout, and keeps content clear of the status bar and the keyboard. */
export function WindowFrame({ children }: { children: ReactNode }): ReactNode {
  const theme = useColorScheme() === 'dark' ? THEMES.dark : THEMES.light;
  const { width, height, fontScale } = useWindowDimensions();
  const minHeight = MIN_FULL_LAYOUT_HEIGHT * fontScale;
  const [isShort, setShort] = useState(height < minHeight);
  return (
    <GestureHandlerRootView style={[styles.window, { backgroundColor: theme.ground }]}>
      <StatusBar style="auto" />
      <SafeAreaProvider initialMetrics={initialWindowMetrics}>
        <KeyboardAvoidingView behavior="padding" style={styles.fill}>
          {/* The bottom inset belongs to the tab bar, or else to the screen. */}
          <SafeAreaView edges={['top', 'left', 'right']} style={styles.fill}>
            <View
              style={styles.fill}
              onLayout={({ nativeEvent }) => setShort(nativeEvent.layout.height < minHeight)}
            >
              <ThemeContext value={theme}>
                <WideContext value={width >= WIDE_FROM}>
                  <ShortContext value={isShort}>{children}</ShortContext>
                </WideContext>
              </ThemeContext>
            </View>
          </SafeAreaView>
        </KeyboardAvoidingView>
      </SafeAreaProvider>
      <DoubleTapGuard />
    </GestureHandlerRootView>
  );
}

const styles = StyleSheet.create({ window: { flex: 1, overflow: 'hidden' }, fill: { flex: 1 } });
