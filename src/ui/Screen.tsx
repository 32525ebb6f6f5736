import { useNavigation } from '@react-navigation/native';
import ChevronLeft from 'lucide-react-native/icons/chevron-left';
import { type ReactNode, startTransition, useEffect } from 'react';
import { StyleSheet, View } from 'react-native';
import { IconButton } from './Button';
import { useIsFirstFrame } from './firstFrame';
import { FormScrollView } from './FormScrollView';
import { useBottomInset } from './keyboard';
import { Stack } from './Stack';
import { Text } from './Text';
import { themedStyles } from './theme';
import { COLUMN_WIDTH, space } from './tokens';

/** The header does not scroll, and must leave room for the content. */
const HEADER_MAX_FONT_SCALE = 1.4;

interface Props {
  title: string;
  subtitle?: string;
  /** A `tab` and the `first` screen have a large title and no way back. */
  level?: 'first' | 'tab' | 'pushed';
  /** Icon buttons beside the title. */
  actions?: ReactNode;
  /** Stays under the title while the rest scrolls. */
  pinned?: ReactNode;
  /** Stays at the bottom, above the keyboard. */
  footer?: ReactNode;
  /** Off when the content is a list that scrolls itself. */
  scrolls?: boolean;
  /** Uses a wide window's whole width in place of one readable column. */
  fullWidth?: boolean;
  children: ReactNode;
}

export function Screen({
  title,
  subtitle,
  level = 'pushed',
  actions,
  pinned,
  footer,
  scrolls = true,
  fullWidth,
  children,
}: Props): ReactNode {
  const styles = useStyles();
  const navigation = useNavigation();
  const bottom = useBottomInset();
  const column = [styles.column, !fullWidth && styles.readable];
  const isPushed = level === 'pushed';
  const isFirstFrame = useIsFirstFrame();
  // The document title renders the navigator again, which need not delay the first frame.
  useEffect(() => startTransition(() => navigation.setOptions({ title })), [navigation, title]);
  return (
    <View
      role="main"
      aria-busy={isFirstFrame}
      style={[styles.screen, level !== 'tab' && { paddingBottom: bottom }]}
    >
      <View style={[column, styles.header, styles[`${level}Header`]]}>
        {isPushed && (
          <IconButton icon={ChevronLeft} label="Back" onPress={() => navigation.goBack()} />
        )}
        <View style={styles.titles}>
          <Text
            variant={isPushed ? 'title' : 'display'}
            heading={1}
            numberOfLines={2}
            maxFontSizeMultiplier={HEADER_MAX_FONT_SCALE}
          >
            {title}
          </Text>
          {subtitle ? (
            <Text variant="detail" color="quiet" maxFontSizeMultiplier={HEADER_MAX_FONT_SCALE}>
              {subtitle}
            </Text>
          ) : null}
        </View>
        <Stack row gap="none">
          {actions}
        </Stack>
      </View>
      {!isFirstFrame && (
        <>
          {pinned ? <View style={[column, styles.pinned]}>{pinned}</View> : null}
          {scrolls ? (
            <FormScrollView contentContainerStyle={[column, styles.content]}>
              {children}
            </FormScrollView>
          ) : (
            <View style={[column, styles.list]}>{children}</View>
          )}
          {footer ? (
            <View style={styles.footer}>
              <View style={[column, styles.footerContent]}>{footer}</View>
            </View>
          ) : null}
        </>
      )}
    </View>
  );
}

const useStyles = themedStyles((theme) => ({
  screen: { flex: 1, backgroundColor: theme.ground },
  column: { width: '100%', alignSelf: 'center', paddingHorizontal: space.lg },
  readable: { maxWidth: COLUMN_WIDTH },
  header: {
    flexDirection: 'row',
    alignItems: 'center',
    minHeight: 60,
    paddingVertical: space.sm,
    paddingRight: space.md,
  },
  firstHeader: { paddingTop: space.xxl, paddingBottom: space.lg },
  tabHeader: { paddingTop: space.md },
  pushedHeader: { paddingLeft: space.xs },
  titles: { flex: 1 },
  pinned: { gap: space.xs, paddingBottom: space.sm },
  content: { gap: 20, paddingTop: space.xs, paddingBottom: space.xxl },
  list: { flex: 1 },
  footer: { borderTopWidth: StyleSheet.hairlineWidth, borderColor: theme.line },
  footerContent: { gap: space.sm, paddingVertical: space.md },
}));
