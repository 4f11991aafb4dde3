/** Goods that leave a point unsold: written off, or sent to another point. */
import { productsById, transferStock, writeOff, type Product } from '@shop-ledger/client';
import { sum, valueOf, type Id, type Quantity } from '@shop-ledger/ledger';
import { useState, type ReactNode } from 'react';
import { commonWords } from '../../i18n/words/common';
import { entryWords } from '../../i18n/words/entries';
import { stockWords } from '../../i18n/words/stock';
import { clock } from '../../platform/clock';
import { useAnswer } from '../../state/answers';
import { useFormats, useWords } from '../../state/language';
import { usePoints } from '../../state/points';
import { Button } from '../../ui/Button';
import { Chips, optionsOf } from '../../ui/choices';
import { Problem } from '../../ui/feedback';
import { Card } from '../../ui/layout';
import { Pad, Readout, useTyping } from '../../ui/Pad';
import type { ScreenProps } from '../../ui/routes';
import { Fact } from '../../ui/Row';
import { Sheet } from '../../ui/Sheet';
import { Text } from '../../ui/Text';
import { useDraft, useDraftSaver, type Drafting, type DraftSaver } from './draft';
import { GoodsScreen, type LineLook, type LineSheetProps } from './GoodsScreen';
import { Caption, FinishSheet, LineButtons } from './parts';

const REASONS = ['spoiled', 'takenHome'] as const;

function useOutflowLook(): (line: { qty: Quantity }, product: Product) => LineLook & { subtitle: string } {
  const [words, formats] = [useWords(stockWords), useFormats()];
  return ({ qty }, product) => {
    const tooMuch = qty > 0 && qty > product.qty;
    return {
      value: formats.quantity(qty, product.unit),
      subtitle: (tooMuch ? words.onlyInStock : words.inStock)(formats.quantity(product.qty, product.unit)),
      subtitleTone: tooMuch ? 'amber' : undefined,
    };
  };
}

function OutflowLineSheet({ product, line, onDone }: LineSheetProps) {
  const [common, formats, lookOf, typing] = [
    useWords(commonWords),
    useFormats(),
    useOutflowLook(),
    useTyping('quantity', line?.qty),
  ];
  const qty = typing.value ?? 0;
  const { subtitle, subtitleTone } = lookOf({ qty }, product);
  const done = (): void => onDone(qty > 0 ? { product: product.id, qty, at: clock.now() } : undefined);
  const footer = (
    <LineButtons onRemove={line && (() => onDone(undefined))}>
      <Button grow label={common.done} onPress={done} />
    </LineButtons>
  );
  return (
    <Sheet title={product.name} onClose={done} footer={footer}>
      <Readout typing={typing} unit={formats.unit(product.unit)}>
        <Caption tone={subtitleTone}>{subtitle}</Caption>
      </Readout>
      <Pad onKey={typing.onKey} />
    </Sheet>
  );
}

function Worth({ drafting: { draft, point } }: { drafting: Drafting }) {
  const [words, common, formats] = [useWords(stockWords), useWords(commonWords), useFormats()];
  const quantities = new Map(draft.lines.map(({ product, qty }) => [product, qty]));
  const found = useAnswer(productsById, { ids: [...quantities.keys()], point });
  const worth = found && sum(found, ({ id, cost }) => valueOf(quantities.get(id) ?? 0, cost));
  return (
    <Card>
      <Fact label={common.total} value={words.items(quantities.size)} />
      <Fact
        label={common.cost}
        value={worth === undefined ? '…' : formats.money(worth)}
        testID="goods-total"
      />
    </Card>
  );
}

interface OutflowProps {
  drafting: Drafting;
  first: Id | undefined;
  onSave: (saver: DraftSaver) => unknown;
  /** What the last step asks, under the goods' worth. */
  children: ReactNode;
}

function Outflow({ drafting, first, onSave, children }: OutflowProps) {
  const [saver, lookOf] = [useDraftSaver(drafting), useOutflowLook()];
  return (
    <GoodsScreen
      drafting={drafting}
      first={first}
      LineSheet={OutflowLineSheet}
      lookOf={lookOf}
      finishing={(close) => (
        <FinishSheet drafting={drafting} saver={saver} onSave={() => onSave(saver)} onClose={close}>
          <Worth drafting={drafting} />
          {children}
        </FinishSheet>
      )}
    />
  );
}

export function WriteOffScreen({ route: { params } }: ScreenProps<'WriteOff'>) {
  const [words, { types }, drafting] = [useWords(stockWords), useWords(entryWords), useDraft('writeOff')];
  const { lines, reason = 'spoiled' } = drafting.draft;
  const save = (saver: DraftSaver) =>
    saver.finish(writeOff, { lines, reason }, `${types[reason]}: ${words.items(lines.length)}`);
  return (
    <Outflow drafting={drafting} first={params?.product} onSave={save}>
      <Chips
        label={words.reason}
        options={optionsOf(REASONS, types)}
        value={reason}
        onChange={(picked) => drafting.change({ reason: picked })}
      />
      <Text variant="small" tone="muted">
        {words.reasonHints[reason]}
      </Text>
    </Outflow>
  );
}

export function TransferScreen({ route: { params } }: ScreenProps<'Transfer'>) {
  const [words, { types }, drafting] = [useWords(stockWords), useWords(entryWords), useDraft('transfer')];
  const [tried, setTried] = useState(false);
  const { lines, to: chosen } = drafting.draft;
  const others = usePoints().choices.filter(({ id }) => id !== drafting.point);
  const to = others.length === 1 ? others[0] : others.find(({ id }) => id === chosen);
  const save = (saver: DraftSaver) =>
    to
      ? saver.finish(transferStock, { lines, to: to.id }, `${types.transferOut} → ${to.name}`)
      : setTried(true);
  return (
    <Outflow drafting={drafting} first={params?.product} onSave={save}>
      <Chips
        label={words.to}
        options={others.map(({ id, name }) => ({ value: id, label: name }))}
        value={to?.id}
        onChange={(picked) => drafting.change({ to: picked })}
      />
      <Problem of={tried && !to ? words.sayWhereTo : undefined} />
    </Outflow>
  );
}
