import type { Product } from '@shop-ledger/client';
import { arrivalLineTotal, ONE, share, type ArrivalLine, type Money } from '@shop-ledger/ledger';
import { useState } from 'react';
import { commonWords } from '../../i18n/words/common';
import { stockWords } from '../../i18n/words/stock';
import { clock } from '../../platform/clock';
import { useFormats, useWords } from '../../state/language';
import { Button } from '../../ui/Button';
import { optionsOf, Tabs } from '../../ui/choices';
import { Pad, Readout, useTyping } from '../../ui/Pad';
import { Sheet } from '../../ui/Sheet';
import type { PadKey } from '../../ui/typing';
import type { GoodsLine } from './draft';
import type { LineLook, LineSheetProps } from './GoodsScreen';
import { Caption, LineButtons } from './parts';

export function arrivalLineOf({ product, qty, unitCost = 0, total }: Omit<GoodsLine, 'at'>): ArrivalLine {
  return total === undefined ? { product, qty, unitCost } : { product, qty, total };
}

function unitCostOf(line: ArrivalLine): Money {
  if ('unitCost' in line) return line.unitCost;
  return line.qty > 0 ? share(line.total, ONE, line.qty) : 0;
}

/** `10 kg × 9.00` and its total, with a word on a cost that looks mistyped. */
export function useArrivalLook(): (line: Omit<GoodsLine, 'at'>, product: Product) => LineLook {
  const [words, formats] = [useWords(stockWords), useFormats()];
  return (typed, { unit, price }) => {
    const line = arrivalLineOf(typed);
    const cost = unitCostOf(line);
    const doubt =
      arrivalLineTotal(line) === 0
        ? words.noCost
        : price > 0 && cost > price && words.aboveSalePrice(formats.amount(price));
    return {
      subtitle: [`${formats.quantity(line.qty, unit)} × ${formats.amount(cost)}`, doubt]
        .filter(Boolean)
        .join(' · '),
      subtitleTone: doubt ? 'amber' : undefined,
      value: formats.amount(arrivalLineTotal(line)),
    };
  };
}

const STEPS = ['qty', 'unitCost', 'total'] as const;
type Step = (typeof STEPS)[number];

/** How much came, and at what cost: for each unit, or for all of it. Whichever was typed last holds. */
export function ArrivalLineSheet({ product, line, onDone }: LineSheetProps) {
  const [words, common, formats, lookOf] = [
    useWords(stockWords),
    useWords(commonWords),
    useFormats(),
    useArrivalLook(),
  ];
  const [step, setStep] = useState<Step>('qty');
  const [given, setGiven] = useState<'unitCost' | 'total'>(line?.total === undefined ? 'unitCost' : 'total');
  const typings = {
    qty: useTyping('quantity', line?.qty),
    unitCost: useTyping('money', line?.unitCost ?? product.cost),
    total: useTyping('money', line?.total),
  };
  const qty = typings.qty.value ?? 0;
  const typed = { product: product.id, qty, [given]: typings[given].value ?? 0 };
  const look = lookOf(typed, product);
  const worked = {
    qty,
    unitCost: unitCostOf(arrivalLineOf(typed)),
    total: arrivalLineTotal(arrivalLineOf(typed)),
  };

  function press(key: PadKey): void {
    if (step !== 'qty' && step !== given) {
      typings[step].reset();
      setGiven(step);
    }
    typings[step].onKey(key);
  }
  const done = (): void => onDone(qty > 0 ? { ...typed, at: clock.now() } : undefined);

  const footer = (
    <LineButtons onRemove={line && (() => onDone(undefined))}>
      {step === 'qty' || qty === 0 ? (
        <Button
          grow
          label={common.next}
          disabled={step === 'qty' && qty === 0}
          onPress={() => setStep(step === 'qty' ? given : 'qty')}
        />
      ) : (
        <Button grow label={common.done} onPress={done} />
      )}
    </LineButtons>
  );
  const isGiven = step === 'qty' || step === given;
  return (
    <Sheet title={product.name} onClose={done} footer={footer}>
      <Tabs
        options={optionsOf(STEPS, { qty: common.quantity, unitCost: common.price, total: common.total })}
        value={step}
        onChange={setStep}
      />
      <Readout
        typing={isGiven ? typings[step] : { kind: 'money', typed: '', value: worked[step] }}
        unit={
          {
            qty: formats.unit(product.unit),
            unitCost: `${formats.currency} / ${formats.unit(product.unit)}`,
            total: undefined,
          }[step]
        }
      >
        <Caption tone={qty > 0 ? look.subtitleTone : undefined}>
          {qty === 0
            ? words.inStock(formats.quantity(product.qty, product.unit))
            : look.subtitleTone
              ? (look.subtitle ?? '')
              : `${look.subtitle} = ${look.value}`}
        </Caption>
      </Readout>
      <Pad onKey={press} />
    </Sheet>
  );
}
