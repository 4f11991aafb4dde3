import { productCounts, products, stockValue } from '@shop-ledger/client';
import type { Id } from '@shop-ledger/ledger';
import { useState } from 'react';
import { ScrollView } from 'react-native';
import { commonWords } from '../../i18n/words/common';
import { importWords } from '../../i18n/words/import';
import { productWords } from '../../i18n/words/products';
import { useAnswer, usePagedAnswer } from '../../state/answers';
import { useFormats, useWords } from '../../state/language';
import { usePoints } from '../../state/points';
import { useIsOwner } from '../../state/session';
import { Figures } from '../../ui/Amount';
import { ProductSearch } from '../../ui/barcodes/ProductSearch';
import { Button } from '../../ui/Button';
import { Chips } from '../../ui/choices';
import { Empty } from '../../ui/feedback';
import { FigureCard } from '../../ui/layout';
import { List } from '../../ui/List';
import { PointPicker } from '../../ui/pickers/PointPicker';
import { ProductRow } from '../../ui/pickers/ProductPicker';
import { useRoutes, type ScreenProps } from '../../ui/routes';
import { Screen } from '../../ui/Screen';
import { StockTools } from './StockTools';

const FILTERS = ['here', 'low', 'out', 'checkStock'] as const;
type Filter = (typeof FILTERS)[number];

function StockValue({ point }: { point: Id | undefined }) {
  const [words, formats, value] = [useWords(productWords), useFormats(), useAnswer(stockValue, { point })];
  return (
    <FigureCard>
      <Figures
        figures={[
          {
            label: words.stockValue,
            value: value ? formats.amount(value.atCost) : '…',
            testID: 'stock-value',
          },
          { label: words.atSalePrice, value: value ? formats.amount(value.atSalePrice) : '…' },
        ]}
      />
    </FigureCard>
  );
}

interface FiltersProps {
  counts: Record<'all' | Filter, number>;
  only: Filter | undefined;
  onChange: (only: Filter | undefined) => void;
}

function Filters({ counts, only, onChange }: FiltersProps) {
  const words = useWords(productWords);
  const hidden = {
    here: counts.here === counts.all,
    checkStock: counts.checkStock === 0 && only !== 'checkStock',
    low: false,
    out: false,
  };
  const offered = FILTERS.filter((value) => !hidden[value]);
  const options = [
    { value: undefined, label: `${words.all} ${counts.all}` },
    ...offered.map((value) => ({ value, label: `${words.filters[value]} ${counts[value]}` })),
  ];
  return (
    <ScrollView horizontal showsHorizontalScrollIndicator={false} keyboardShouldPersistTaps="handled">
      <Chips options={options} value={offered.find((value) => value === only)} onChange={onChange} />
    </ScrollView>
  );
}

function NoProducts() {
  const [words, { fromFile }, isOwner, routes] = [
    useWords(productWords),
    useWords(importWords),
    useIsOwner(),
    useRoutes(),
  ];
  return (
    <Empty
      icon="package-variant-closed"
      title={words.noProducts}
      message={isOwner ? words.noProductsOwner : words.noProductsEmployee}
    >
      {isOwner && (
        <Button
          kind="soft"
          icon="file-import-outline"
          label={fromFile}
          onPress={() => routes.navigate('Import', { kind: 'products' })}
        />
      )}
    </Empty>
  );
}

export function ProductsScreen({ route, navigation }: ScreenProps<'Products'>) {
  const [words, common, isOwner, { viewed: point }] = [
    useWords(productWords),
    useWords(commonWords),
    useIsOwner(),
    usePoints(),
  ];
  const [search, setSearch] = useState('');
  const [only, setOnly] = useState<Filter | undefined>(route.params?.only ?? 'here');
  const searching = search.trim() !== '';
  const listed = usePagedAnswer(products, { point, search, only: searching ? undefined : only });
  const counts = useAnswer(productCounts, { point });
  const open = ({ id }: { id: Id }): void => navigation.navigate('Product', { product: id });
  const add = (): void => {
    navigation.navigate('ProductForm', { name: listed.rows?.length === 0 ? search.trim() : undefined });
    setSearch('');
  };

  const header = counts && counts.all > 0 && !searching && (
    <>
      <StockValue point={point} />
      <StockTools />
      <Filters counts={counts} only={only} onChange={setOnly} />
    </>
  );
  const toBuy = !searching && (only === 'low' || only === 'out');
  const footer = toBuy ? (
    <Button icon="cart-outline" label={words.tools.toBuy} onPress={() => navigation.navigate('ToBuy')} />
  ) : (
    isOwner && <Button icon="plus" label={words.addProduct} onPress={add} />
  );
  return (
    <Screen fixed title={common.products} actions={<PointPicker purpose="viewed" />} footer={footer}>
      <ProductSearch value={search} onChangeText={setSearch} point={point} onProduct={open} />
      <List
        {...listed}
        rows={counts && listed.rows}
        header={header}
        keyOf={(product) => product.id}
        render={(product) => <ProductRow product={product} onPress={() => open(product)} />}
        empty={
          counts?.all === 0 ? (
            <NoProducts />
          ) : (
            <Empty
              icon={searching ? 'magnify' : 'check'}
              title={searching ? common.nothingFound : words.allIsWell}
            />
          )
        }
      />
    </Screen>
  );
}
