import { FlashList } from '@shopify/flash-list';
import { useLayoutEffect, useRef, type ReactElement, type ReactNode } from 'react';
import { StyleSheet, View, type ViewProps } from 'react-native';
import { SCROLLS_BY_KEYS } from '../platform/scrolling';
import { Loading } from './feedback';
import { Divider } from './layout';
import { GAP, RADIUS, useColors } from './theme';

interface ListProps<Item> {
  /** Undefined while they load. */
  rows: readonly Item[] | undefined;
  /** Asks for further rows, as `usePagedAnswer` gives it. */
  more?: () => void;
  keyOf: (item: Item) => string;
  /** Rows are recycled: they must keep no state of their own. */
  render: (item: Item) => ReactElement;
  /** What scrolls with the list, above and below it. */
  header?: ReactNode;
  footer?: ReactNode;
  empty: ReactElement;
}

/**
 * A row's size is reported a moment late, and FlashList 2.0 throws if the list has lost that
 * row meanwhile, as when a search narrows it. So the report goes to the cell as it is now, or nowhere.
 */
function Cell({ onLayout, ...props }: ViewProps) {
  const report = useRef(onLayout);
  useLayoutEffect(() => {
    report.current = onLayout;
    return () => void (report.current = undefined);
  }, [onLayout]);
  return <View {...props} onLayout={(event) => report.current?.(event)} />;
}

export const EVERY_LIST = {
  CellRendererComponent: Cell,
  // Each row past the screen delays the first showing, and so does each pass that lays out only a few.
  drawDistance: 120,
  overrideProps: { initialDrawBatchSize: 10 },
  keyboardShouldPersistTaps: 'handled',
  maintainVisibleContentPosition: { disabled: true },
} as const;

/** Any number of rows in one card. Only those in sight are drawn. Put it in a `fixed` screen or a `tall` sheet. */
export function List<Item>({ rows, more, keyOf, render, header, footer, empty }: ListProps<Item>) {
  const { card } = useColors();
  const last = (rows?.length ?? 0) - 1;
  return (
    <FlashList
      {...EVERY_LIST}
      {...SCROLLS_BY_KEYS}
      data={rows}
      keyExtractor={keyOf}
      onEndReached={more}
      onEndReachedThreshold={1}
      ListHeaderComponent={header ? <View style={styles.header}>{header}</View> : null}
      ListFooterComponent={<View style={styles.footer}>{footer}</View>}
      ListEmptyComponent={rows ? empty : <Loading />}
      renderItem={({ item, index }) => (
        <View style={[{ backgroundColor: card }, index === 0 && styles.first, index === last && styles.last]}>
          {index > 0 && <Divider />}
          {render(item)}
        </View>
      )}
    />
  );
}

const styles = StyleSheet.create({
  header: { gap: GAP, paddingBottom: GAP },
  footer: { gap: GAP, paddingTop: GAP },
  first: { borderTopLeftRadius: RADIUS, borderTopRightRadius: RADIUS },
  last: { borderBottomLeftRadius: RADIUS, borderBottomRightRadius: RADIUS },
});
