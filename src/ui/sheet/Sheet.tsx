import X from 'lucide-react-native/icons/x';
import type { ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';
import { IconButton } from '../Button';
import { FormScrollView } from '../FormScrollView';
import { Text } from '../Text';
import { themedStyles } from '../theme';
import { space } from '../tokens';
import { closeSheet } from './sheets';

interface Props {
  title: string;
  /** Buttons that stay in view. */
  footer?: ReactNode;
  children?: ReactNode;
}

export function Sheet({ title, footer, children }: Props): ReactNode {
  const styles = useStyles();
  return (
    <>
      <View style={styles.header}>
        <Text variant="title" heading={2} grow>
          {title}
        </Text>
        <IconButton icon={X} label="Close" variant="quiet" onPress={closeSheet} />
      </View>
      <FormScrollView contentContainerStyle={styles.content}>{children}</FormScrollView>
      {footer ? <View style={styles.footer}>{footer}</View> : null}
    </>
  );
}

const useStyles = themedStyles((theme) => ({
  header: {
    flexDirection: 'row',
    alignItems: 'center',
    padding: space.sm,
    paddingTop: space.md,
    paddingLeft: space.lg,
  },
  content: { gap: space.lg, paddingHorizontal: space.lg, paddingBottom: space.lg },
  footer: {
    gap: space.sm,
    padding: space.lg,
    paddingTop: space.md,
    borderTopWidth: StyleSheet.hairlineWidth,
    borderColor: theme.line,
  },
}));
