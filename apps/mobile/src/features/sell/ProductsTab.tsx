import { bestSellers, products, type AtPoint, type Product, type Query } from '@shop-ledger/client';
import { priceLine } from '@shop-ledger/ledger';
import { FlashList, type FlashListRef } from '@shopify/flash-list';
import { useEffect, useRef, useState } from 'react';
import { StyleSheet, View } from 'react-native';
import { commonWords } from '../../i18n/words/common';
import { productWords } from '../../i18n/words/products';
import { sellWords } from '../../i18n/words/sell';
import { usePagedAnswer } from '../../state/answers';
import { useFormats, useWords } from '../../state/language';
import { usePoints } from '../../state/points';
import { useIsOwner } from '../../state/session';
import { ProductSearch } from '../../ui/barcodes/ProductSearch';
import { Button, Tap } from '../../ui/Button';
import { Empty } from '../../ui/feedback';
import { NewProductSheet } from '../../ui/pickers/NewProductSheet';
import { Digits, Text } from '../../ui/Text';
import { useColors, useRoom } from '../../ui/theme';
import type { Item } from './basket';

const tiles: Query<AtPoint & { search: string; limit: number }, Product[]> = (view, filter) =>
  filter.search.trim() === '' ? bestSellers(view, filter) : products(view, filter);

function Tile({ product, item, onPress }: { product: Product; item?: Item; onPress: () => void }) {
  const [colors, formats, { askPrice }] = [useColors(), useFormats(), useWords(sellWords)];
  const { price } = item ?? product;
  const line = item && priceLine(item);
  return (
    <Tap
      aria-label={product.name}
      onPress={onPress}
      style={[styles.tile, { backgroundColor: colors.card, borderColor: item ? colors.green : colors.card }]}
    >
      <Text variant="label" most={1.4} numberOfLines={3}>
        {product.name}
      </Text>
      <Text variant="small" size={13} tone="muted" most={1.2}>
        {price === 0 ? askPrice : formats.price(price, product.unit)}
      </Text>
      {line && 'qty' in line && (
        <View style={[styles.badge, { backgroundColor: colors.action }]}>
          <Digits size={12} most={1.3} tone="onAction">
            {formats.quantity(line.qty)}
          </Digits>
        </View>
      )}
    </Tap>
  );
}

export function ProductsTab({
  items,
  onPick,
}: {
  items: readonly Item[];
  onPick: (product: Product) => void;
}) {
  const [words, common, isOwner, { largeText }] = [
    useWords(sellWords),
    useWords(commonWords),
    useIsOwner(),
    useRoom(),
  ];
  const goods = useWords(productWords);
  const point = usePoints().working;
  const [search, setSearch] = useState('');
  const [adding, setAdding] = useState(false);
  const grid = useRef<FlashListRef<Product>>(null);
  useEffect(() => {
    grid.current?.scrollToOffset({ offset: 0, animated: false });
  }, [search]);
  const { rows, more } = usePagedAnswer(tiles, { point, search });
  const pick = (product: Product): void => {
    setAdding(false);
    setSearch('');
    onPick(product);
  };
  const empty = search ? (
    <Empty icon="magnify" title={common.nothingFound} />
  ) : (
    <Empty
      icon="package-variant-closed"
      title={goods.noProducts}
      message={isOwner ? words.noProductsHint : words.sellByAmount}
    />
  );
  return (
    <>
      <ProductSearch value={search} onChangeText={setSearch} point={point} onProduct={pick} />
      <View style={styles.grid}>
        <FlashList
          ref={grid}
          data={rows}
          extraData={items}
          numColumns={largeText ? 2 : 3}
          keyExtractor={({ id }) => id}
          onEndReached={more}
          keyboardShouldPersistTaps="handled"
          maintainVisibleContentPosition={{ disabled: true }}
          ListEmptyComponent={rows && empty}
          ListFooterComponent={
            isOwner ? (
              <Button kind="plain" icon="plus" label={common.newProduct} onPress={() => setAdding(true)} />
            ) : null
          }
          renderItem={({ item: product }) => (
            <Tile
              product={product}
              item={items.find((item) => item.product === product.id)}
              onPress={() => pick(product)}
            />
          )}
        />
      </View>
      {adding && (
        <NewProductSheet point={point} name={search.trim()} onAdded={pick} onClose={() => setAdding(false)} />
      )}
    </>
  );
}

const styles = StyleSheet.create({
  grid: { flex: 1, marginHorizontal: -4 },
  tile: {
    flexGrow: 1,
    margin: 4,
    minHeight: 76,
    borderRadius: 14,
    borderWidth: 2,
    padding: 8,
    justifyContent: 'space-between',
  },
  badge: {
    position: 'absolute',
    top: -6,
    right: -6,
    borderRadius: 10,
    paddingHorizontal: 7,
    paddingVertical: 2,
  },
});
