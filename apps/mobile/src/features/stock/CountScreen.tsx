import { carryCounts, countShelf } from '@shop-ledger/client';
import { sum, type Quantity, type Unit } from '@shop-ledger/ledger';
import { commonWords } from '../../i18n/words/common';
import { stockWords } from '../../i18n/words/stock';
import { clock } from '../../platform/clock';
import { useAnswer } from '../../state/answers';
import { useFormats, useWords } from '../../state/language';
import { Button } from '../../ui/Button';
import { Card } from '../../ui/layout';
import { Pad, Readout, useTyping } from '../../ui/Pad';
import type { ScreenProps } from '../../ui/routes';
import { Fact } from '../../ui/Row';
import { Sheet } from '../../ui/Sheet';
import type { Signal } from '../../ui/theme';
import { useDraft, useDraftSaver, type GoodsLine } from './draft';
import { GoodsScreen, type LineSheetProps } from './GoodsScreen';
import { Caption, FinishSheet, LineButtons } from './parts';

function useDifference(): (change: Quantity, unit?: Unit) => { text: string; tone: Signal } {
  const [words, formats] = [useWords(stockWords), useFormats()];
  return (change, unit) => {
    const size = formats.quantity(Math.abs(change), unit);
    if (change === 0) return { text: words.matches, tone: 'green' };
    return change < 0 ? { text: words.short(size), tone: 'red' } : { text: words.over(size), tone: 'amber' };
  };
}

/** It begins with what is on record, so a product that matches takes one tap. */
function CountLineSheet({ product, line, onDone, onNext }: LineSheetProps) {
  const [words, common, formats, differenceOf] = [
    useWords(stockWords),
    useWords(commonWords),
    useFormats(),
    useDifference(),
  ];
  const typing = useTyping('quantity', line?.qty ?? Math.max(product.qty, 0));
  const { typed, value } = typing;
  const counted = (): GoodsLine | undefined =>
    value === undefined || (line && typed === '')
      ? line
      : { product: product.id, qty: value, at: clock.now() };
  const difference =
    typed !== '' && value !== undefined ? differenceOf(value - product.qty, product.unit) : undefined;
  const goOn = (): void => {
    typing.reset();
    onNext?.(counted());
  };
  const footer = (
    <LineButtons onRemove={line && (() => onDone(undefined))}>
      <Button grow kind={onNext ? 'soft' : 'primary'} label={common.done} onPress={() => onDone(counted())} />
      {onNext && <Button grow label={common.next} onPress={goOn} />}
    </LineButtons>
  );
  return (
    <Sheet title={product.name} onClose={() => onDone(typed === '' ? line : counted())} footer={footer}>
      <Readout typing={typing} unit={formats.unit(product.unit)}>
        <Caption tone={difference?.tone}>
          {[words.recorded(formats.quantity(product.qty, product.unit)), difference?.text]
            .filter(Boolean)
            .join(' · ')}
        </Caption>
      </Readout>
      <Pad onKey={typing.onKey} />
    </Sheet>
  );
}

export function CountScreen({ route: { params } }: ScreenProps<'Count'>) {
  const [words, formats, drafting, differenceOf] = [
    useWords(stockWords),
    useFormats(),
    useDraft('count'),
    useDifference(),
  ];
  const saver = useDraftSaver(drafting);
  const { lines } = drafting.draft;
  const carried = useAnswer(carryCounts, { point: drafting.point, lines }) ?? [];
  const byProduct = new Map(carried.map((line) => [line.product, line]));
  const loss = sum(carried, (line) => line.loss);
  const save = () =>
    saver.finish(countShelf, { lines }, `${words.titles.count}: ${words.items(lines.length)}`);

  return (
    <GoodsScreen
      drafting={drafting}
      first={params?.product}
      LineSheet={CountLineSheet}
      lookOf={({ qty }, product) => {
        const { since = 0, change = qty - product.qty } = byProduct.get(product.id) ?? {};
        const { text, tone } = differenceOf(change, product.unit);
        const moved = since !== 0 && words.since((since > 0 ? '+' : '') + formats.quantity(since));
        return {
          value: formats.quantity(qty, product.unit),
          subtitle: [text, moved].filter(Boolean).join(' · '),
          subtitleTone: tone,
        };
      }}
      finishing={(close) => (
        <FinishSheet drafting={drafting} saver={saver} onSave={save} onClose={close}>
          <Card>
            <Fact label={words.counted} value={words.items(lines.length)} />
            <Fact
              label={words.differing}
              value={words.items(carried.filter(({ change }) => change !== 0).length)}
            />
            <Fact
              label={words.shortage}
              value={formats.money(loss)}
              tone={loss > 0 ? 'red' : 'ink'}
              testID="shortage"
            />
          </Card>
          <Caption>{words.countHint}</Caption>
        </FinishSheet>
      )}
    />
  );
}
