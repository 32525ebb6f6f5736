import { Children, Fragment, isValidElement, type ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';
import { Deferred } from './Deferred';
import { Stack } from './Stack';
import { Text } from './Text';
import { themedStyles } from './theme';
import { radius, space } from './tokens';

export function Divider(): ReactNode {
  return <View style={useStyles().divider} />;
}

/** One shared element, which React skips when a card renders again. */
const DIVIDER = <Divider />;

interface CardProps {
  label?: string;
  /** How many children fit in the viewport. The others mount and update a frame later. */
  eagerCount?: number;
  children: ReactNode;
}

/** A white group, with a hairline between its children. */
export function Card({ label, eagerCount, children }: CardProps): ReactNode {
  const styles = useStyles();
  return (
    <View style={styles.card} {...(label && { role: 'group', 'aria-label': label })}>
      {Children.toArray(children).map((child, index) => {
        const key = isValidElement(child) ? child.key : index;
        const item = (
          <Fragment key={key}>
            {index > 0 && DIVIDER}
            {child}
          </Fragment>
        );
        if (eagerCount === undefined) return item;
        return (
          <Deferred key={key} isEnabled={index >= eagerCount}>
            {item}
          </Deferred>
        );
      })}
    </View>
  );
}

/** Small print, inset to line up with the text in a card. */
export function Note({ children }: { children: ReactNode }): ReactNode {
  return (
    <View style={useStyles().inset}>
      <Text variant="detail" color="quiet">
        {children}
      </Text>
    </View>
  );
}

export function SectionTitle({ children }: { children: string }): ReactNode {
  return (
    <View style={useStyles().inset}>
      <Text variant="label" color="quiet" heading={2}>
        {children}
      </Text>
    </View>
  );
}

interface SectionProps {
  title?: string;
  note?: string;
  /** For fields and prose, which bring no padding of their own and need no hairlines. */
  padded?: boolean;
  children: ReactNode;
}

export function Section({ title, note, padded, children }: SectionProps): ReactNode {
  const styles = useStyles();
  return (
    <Stack>
      {title !== undefined && <SectionTitle>{title}</SectionTitle>}
      <Card label={title}>{padded ? <View style={styles.padded}>{children}</View> : children}</Card>
      {note !== undefined && <Note>{note}</Note>}
    </Stack>
  );
}

const useStyles = themedStyles((theme) => ({
  card: { backgroundColor: theme.surface, borderRadius: radius.control, overflow: 'hidden' },
  divider: { height: StyleSheet.hairlineWidth, marginLeft: space.lg, backgroundColor: theme.line },
  inset: { paddingHorizontal: space.lg },
  padded: { padding: space.lg, gap: space.lg },
}));
