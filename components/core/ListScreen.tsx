import { LegendList, type LegendListRef } from '@legendapp/list/react-native';
import {
  useDeferredValue,
  useRef,
  useState,
  type Key,
  type ReactElement,
  type ReactNode,
  type RefObject,
} from 'react';
import {
  Platform,
  StyleSheet,
  useWindowDimensions,
  View,
  type ScrollViewProps,
} from 'react-native';
import { KeyboardAwareScrollView } from 'react-native-keyboard-controller';
import { spacing } from '@/constants/layout';
import { useIsStackedLayout } from '@/hooks/useIsStackedLayout';
import { HeaderTitle } from './Header';
import { Column } from './Layout';
import { RevealBoundary } from './Reveal';
import { RevealViewport } from './RevealViewport';
import { ScreenFrame, type ScreenChromeProps } from './ScreenFrame';
import { useContentPadding } from './useContentPadding';

/** A row is viewable if all of it is in view, or if it fills the list, as large text can. */
const VIEWABILITY_CONFIG = { viewAreaCoveragePercentThreshold: 90 };

/** The share of the window that the header and the footer typically leave to the list. */
const ESTIMATED_LIST_HEIGHT_RATIO = 2 / 3;

interface ListScreenProps<Item> extends ScreenChromeProps {
  items: Item[];
  estimatedItemHeight: number;
  /** The first frame then has only the rows that fit below this height, and needs no measuring. */
  estimatedHeaderHeight?: number;
  itemGap?: keyof typeof spacing;
  /** Set it if the list contains a text field, which is then kept above the keyboard. */
  hasFields?: boolean;
  /** Keeps the visible rows in place when rows above them are added or removed. */
  maintainsPosition?: boolean;
  /** A new key scrolls the list back to its top. */
  listKey?: Key;
  listRef?: RefObject<LegendListRef | null>;
  listHeader?: ReactNode;
  listFooter?: ReactNode;
  emptyState?: ReactNode;
  /** Whatever `renderItem` depends on besides its item. */
  extraData?: unknown;
  getItemKey(item: Item): string;
  /** Its result is cached until the item object or `extraData` changes. */
  renderItem(item: Item): ReactNode;
  onViewableItemsChange?(items: Item[]): void;
}

/** A screen with a virtualized list. */
export function ListScreen<Item>({
  items,
  estimatedItemHeight,
  estimatedHeaderHeight,
  itemGap = 'md',
  hasFields,
  maintainsPosition,
  listKey,
  listRef: externalListRef,
  listHeader,
  listFooter,
  emptyState,
  extraData,
  getItemKey,
  renderItem,
  onViewableItemsChange,
  ...chrome
}: ListScreenProps<Item>): ReactElement {
  const { width, height } = useWindowDimensions();
  const isStacked = useIsStackedLayout();
  const contentPadding = useContentPadding(Boolean(chrome.footer));
  const [footerHeight, setFooterHeight] = useState(0);
  const ownListRef = useRef<LegendListRef>(null);
  const listRef = externalListRef ?? ownListRef;
  const skipsMeasuring = estimatedHeaderHeight !== undefined;
  const isFirstFrame = useDeferredValue(false, skipsMeasuring);
  const estimatedListHeight = height * ESTIMATED_LIST_HEIGHT_RATIO;
  const estimatedRowSpace = estimatedListHeight - (estimatedHeaderHeight ?? 0);
  const initialItemCount = Math.max(1, Math.ceil(estimatedRowSpace / estimatedItemHeight));
  const itemStyle = { paddingBottom: spacing[itemGap] };

  function scrollBy(distance: number, animated: boolean): void {
    const list = listRef.current;
    if (list) void list.scrollToOffset({ offset: list.getState().scroll + distance, animated });
  }

  // LegendList's web build takes no React Native scroll view.
  const keyboardProps = Platform.select({
    native: {
      renderScrollComponent: (props: ScrollViewProps) => (
        <KeyboardAwareScrollView
          {...props}
          bottomOffset={footerHeight + spacing.xxl}
          keyboardShouldPersistTaps="handled"
        />
      ),
    },
  });

  return (
    <ScreenFrame {...chrome} onFooterResize={hasFields ? setFooterHeight : undefined}>
      <RevealViewport key={listKey} onScrollBy={scrollBy}>
        <LegendList
          ref={listRef}
          data={isFirstFrame ? items.slice(0, initialItemCount) : items}
          extraData={extraData}
          estimatedItemSize={estimatedItemHeight}
          estimatedHeaderSize={estimatedHeaderHeight}
          estimatedListSize={skipsMeasuring ? { width, height: estimatedListHeight } : undefined}
          showImmediately={skipsMeasuring}
          keyExtractor={getItemKey}
          maintainVisibleContentPosition={maintainsPosition || undefined}
          recycleItems={false}
          style={styles.list}
          contentContainerStyle={contentPadding}
          ListHeaderComponent={
            <Column gap="lg" style={itemStyle}>
              {isStacked && <HeaderTitle title={chrome.title} subtitle={chrome.subtitle} />}
              {listHeader}
              {items.length === 0 && emptyState}
            </Column>
          }
          ListFooterComponent={<Column gap="md">{!isFirstFrame && listFooter}</Column>}
          renderItem={({ item }) => (
            <View style={itemStyle}>
              <RevealBoundary>{renderItem(item)}</RevealBoundary>
            </View>
          )}
          viewabilityConfig={onViewableItemsChange && VIEWABILITY_CONFIG}
          onViewableItemsChanged={
            onViewableItemsChange &&
            (({ viewableItems }) => onViewableItemsChange(viewableItems.map(({ item }) => item)))
          }
          {...(hasFields && keyboardProps)}
        />
      </RevealViewport>
    </ScreenFrame>
  );
}

const styles = StyleSheet.create({
  list: { flex: 1 },
});
