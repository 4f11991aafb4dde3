import { useIsFocused } from '@react-navigation/native';
import { takeReturn, type Return } from '@shop-ledger/client';
import { ONE, returnLine, sum, type Day, type Id, type Money } from '@shop-ledger/ledger';
import { useState } from 'react';
import { commonWords } from '../../i18n/words/common';
import { entryWords } from '../../i18n/words/entries';
import { journalWords } from '../../i18n/words/journal';
import { refusalWords } from '../../i18n/words/refusals';
import { useAnswer } from '../../state/answers';
import { useFormats, useWords } from '../../state/language';
import { useIsOwner } from '../../state/session';
import { Amount } from '../../ui/Amount';
import { Button, IconButton } from '../../ui/Button';
import { Chip } from '../../ui/choices';
import { METHOD_ICONS } from '../../ui/entries/describe';
import { Empty, Problem } from '../../ui/feedback';
import { Buttons, FigureCard, Line } from '../../ui/layout';
import { useLeadToShift } from '../../ui/lead-to-shift';
import { List } from '../../ui/List';
import { Pad, Readout, useTyping } from '../../ui/Pad';
import { DayDetail, TillDetail, useTills } from '../../ui/pickers/details';
import { PartyPicker } from '../../ui/pickers/PartyPicker';
import { useRoutes, type ScreenProps } from '../../ui/routes';
import { Row } from '../../ui/Row';
import { useSave } from '../../ui/save';
import { Screen } from '../../ui/Screen';
import { Sheet } from '../../ui/Sheet';
import { Text } from '../../ui/Text';
import { entryPage, sizeText, type SalePage, type SoldLine } from './sale-page';

function refundFor({ index, line, returned }: SoldLine, size: number): Money {
  return size > 0 ? returnLine(index, line, returned, size).total : 0;
}

interface LineProps {
  sold: SoldLine;
  /** How much of it comes back. */
  size: number;
  onSize: (size: number) => void;
}

function SizeSheet({ sold, size, onSize, onClose }: LineProps & { onClose: () => void }) {
  const [words, common, refusals, formats] = [
    useWords(journalWords),
    useWords(commonWords),
    useWords(refusalWords),
    useFormats(),
  ];
  const typing = useTyping('qty' in sold.line ? 'quantity' : 'money', size || sold.left);
  const typed = typing.value ?? 0;
  const footer = <Button label={common.done} disabled={typed > sold.left} onPress={() => onSize(typed)} />;
  return (
    <Sheet title={sold.name ?? common.amount} onClose={onClose} footer={footer}>
      <Readout typing={typing} unit={sold.unit ? formats.unit(sold.unit) : undefined}>
        <Text variant="small" tone="muted" most={1.3} center>
          {words.upTo(sizeText(sold, sold.left, formats))}
        </Text>
        <Problem of={typed > sold.left ? refusals.return_exceeds_sold : undefined} />
      </Readout>
      <Pad onKey={typing.onKey} />
    </Sheet>
  );
}

/** A piece comes back at each tap on its plus. Anything else is typed. */
function ReturnRow({ sold, size, onSize, onType }: LineProps & { onType: () => void }) {
  const [words, common, formats] = [useWords(journalWords), useWords(commonWords), useFormats()];
  const [name, pieces, left] = [
    sold.name ?? common.amount,
    sold.unit === 'pcs',
    sizeText(sold, sold.left, formats),
  ];
  const buttons = (
    <>
      {size > 0 && (
        <IconButton
          tone="green"
          icon="minus-circle-outline"
          label={words.returnLess(name)}
          onPress={() => onSize(pieces ? Math.max(size - ONE, 0) : 0)}
        />
      )}
      <IconButton
        tone="green"
        icon="plus-circle-outline"
        label={words.returnMore(name)}
        disabled={size === sold.left}
        onPress={() => (pieces ? onSize(Math.min(size + ONE, sold.left)) : onType())}
      />
    </>
  );
  return (
    <Row
      testID="return-line"
      title={name}
      subtitle={
        size > 0 ? words.soMuchOf(sizeText({ ...sold, unit: null }, size, formats), left) : words.upTo(left)
      }
      subtitleTone={size > 0 ? 'green' : 'muted'}
      end={buttons}
      onPress={onType}
    />
  );
}

interface RefundProps {
  page: SalePage;
  /** All but how the money goes back. */
  input: Pick<Return, 'lines' | 'till'> & { day?: Day };
  total: Money;
}

