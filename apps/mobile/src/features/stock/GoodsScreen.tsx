import { useIsFocused } from '@react-navigation/native';
import { products, productsById, type Product } from '@shop-ledger/client';
import { LIMITS, type Id } from '@shop-ledger/ledger';
import { useState, type ReactNode } from 'react';
import { commonWords } from '../../i18n/words/common';
import { productWords } from '../../i18n/words/products';
import { refusalWords } from '../../i18n/words/refusals';
import { stockWords } from '../../i18n/words/stock';
import { useAnswer, usePagedAnswer } from '../../state/answers';
import { useFormats, useWords } from '../../state/language';
import { usePoints } from '../../state/points';
import { useIsOwner } from '../../state/session';
import { ProductSearch } from '../../ui/barcodes/ProductSearch';
import { Button, IconButton } from '../../ui/Button';
import { Chips, Tabs } from '../../ui/choices';
import { Empty } from '../../ui/feedback';
import { List } from '../../ui/List';
import { NewProductSheet } from '../../ui/pickers/NewProductSheet';
import { Row, type RowProps } from '../../ui/Row';
import { Screen } from '../../ui/Screen';
import { Text } from '../../ui/Text';
import { toast } from '../../ui/toast';
import type { Drafting, GoodsLine } from './draft';

export interface LineSheetProps {
  product: Product;
  /** What is in the list for it already. */
  line: GoodsLine | undefined;
  /** Undefined leaves the product out of the list. */
  onDone: (line: GoodsLine | undefined) => void;
  /** The same, and then asks for the product below it, if there is one. */
  onNext?: (line: GoodsLine | undefined) => void;
}

export type LineLook = Pick<RowProps, 'subtitle' | 'subtitleTone' | 'value' | 'valueNote' | 'valueTone'>;

interface GoodsScreenProps {
  drafting: Drafting;
  /** The product to ask about at once. */
  first: Id | undefined;
  LineSheet: (props: LineSheetProps) => ReactNode;
  lookOf: (line: GoodsLine, product: Product) => LineLook;
  /** Beside the main action: what the list comes to. */
  total?: string;
  /** The last step, which saves. */
  finishing: (close: () => void) => ReactNode;
}

function PointChips({ drafting: { kind, point, moveTo } }: { drafting: Drafting }) {
  const [words, common, { choices }] = [useWords(stockWords), useWords(commonWords), usePoints()];
  if (choices.length < 2) return null;
  return (
    <Chips
      label={kind === 'transfer' ? words.from : common.point}
      options={choices.map(({ id, name }) => ({ value: id, label: name }))}
      value={point}
      onChange={moveTo}
    />
  );
}

function GoodsRow({
  product,
  look,
  onPress,
}: {
  product: Product;
  look: LineLook | undefined;
  onPress: () => void;
}) {
  const [words, formats] = [useWords(stockWords), useFormats()];
  return (
    <Row
      testID={look ? 'entered' : 'product'}
      icon={look ? 'check-circle' : 'plus-circle-outline'}
      iconTone={look ? 'green' : 'muted'}
      title={product.name}
      subtitle={words.inStock(formats.quantity(product.qty, product.unit))}
      {...look}
      onPress={onPress}
    />
  );
}

/** The catalogue, or only the products that have a line, in the order in which they were entered. */
function useListed(
  { draft, point }: Drafting,
  search: string,
  onlyEntered: boolean,
): { rows: Product[] | undefined; more?: () => void } {
  const all = usePagedAnswer(products, { point, search });
  const ids = onlyEntered ? draft.lines.map(({ product }) => product) : [];
  const found = useAnswer(productsById, { ids, point });
  if (!onlyEntered) return all;
  const byId = new Map(found?.map((product) => [product.id, product]));
  return { rows: byId.size > 0 ? ids.flatMap((id) => byId.get(id) ?? []) : undefined };
}

/** The product whose line is being typed. */
function useAsked(
  first: Id | undefined,
  point: Id,
): [Product | undefined, (product: Product | undefined) => void] {
  const [picked, setPicked] = useState<{ product?: Product }>();
  const id = picked ? picked.product?.id : first;
  const latest = useAnswer(productsById, { ids: id ? [id] : [], point })?.find(
    (product) => product.id === id,
  );
  return [latest ?? picked?.product, (product) => setPicked({ product })];
}

