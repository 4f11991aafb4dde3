import { bestSellers, products, type AtPoint, type Product, type Query } from '@shop-ledger/client';
import { priceLine } from '@shop-ledger/ledger';
import { FlashList, type FlashListRef } from '@shopify/flash-list';
import { memo, useEffect, useRef, useState } from 'react';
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
import { wordSize } from '../../ui/fit';
import { EVERY_LIST } from '../../ui/List';
import { NewProductSheet } from '../../ui/pickers/NewProductSheet';
import { useSteady } from '../../ui/steady';
import { Digits, Text } from '../../ui/Text';
import { GAP, useColors, useRoom, type Room } from '../../ui/theme';
import type { Item } from './basket';

const tiles: Query<AtPoint & { search: string; limit: number }, Product[]> = (view, filter) =>
  filter.search.trim() === '' ? bestSellers(view, filter) : products(view, filter);

/** A tile's margin, border and padding, on both sides. */
const TILE_FRAME = 24;
const LEAST_TEXT = 11;

const columnsIn = ({ largeText }: Room): number => (largeText ? 2 : 3);

interface TileProps {
  product: Product;
  item?: Item;
  onPick: (product: Product) => void;
}

const Tile = memo(function Tile({ product, item, onPick }: TileProps) {
  const [colors, formats, { askPrice }] = [useColors(), useFormats(), useWords(sellWords)];
  const { price } = item ?? product;
  const line = item && priceLine(item);
  const room = useRoom();
  const inside = (room.width - 2 * GAP) / columnsIn(room) - TILE_FRAME;
  // A word or a sum that is wider than the tile shrinks, and is not broken in two.
  const fitted = (text: string, size: number, most: number) => ({
    size: Math.max(
      Math.min(size * Math.min(room.textScale, most), wordSize(text, inside, 'strong')),
      LEAST_TEXT,
    ),
    most: 1,
    children: text,
  });
  return (
    <Tap
      aria-label={product.name}
      onPress={() => onPick(product)}
      style={[styles.tile, { backgroundColor: colors.card, borderColor: item ? colors.green : colors.card }]}
    >
      <Text variant="label" numberOfLines={3} {...fitted(product.name, 14, 1.4)} />
      <Text
        variant="small"
        tone="muted"
        {...fitted(price === 0 ? askPrice : formats.price(price, product.unit), 13, 1.2)}
      />
      {line && 'qty' in line && (
        <View style={[styles.badge, { backgroundColor: colors.action }]}>
          <Digits size={12} most={1} tone="onAction">
            {formats.quantity(line.qty)}
          </Digits>
        </View>
      )}
    </Tap>
  );
});

export function ProductsTab({
  items,
  onPick,
}: {
  items: readonly Item[];
  onPick: (product: Product) => void;
}) {
  const [words, common, isOwner, room] = [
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
  const pick = useSteady((product: Product) => {
    setAdding(false);
    setSearch('');
    onPick(product);
  });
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
          {...EVERY_LIST}
          ref={grid}
          data={rows}
          extraData={items}
          numColumns={columnsIn(room)}
          keyExtractor={({ id }) => id}
          onEndReached={more}
          ListEmptyComponent={rows && empty}
          ListFooterComponent={
            isOwner ? (
              <Button kind="plain" icon="plus" label={common.newProduct} onPress={() => setAdding(true)} />
            ) : null
          }
          renderItem={({ item: product }) => (
            <Tile product={product} item={items.find((item) => item.product === product.id)} onPick={pick} />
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
    paddingHorizontal: 6,
    paddingVertical: 8,
    justifyContent: 'space-between',
  },
  badge: {
    position: 'absolute',
    top: -6,
    right: -6,
    borderRadius: 10,
    paddingHorizontal: 7,
  },
});