/** The way that the money goes back saves the return. The way that the sale was paid stands out. */
function RefundButtons({ page: { sale, customer }, input, total }: RefundProps) {
  const [words, common, { offDebt }, formats] = [
    useWords(journalWords),
    useWords(commonWords),
    useWords(entryWords),
    useFormats(),
  ];
  const [saver, routes, inFront] = [useSave(), useRoutes(), useIsFocused()];
  const [picking, setPicking] = useState(false);
  useLeadToShift(saver);

  async function refund(way: Return['refund'], debtor?: Id): Promise<void> {
    const options = { done: `${words.returned}: ${formats.money(total)}`, undo: true, inline: true } as const;
    if (await saver.save(takeReturn, { ...input, sale: sale.id, refund: way, customer: debtor }, options))
      routes.goBack();
  }

  const usual =
    sale.credit && (customer?.balance ?? 0) > 0 ? 'debt' : sale.card && !sale.cash ? 'card' : 'cash';
  const ways = [
    { way: 'cash', icon: METHOD_ICONS.cash, label: common.methods.cash },
    { way: 'card', icon: METHOD_ICONS.card, label: common.methods.card },
    { way: 'debt', icon: METHOD_ICONS.credit, label: offDebt },
  ] as const;
  return (
    <>
      {!picking && <Problem of={saver.problem} />}
      <Buttons>
        {ways.map(({ way, ...look }) => (
          <Button
            key={way}
            grow
            stacked
            {...look}
            kind={way === usual ? 'primary' : 'soft'}
            disabled={input.lines.length === 0}
            onPress={() => (way === 'debt' && !sale.customer ? setPicking(true) : refund(way))}
          />
        ))}
      </Buttons>
      {picking && inFront && (
        <PartyPicker
          knownOnly
          role="customer"
          title={`${offDebt}: ${formats.money(total)}`}
          onPick={({ known }) => void refund('debt', known?.id)}
          onClose={() => setPicking(false)}
        >
          <Problem of={saver.problem} />
        </PartyPicker>
      )}
    </>
  );
}

function ReturnForm({ page }: { page: SalePage }) {
  const [words, { types }] = [useWords(journalWords), useWords(entryWords)];
  const [isOwner, tills] = [useIsOwner(), useTills(page.sale.scope)];
  const [sizes, setSizes] = useState<Record<number, number>>({});
  const [typed, setTyped] = useState<number>();
  const [day, setDay] = useState<Day>();

  const open = page.lines.filter(({ left }) => left > 0);
  // Another phone's return may arrive while this one is being chosen.
  const sizeOf = ({ index, left }: SoldLine): number => Math.min(sizes[index] ?? 0, left);
  const propsOf = (sold: SoldLine): LineProps => ({
    sold,
    size: sizeOf(sold),
    onSize(size) {
      setTyped(undefined);
      setSizes((before) => ({ ...before, [sold.index]: size }));
    },
  });
  const lines = open.map((sold) => ({ line: sold.index, size: sizeOf(sold) })).filter(({ size }) => size > 0);
  const total = sum(open, (sold) => refundFor(sold, sizeOf(sold)));
  const asked = open.find(({ index }) => index === typed);

  const header = (
    <FigureCard style={{ gap: 0, paddingBottom: 6 }}>
      <Text variant="small" tone="muted">
        {lines.length > 0 ? words.toGiveBack : words.pickLines}
      </Text>
      <Amount value={total} tone={lines.length > 0 ? 'ink' : 'muted'} testID="refund" />
      <Line wrap style={{ columnGap: 6, rowGap: 0 }}>
        <Chip
          icon="check-all"
          label={words.everything}
          onPress={() => setSizes(Object.fromEntries(open.map(({ index, left }) => [index, left])))}
        />
        {isOwner && <DayDetail value={day} earliest={page.sale.day} onChange={setDay} />}
        <TillDetail tills={tills} />
      </Line>
    </FigureCard>
  );
  const footer = <RefundButtons page={page} input={{ lines, day, till: tills.chosen }} total={total} />;
  return (
    <Screen fixed title={types.return} footer={footer}>
      <List
        rows={open}
        header={open.length > 0 && header}
        keyOf={({ index }) => String(index)}
        render={(sold) => <ReturnRow {...propsOf(sold)} onType={() => setTyped(sold.index)} />}
        empty={<Empty icon="keyboard-return" title={words.allReturned} />}
      />
      {asked && <SizeSheet {...propsOf(asked)} onClose={() => setTyped(undefined)} />}
    </Screen>
  );
}

export function ReturnScreen({ route }: ScreenProps<'Return'>) {
  const [{ types }, page] = [useWords(entryWords), useAnswer(entryPage, { entry: route.params.sale })?.sold];
  return page ? <ReturnForm page={page} /> : <Screen title={types.return}>{null}</Screen>;
}
