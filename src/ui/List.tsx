import { FlashList, type FlashListRef, type ListRenderItemInfo } from '@shopify/flash-list';
import { type ReactElement, type ReactNode, useEffect, useRef } from 'react';
import { Keyboard, View } from 'react-native';
import { Divider, SectionTitle } from './Section';
import { themedStyles } from './theme';
import { radius, space } from './tokens';

interface ListItem {
  id: string;
  /** Consecutive items with the same title form one card under that title. */
  sectionTitle?: string;
}

interface Props<T> {
  items: readonly T[];
  renderItem: (item: T) => ReactElement;
  /** The list scrolls to its top when this changes, as with a new query. */
  scrollResetKey?: string;
  header?: ReactElement | null;
  footer?: ReactElement | null;
  empty?: ReactElement | null;
}

/** How far beyond the viewport rows are mounted. This is the library's default on phones only. */
const DRAW_DISTANCE = 250;

const NO_SCROLL_ANCHORING = { disabled: true };

/** A virtualised card: only the visible rows are mounted. */
export function List<T extends ListItem>({
  items,
  renderItem,
  scrollResetKey,
  header,
  footer,
  empty,
}: Props<T>): ReactNode {
  const styles = useStyles();
  const listRef = useRef<FlashListRef<T>>(null);
  useEffect(() => {
    listRef.current?.scrollToOffset({ offset: 0, animated: false });
  }, [scrollResetKey]);

  function renderCell({ item, index }: ListRenderItemInfo<T>): ReactElement {
    const isFirst = index === 0 || items[index - 1]?.sectionTitle !== item.sectionTitle;
    const isLast =
      index === items.length - 1 || items[index + 1]?.sectionTitle !== item.sectionTitle;
    return (
      <>
        {isFirst && item.sectionTitle !== undefined && (
          <View style={[styles.sectionTitle, index > 0 && styles.sectionGap]}>
            <SectionTitle>{item.sectionTitle}</SectionTitle>
          </View>
        )}
        <View style={[styles.cell, isFirst && styles.firstCell, isLast && styles.lastCell]}>
          {!isFirst && <Divider />}
          {renderItem(item)}
        </View>
      </>
    );
  }

  return (
    <FlashList
      ref={listRef}
      data={items}
      keyExtractor={({ id }) => id}
      renderItem={renderCell}
      drawDistance={DRAW_DISTANCE}
      ListHeaderComponent={header}
      ListHeaderComponentStyle={styles.header}
      ListFooterComponent={footer}
      ListFooterComponentStyle={styles.footer}
      ListEmptyComponent={empty}
      contentContainerStyle={styles.content}
      maintainVisibleContentPosition={NO_SCROLL_ANCHORING}
      keyboardShouldPersistTaps="handled"
      onScrollBeginDrag={Keyboard.dismiss}
    />
  );
}

const useStyles = themedStyles((theme) => ({
  cell: { backgroundColor: theme.surface, overflow: 'hidden' },
  firstCell: { borderTopLeftRadius: radius.control, borderTopRightRadius: radius.control },
  lastCell: { borderBottomLeftRadius: radius.control, borderBottomRightRadius: radius.control },
  sectionTitle: { paddingBottom: space.sm },
  sectionGap: { paddingTop: 20 },
  header: { paddingBottom: space.md },
  footer: { paddingTop: space.md },
  content: { paddingBottom: space.xl },
}));
