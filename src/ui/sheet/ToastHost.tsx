import type { ReactNode } from 'react';
import { StyleSheet } from 'react-native';
import { FadeIn, FadeOut } from 'react-native-reanimated';
import { Toaster } from 'sonner-native';
import { useBottomInset } from '../keyboard';

/** Clears the tab bar and a screen's footer. */
const TOAST_OFFSET = 80;

const TOAST_ANIMATION = { enter: FadeIn.duration(120), exit: FadeOut.duration(120) };

export function ToastHost({ position }: { position: 'top-center' | 'bottom-center' }): ReactNode {
  const bottom = useBottomInset();
  return (
    <Toaster
      // On iOS that overlay is behind the keyboard, and traps VoiceOver.
      fullWindowOverlay={false}
      positionerStyle={styles.toasts}
      position={position}
      offset={position === 'bottom-center' ? TOAST_OFFSET + bottom : undefined}
      visibleToasts={1}
      swipeToDismissDirection="left"
      animation={TOAST_ANIMATION}
    />
  );
}

const styles = StyleSheet.create({ toasts: { maxWidth: 500, alignSelf: 'center' } });
