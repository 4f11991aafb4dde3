import type { JournalItem } from '@shop-ledger/client';
import { OWNER, PAYMENT_PARTS, pointOf, valueOf, type Money, type Quantity } from '@shop-ledger/ledger';
import type { Formats } from '../../i18n/formats';
import { commonWords } from '../../i18n/words/common';
import { entryWords } from '../../i18n/words/entries';
import { journalWords } from '../../i18n/words/journal';
import { useAnswer } from '../../state/answers';
import { useFormats, useWords } from '../../state/language';
import { useBusiness, useIdentity, useIsOwner } from '../../state/session';
import { Amount } from '../../ui/Amount';
import { Button } from '../../ui/Button';
import { useDescriber } from '../../ui/entries/describe';
import { Notice } from '../../ui/feedback';
import { Buttons, FigureCard, Rows } from '../../ui/layout';
import { List } from '../../ui/List';
import { useRoutes, type ScreenProps } from '../../ui/routes';
import { Fact, Row, type RowProps } from '../../ui/Row';
import { useShare } from '../../ui/save';
import { Screen } from '../../ui/Screen';
import { Text } from '../../ui/Text';
import { Mending } from './Mending';
import { measureOf, receiptText } from './receipt';
import { entryPage, sizeText, type SalePage } from './sale-page';

function Summary({ item: { entry, names, struckBy } }: { item: JournalItem }) {
  const [words, common, formats, describer] = [
    useWords(journalWords),
    useWords(commonWords),
    useFormats(),
    useDescriber(),
  ];
  const { title, details, amount } = describer.describe(entry, names);
  const soldByOwner = useWords(entryWords).soldByOwner;
  const marked = !useIsOwner() && entry.author === OWNER && entry.type === 'sale';
  const parts =
    entry.type === 'sale'
      ? PAYMENT_PARTS.map((part) => ({ part, paid: entry[part] ?? 0 })).filter(({ paid }) => paid > 0)
      : [];
  const listedBelow = 'lines' in entry && entry.lines.some((line) => 'product' in line);
  const point = describer.nameOf(pointOf(entry));
  return (
    <>
      {struckBy && (
        <Notice
          signal="red"
          icon="cancel"
          message={words.voidedBy(describer.nameOf(struckBy.author) ?? '', formats.moment(struckBy.at))}
        />
      )}
      <FigureCard>
        {amount !== undefined && <Amount value={amount} tone={struckBy ? 'muted' : 'ink'} />}
        {!listedBelow && (
          <Text variant="strong" struck={struckBy !== undefined}>
            {title}
          </Text>
        )}
        <Text tone="muted">{[...details, marked && soldByOwner].filter(Boolean).join(' · ')}</Text>
        {parts.length > 1 &&
          parts.map(({ part, paid }) => (
            <Fact key={part} label={common.methods[part]} value={formats.amount(paid)} />
          ))}
        <Fact label={common.date} value={formats.date(entry.day)} />
        <Fact label={words.recordedAt} value={formats.moment(entry.at)} />
        <Fact label={words.recordedBy} value={describer.nameOf(entry.author) ?? ''} />
        {point !== undefined && <Fact label={common.point} value={point} />}
        {'note' in entry && entry.note ? <Fact label={common.note} value={entry.note} /> : null}
      </FigureCard>
    </>
  );
}

function SaleButtons({ page }: { page: SalePage }) {
  const [words, { types }, routes, share] = [
    useWords(journalWords),
    useWords(entryWords),
    useRoutes(),
    useShare(),
  ];
  const [{ name }, theirFormats, me] = [
    useBusiness(),
    useFormats(page.customer?.language ?? undefined),
    useIdentity(),
  ];
  return (
    <Buttons>
      {page.lines.some(({ left }) => left > 0) && !me?.readOnly && (
        <Button
          grow
          stacked
          kind="soft"
          icon="keyboard-return"
          label={types.return}
          onPress={() => routes.navigate('Return', { sale: page.sale.id })}
        />
      )}
      <Button
        grow
        stacked
        icon="share-variant-outline"
        label={words.shareReceipt}
        onPress={() => share(receiptText(name, page, theirFormats))}
      />
    </Buttons>
  );
}

function soldRows({ lines }: SalePage, formats: Formats): RowProps[] {
  const [words, common] = [journalWords[formats.language], commonWords[formats.language]];
  return lines.map((sold) => {
    const back =
      sold.returned.size > 0 && `${words.returned}: ${sizeText(sold, sold.returned.size, formats)}`;
    return {
      title: sold.name ?? common.amount,
      subtitle: [measureOf(sold, formats), back].filter(Boolean).join(' · '),
      subtitleTone: back ? 'red' : undefined,
      value: formats.amount(sold.line.total),
    };
  });
}

function goodsRows({ entry, names }: JournalItem, formats: Formats): RowProps[] {
  return ('lines' in entry ? entry.lines : []).map((line) => {
    const product = 'product' in line ? names[line.product] : undefined;
    const valued: { qty?: Quantity; unitCost?: Money; total?: Money } = line;
    const total =
      valued.total ?? (valued.unitCost === undefined ? undefined : valueOf(valued.qty ?? 0, valued.unitCost));
    return {
      title: product?.name ?? commonWords[formats.language].amount,
      subtitle: 'qty' in line ? formats.quantity(line.qty, product?.unit) : undefined,
      value: total === undefined ? undefined : formats.amount(total),
    };
  });
}

export function EntryScreen({ navigation, route }: ScreenProps<'Entry'>) {
  const [words, { types }, formats] = [useWords(journalWords), useWords(entryWords), useFormats()];
  const page = useAnswer(entryPage, route.params);
  if (!page) return <Screen title="">{null}</Screen>;
  const { item, sold } = page;
  const { entry } = item;
  const rows = (sold ? soldRows(sold, formats) : goodsRows(item, formats)).map((row, place) => ({
    row,
    place,
  }));
  const standingSale = item.struckBy ? undefined : sold;
  const mending = <Mending item={item} />;
  const below = (
    <>
      {entry.type === 'return' && (
        <Rows>
          <Row
            icon="receipt-text-outline"
            title={words.itsSale}
            chevron
            onPress={() => navigation.push('Entry', { entry: entry.target })}
          />
        </Rows>
      )}
      {standingSale && mending}
    </>
  );
  return (
    <Screen
      fixed
      title={types[entry.type]}
      footer={standingSale ? <SaleButtons page={standingSale} /> : mending}
    >
      <List
        rows={rows}
        header={<Summary item={item} />}
        keyOf={({ place }) => String(place)}
        render={({ row }) => <Row {...row} />}
        footer={below}
        empty={<></>}
      />
    </Screen>
  );
}
