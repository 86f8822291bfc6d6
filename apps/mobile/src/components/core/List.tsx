import {FlashList, type FlashListRef} from '@shopify/flash-list';
import {type ReactElement, type ReactNode, useCallback, useRef} from 'react';
import {useTranslation} from 'react-i18next';
import {ActivityIndicator, StyleSheet, View} from 'react-native';
import {space, useTheme} from '@/theme';
import {Button} from './Button';
import {ErrorNotice} from './InlineNotice';
import {TopOnTabPress} from './TopOnTabPress';
import {useItemVisibility} from './useItemVisibility';
import {usePinning} from './usePinning';
import {BLEED, ClearanceContext, type Refresh, useScroller} from './useScroller';

/** The part of an infinite query that a list needs. */
interface Paging {
  hasNextPage: boolean;
  isFetchNextPageError: boolean;
  isFetchingNextPage: boolean;
  error: unknown;
  fetchNextPage: () => unknown;
}

export interface ListProps<Item> {
  items: readonly Item[];
  keyOf: (item: Item, index: number) => string;
  renderItem: (item: Item) => ReactElement;
  /** Where rows differ in shape, such as headings among cards: rows are reused within a kind. */
  kindOf?: (item: Item) => string;
  header?: ReactNode;
  empty?: ReactElement;
  footer?: ReactNode;
  /** Stays in sight below the rows or, where it would crowd them out, scrolls above them. */
  pinned?: ReactNode;
  /** The index of the item that `pinned` repeats, or -1. It is not pinned while that item shows. */
  pinnedIndex?: number;
  /** The index of the item that is at the top when the list mounts. */
  initialIndex?: number;
  paging?: Paging;
  onRefresh?: Refresh;
}

/** Fills the rest of a page that doesn't scroll, and draws only the rows in sight. */
export function List<Item>(props: ListProps<Item>) {
  const {items, keyOf, renderItem, kindOf, header, empty, footer, paging, onRefresh} = props;
  const {contentContainerStyle: padding, ...scroller} = useScroller(onRefresh);
  const list = useRef<FlashListRef<Item>>(null);
  const {isTooTall, onRoomLayout, onPartLayout} = usePinning(padding.paddingBottom);
  const part = props.pinned ? <View onLayout={onPartLayout}>{props.pinned}</View> : null;
  const pinnedItem = useItemVisibility(props.pinnedIndex);
  const pinned = isTooTall || pinnedItem.isVisible ? null : part;
  const unpinned = isTooTall ? part : null;
  // FlashList draws every row again when this changes.
  const renderRow = useCallback(({item}: {item: Item}) => renderItem(item), [renderItem]);

  const loadMore = () => {
    if (paging?.hasNextPage && !paging.isFetchingNextPage && !paging.isFetchNextPageError) {
      paging.fetchNextPage();
    }
  };

  return (
    <View onLayout={onRoomLayout} style={BLEED}>
      <ClearanceContext value={null}>
        <FlashList
          ref={list}
          {...scroller}
          {...pinnedItem.listProps}
          contentContainerStyle={[padding, pinned && styles.abovePinned]}
          data={items}
          initialScrollIndex={props.initialIndex}
          keyExtractor={keyOf}
          getItemType={kindOf}
          renderItem={renderRow}
          ItemSeparatorComponent={Gap}
          ListHeaderComponent={
            header || unpinned ? (
              <View style={styles.header}>
                {header}
                {unpinned}
              </View>
            ) : null
          }
          ListEmptyComponent={empty}
          ListFooterComponent={
            <View style={styles.footer}>
              {paging?.hasNextPage && <NextPage paging={paging} />}
              {footer}
            </View>
          }
          onEndReached={loadMore}
          // Else a row added at the top would arrive out of sight.
          maintainVisibleContentPosition={{disabled: true}}
        />
      </ClearanceContext>
      <TopOnTabPress scroller={list} />
      {pinned && <View style={[padding, styles.pinned]}>{pinned}</View>}
    </View>
  );
}

function Gap() {
  return <View style={styles.gap} />;
}

function NextPage({paging}: {paging: Paging}) {
  const {t} = useTranslation();
  const {colors} = useTheme();

  if (paging.isFetchingNextPage) {
    return <ActivityIndicator accessible aria-label={t('common.loading')} color={colors.accent} />;
  }
  return (
    <>
      {paging.isFetchNextPageError && <ErrorNotice error={paging.error} />}
      <Button
        variant="soft"
        label={t(paging.isFetchNextPageError ? 'common.tryAgain' : 'common.showMore')}
        onPress={paging.fetchNextPage}
      />
    </>
  );
}

const styles = StyleSheet.create({
  header: {gap: space.md, paddingBottom: space.md},
  abovePinned: {paddingBottom: 0},
  pinned: {paddingTop: space.sm},
  gap: {height: space.sm},
  footer: {gap: space.md, paddingTop: space.sm},
});
