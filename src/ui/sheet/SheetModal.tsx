import type { ReactNode } from 'react';
import { KeyboardAvoidingView, Modal, Pressable, View } from 'react-native';
import { GestureHandlerRootView } from 'react-native-gesture-handler';
import { useSafeAreaInsets } from 'react-native-safe-area-context';
import { DoubleTapGuard } from '../DoubleTapGuard';
import { useBottomInset } from '../keyboard';
import { useIsWide } from '../layout';
import { themedStyles } from '../theme';
import { radius, space } from '../tokens';
import { useIsModalPresented } from './modalDismissal';
import { closeSheet, useOpenSheets } from './sheets';
import { ToastHost } from './ToastHost';

/** One modal holds every sheet, because iOS cannot present a second while the first is leaving. */
export function SheetModal(): ReactNode {
  const styles = useStyles();
  const sheets = useOpenSheets();
  const isWide = useIsWide();
  const { top } = useSafeAreaInsets();
  const bottom = useBottomInset();
  if (!useIsModalPresented(sheets.length > 0)) return null;
  return (
    <Modal
      transparent
      statusBarTranslucent
      navigationBarTranslucent
      aria-label="Dialog"
      onRequestClose={closeSheet}
      supportedOrientations={['portrait', 'landscape']}
    >
      <GestureHandlerRootView>
        <KeyboardAvoidingView
          behavior="padding"
          style={[styles.stage, isWide && styles.centred, { paddingTop: top + space.xl }]}
        >
          {sheets.map(({ key, content }, index) => (
            <View
              key={key}
              onAccessibilityEscape={closeSheet}
              style={[
                styles.panel,
                isWide ? styles.dialog : { paddingBottom: bottom },
                index < sheets.length - 1 && styles.covered,
              ]}
            >
              {content}
            </View>
          ))}
          <Pressable accessible={false} tabIndex={-1} onPress={closeSheet} style={styles.scrim} />
        </KeyboardAvoidingView>
        <ToastHost position="top-center" />
        <DoubleTapGuard />
      </GestureHandlerRootView>
    </Modal>
  );
}

const useStyles = themedStyles((theme) => ({
  stage: { flex: 1, alignItems: 'center', justifyContent: 'flex-end' },
  centred: { justifyContent: 'center' },
  scrim: { position: 'absolute', inset: 0, backgroundColor: theme.scrim },
  panel: {
    zIndex: 1,
    width: '100%',
    maxWidth: 540,
    flexShrink: 1,
    borderTopLeftRadius: radius.sheet,
    borderTopRightRadius: radius.sheet,
    borderWidth: 1,
    borderColor: theme.line,
    backgroundColor: theme.ground,
  },
  dialog: { borderRadius: radius.sheet, marginBottom: space.xl },
  covered: { display: 'none' },
}));