/** What an arrival, a count, a write-off and a transfer share: tapping or scanning products into a list. */
export function GoodsScreen({ drafting, first, LineSheet, lookOf, total, finishing }: GoodsScreenProps) {
  const [words, common, { noProducts, noProductsEmployee }, refusals] = [
    useWords(stockWords),
    useWords(commonWords),
    useWords(productWords),
    useWords(refusalWords),
  ];
  const { kind, draft, point } = drafting;
  const [isOwner, focused, count] = [useIsOwner(), useIsFocused(), draft.lines.length];
  const [search, setSearch] = useState('');
  const [enteredTab, setEnteredTab] = useState(count > 0);
  const [sheet, setSheet] = useState<'newProduct' | 'finishing'>();
  const [asked, ask] = useAsked(first, point);
  const onlyEntered = enteredTab && count > 0 && search === '';
  const listed = useListed(drafting, search, onlyEntered);
  const lines = new Map(draft.lines.map((line) => [line.product, line]));
  const below = asked && listed.rows?.find((_, place, rows) => rows[place - 1]?.id === asked.id);

  function open(product: Product): void {
    setSheet(undefined);
    toast.hide();
    if (count < LIMITS.lines || lines.has(product.id)) ask(product);
    else toast.error(refusals.too_many_lines);
  }
  function enter(product: Product, line: GoodsLine | undefined, next?: Product): void {
    if (line || lines.has(product.id)) drafting.setLine(product.id, line);
    if (next && next === listed.rows?.at(-1)) listed.more?.();
    if (line && !next) setSearch('');
    ask(undefined);
    if (next) open(next);
  }
  const clear = (): void => toast.done(words.cleared, { label: common.undo, onPress: drafting.clear() });

  const tabs = [
    { value: false, label: words.allProducts },
    { value: true, label: words.entered(count) },
  ];
  const header = search === '' && (
    <>
      <PointChips drafting={drafting} />
      {count > 0 ? (
        <Tabs options={tabs} value={onlyEntered} onChange={setEnteredTab} />
      ) : (
        <Text variant="small" tone="muted" center style={{ paddingVertical: 6 }}>
          {words.hints[kind]}
        </Text>
      )}
    </>
  );
  const actions = count > 0 && <IconButton icon="trash-can-outline" label={words.clearAll} onPress={clear} />;
  const next = count > 0 && (
    <Button label={`${common.next} · ${total ?? words.items(count)}`} onPress={() => setSheet('finishing')} />
  );
  return (
    <Screen fixed title={words.titles[kind]} actions={actions} footer={next}>
      <ProductSearch value={search} onChangeText={setSearch} point={point} onProduct={open} />
      <List
        {...listed}
        header={header}
        keyOf={(product) => product.id}
        render={(product) => {
          const line = lines.get(product.id);
          return (
            <GoodsRow product={product} look={line && lookOf(line, product)} onPress={() => open(product)} />
          );
        }}
        empty={
          search ? (
            <Empty icon="magnify" title={common.nothingFound} />
          ) : (
            <Empty
              icon="package-variant-closed"
              title={noProducts}
              message={isOwner ? undefined : noProductsEmployee}
            />
          )
        }
        footer={
          isOwner && (
            <Button
              kind="soft"
              icon="plus"
              label={common.newProduct}
              onPress={() => setSheet('newProduct')}
            />
          )
        }
      />
      {asked && (
        <LineSheet
          product={asked}
          line={lines.get(asked.id)}
          onDone={(line) => enter(asked, line)}
          onNext={below && ((line) => enter(asked, line, below))}
        />
      )}
      {sheet === 'newProduct' && (
        <NewProductSheet
          point={point}
          name={search.trim()}
          onAdded={open}
          onClose={() => setSheet(undefined)}
        />
      )}
      {sheet === 'finishing' && focused && count > 0 && finishing(() => setSheet(undefined))}
    </Screen>
  );
}
