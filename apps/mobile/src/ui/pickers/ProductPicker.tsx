import { products, type Product } from '@shop-ledger/client';
import { useState, type ReactNode } from 'react';
import { commonWords } from '../../i18n/words/common';
import { productWords } from '../../i18n/words/products';
import { usePagedAnswer } from '../../state/answers';
import { useFormats, useWords } from '../../state/language';
import { usePoints } from '../../state/points';
import { Empty } from '../feedback';
import { SearchBox } from '../fields';
import { List } from '../List';
import { Row } from '../Row';
import { Sheet } from '../Sheet';

export const STOCK_SIGNALS = { checkStock: 'red', out: 'red', low: 'amber' } as const;

/** The most pressing thing to say of a product's stock, if there is any. */
export function stockWarning({
  checkStock,
  qty,
  low,
  here,
}: Pick<Product, 'checkStock' | 'qty' | 'low' | 'here'>): keyof typeof STOCK_SIGNALS | undefined {
  if (!here) return undefined;
  if (checkStock) return 'checkStock';
  if (qty <= 0) return 'out';
  return low ? 'low' : undefined;
}

export function ProductRow({ product, onPress }: { product: Product; onPress: () => void }) {
  const [words, formats] = [useWords(productWords), useFormats()];
  const warning = stockWarning(product);
  return (
    <Row
      testID="product"
      title={product.name}
      subtitle={formats.price(product.price, product.unit)}
      value={formats.quantity(product.qty, product.unit)}
      valueNote={warning && words.warnings[warning]}
      valueTone={warning && STOCK_SIGNALS[warning]}
      onPress={onPress}
    />
  );
}

interface ProductPickerProps {
  title: string;
  /** Above the list: why the last choice was refused. */
  children?: ReactNode;
  onPick: (product: Product) => void;
  onClose: () => void;
}

export function ProductPicker({ title, children, onPick, onClose }: ProductPickerProps) {
  const [words, { working: point }] = [useWords(commonWords), usePoints()];
  const [search, setSearch] = useState('');
  return (
    <Sheet tall title={title} onClose={onClose}>
      <SearchBox value={search} onChangeText={setSearch} placeholder={words.search} />
      {children}
      <List
        {...usePagedAnswer(products, { point, search })}
        keyOf={(product) => product.id}
        render={(product) => <ProductRow product={product} onPress={() => onPick(product)} />}
        empty={<Empty icon="magnify" title={words.nothingFound} />}
      />
    </Sheet>
  );
}
