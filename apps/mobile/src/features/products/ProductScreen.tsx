import {
  editProduct,
  productHistory,
  productsById,
  stockByPoint,
  type Product,
  type StockMove,
} from '@shop-ledger/client';
import { share, ONE, type Unit } from '@shop-ledger/ledger';
import { commonWords } from '../../i18n/words/common';
import { entryWords } from '../../i18n/words/entries';
import { productWords } from '../../i18n/words/products';
import { useAnswer, usePagedAnswer } from '../../state/answers';
import { useFormats, useWords } from '../../state/language';
import { usePoints } from '../../state/points';
import { useIdentity, useIsOwner } from '../../state/session';
import { BigNumber, Figures } from '../../ui/Amount';
import { Button, IconButton } from '../../ui/Button';
import { useDescriber } from '../../ui/entries/describe';
import { Empty, Loading, Notice } from '../../ui/feedback';
import { FigureCard, Heading, Rows } from '../../ui/layout';
import { List } from '../../ui/List';
import { STOCK_SIGNALS, stockWarning } from '../../ui/pickers/ProductPicker';
import { useRoutes, type ScreenProps } from '../../ui/routes';
import { Row } from '../../ui/Row';
import { useSave } from '../../ui/save';
import { FullTitle, Screen } from '../../ui/Screen';
import { Text } from '../../ui/Text';
import { ToolButtons, useCorrections } from './StockTools';

function Summary({ product }: { product: Product }) {
  const [words, common, formats] = [useWords(productWords), useWords(commonWords), useFormats()];
  const { name, fullName, qty, unit, price, cost } = product;
  const warning = stockWarning(product);
  const tone = warning && STOCK_SIGNALS[warning];
  return (
    <FigureCard>
      <FullTitle>{fullName ?? name}</FullTitle>
      <Text variant="small" tone="muted" style={{ marginBottom: -8 }}>
        {words.left}
      </Text>
      <BigNumber text={formats.quantity(qty)} unit={formats.unit(unit)} tone={tone} testID="stock" />
      {warning && (
        <Text variant="label" tone={tone}>
          {warning === 'checkStock' ? words.belowZero : words.warnings[warning]}
        </Text>
      )}
      <Figures
        figures={[
          { label: common.salePrice, value: formats.amount(price), testID: 'price' },
          { label: common.cost, value: formats.amount(cost), testID: 'average-cost' },
          {
            label: words.profitEach(formats.unit(unit)),
            value: formats.amount(price - cost),
            tone: price < cost ? 'red' : 'ink',
          },
        ]}
      />
    </FigureCard>
  );
}

/** Nothing shows in a shop with one point. */
function ByPoint({ product: { id, unit, threshold } }: { product: Product }) {
  const [words, common, formats, describer] = [
    useWords(productWords),
    useWords(commonWords),
    useFormats(),
    useDescriber(),
  ];
  const [levels = [], { choices }] = [useAnswer(stockByPoint, { product: id }), usePoints()];
  if (choices.length < 2 && levels.length < 2) return null;
  return (
    <Rows>
      {levels.map(({ point, qty, cost }) => {
        const warning = stockWarning({ qty, checkStock: qty < 0, low: qty <= threshold, here: true });
        return (
          <Row
            key={point}
            testID="point-stock"
            icon="storefront-outline"
            title={describer.nameOf(point) ?? common.point}
            subtitle={`${common.cost} ${formats.amount(cost)}`}
            value={formats.quantity(qty, unit)}
            valueNote={warning && words.warnings[warning]}
            valueTone={warning && STOCK_SIGNALS[warning]}
          />
        );
      })}
    </Rows>
  );
}

function MoveRow({ move, unit }: { move: StockMove; unit: Unit }) {
  const [words, { types }, formats, describer] = [
    useWords(productWords),
    useWords(entryWords),
    useFormats(),
    useDescriber(),
  ];
  const [routes, me, points] = [useRoutes(), useIdentity()?.member, usePoints()];
  const { kind, change } = move;
  const details = [
    formats.date(move.day),
    kind === 'arrival' && formats.price(move.unitCost ?? share(move.total ?? 0, ONE, change), unit),
    move.author !== me && describer.nameOf(move.author),
    points.choices.length > 1 && !points.viewed && describer.nameOf(move.point),
  ];
  return (
    <Row
      testID="move"
      title={types[kind]}
      subtitle={details.filter(Boolean).join(' · ')}
      value={(change > 0 ? '+' : '') + formats.quantity(change, unit)}
      valueTone={change > 0 ? 'green' : undefined}
      valueNote={words.leftAfter(formats.quantity(move.left))}
      onPress={() => routes.push('Entry', { entry: move.entry })}
    />
  );
}

function Details({ product }: { product: Product }) {
  const [words, common, routes, isOwner] = [
    useWords(productWords),
    useWords(commonWords),
    useRoutes(),
    useIsOwner(),
  ];
  const [{ viewed: point }, { save }, corrections] = [usePoints(), useSave(), useCorrections(product.id)];
  const { id, name, archived } = product;
  const history = usePagedAnswer(productHistory, { product: id, point });
  const restoring = { product: id, set: { archived: false } };

  async function remove(): Promise<void> {
    const deleted = await save(
      editProduct,
      { product: id, set: { archived: true } },
      { done: words.deleted(name), undo: (shop) => shop.do(editProduct, restoring) },
    );
    if (deleted) routes.goBack();
  }

  const editable = isOwner && !archived;
  const actions = editable && (
    <>
      <IconButton icon="trash-can-outline" label={common.delete} onPress={remove} />
      <IconButton
        icon="pencil-outline"
        label={common.edit}
        onPress={() => routes.navigate('ProductForm', { product: id })}
      />
    </>
  );
  const footer = archived ? (
    isOwner && <Button icon="restore" label={common.restore} onPress={() => save(editProduct, restoring)} />
  ) : (
    <Button
      icon="truck-outline"
      label={words.tools.arrival}
      onPress={() => routes.navigate('Arrival', { product: id })}
    />
  );
  const header = (
    <>
      {archived && <Notice icon="trash-can-outline" message={words.isDeleted} />}
      <Summary product={product} />
      {editable && <ToolButtons tools={corrections} />}
      <ByPoint product={product} />
      <Heading>{words.history}</Heading>
    </>
  );
  return (
    <Screen fixed title={name} actions={actions} footer={footer}>
      <List
        {...history}
        header={header}
        keyOf={(move) => `${move.entry}/${move.line}`}
        render={(move) => <MoveRow move={move} unit={product.unit} />}
        empty={<Empty icon="history" title={words.noHistory} />}
      />
    </Screen>
  );
}

export function ProductScreen({ route }: ScreenProps<'Product'>) {
  const [common, { viewed: point }] = [useWords(commonWords), usePoints()];
  const found = useAnswer(productsById, { ids: [route.params.product], point });
  if (found?.[0]) return <Details product={found[0]} />;
  return (
    <Screen title={common.products}>
      {found ? <Empty icon="magnify" title={common.nothingFound} /> : <Loading />}
    </Screen>
  );
}
