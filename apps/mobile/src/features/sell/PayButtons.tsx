import { useIsFocused } from '@react-navigation/native';
import { DEFAULT_CREDIT_DAYS } from '@shop-ledger/client';
import { addDays, PAYMENT_PARTS, type Day } from '@shop-ledger/ledger';
import { useState } from 'react';
import { commonWords } from '../../i18n/words/common';
import { sellWords } from '../../i18n/words/sell';
import { useFormats, useWords } from '../../state/language';
import { usePoints } from '../../state/points';
import { useToday } from '../../state/session';
import { Button } from '../../ui/Button';
import { Chip } from '../../ui/choices';
import { METHOD_ICONS } from '../../ui/entries/describe';
import { Problem } from '../../ui/feedback';
import { Buttons, Line } from '../../ui/layout';
import { DayChips } from '../../ui/pickers/days';
import { PartyPicker } from '../../ui/pickers/PartyPicker';
import type { Checkout, Terms } from './checkout';
import { balanceOf } from './tender';

interface PayButtonsProps {
  checkout: Checkout;
  terms: Terms;
  disabled: boolean;
  /** Offered beside the customers, for one who pays some of it now. */
  onPartPaid?: () => void;
}

function CreditSheet({
  checkout,
  terms,
  onPartPaid,
  onClose,
}: Omit<PayButtonsProps, 'disabled'> & { onClose: () => void }) {
  const [words, common, formats, today] = [
    useWords(sellWords),
    useWords(commonWords),
    useFormats(),
    useToday(),
  ];
  const [[due, setDue], { working }] = [useState<Day>(), usePoints()];
  const partPaid = (): void => {
    onClose();
    onPartPaid?.();
  };
  return (
    <PartyPicker
      role="customer"
      regularsOf={working}
      title={`${common.methods.credit}: ${formats.money(balanceOf(terms).amount)}`}
      onPick={(to) => void checkout.finish(terms, 'credit', { to, due })}
      onClose={onClose}
    >
      <DayChips
        kind="due"
        value={due ?? addDays(terms.day ?? today, DEFAULT_CREDIT_DAYS)}
        onChange={setDue}
      />
      {onPartPaid && (
        <Line>
          <Chip icon={METHOD_ICONS.cash} label={words.partPaid} onPress={partPaid} />
        </Line>
      )}
      <Problem of={checkout.problem} />
    </PartyPicker>
  );
}

/** The buttons that save the sale. Once something has been handed over, they take what is left. */
export function PayButtons({ checkout, terms, disabled, onPartPaid }: PayButtonsProps) {
  const [words, common, inFront] = [useWords(sellWords), useWords(commonWords), useIsFocused()];
  const [picking, setPicking] = useState(false);
  const { customer, finish } = checkout;
  const begun = Boolean(terms.cash || terms.card);
  const offered = PAYMENT_PARTS.filter((method) => method === 'credit' || !terms[method]);
  const usual = customer || terms.cash ? 'credit' : 'cash';

  function pay(method: (typeof PAYMENT_PARTS)[number]): unknown {
    if (method !== 'credit') return finish(terms, method);
    return customer ? finish(terms, method, { to: customer }) : setPicking(true);
  }

  const { kind } = balanceOf(terms);
  return (
    <>
      {!picking && <Problem of={checkout.problem} />}
      <Buttons>
        {begun && kind !== 'short' ? (
          <Button
            grow
            stacked
            icon="check"
            label={common.done}
            disabled={disabled || kind === 'cardOver'}
            onPress={() => pay('cash')}
          />
        ) : (
          offered.map((method) => (
            <Button
              key={method}
              grow
              stacked
              kind={method === usual ? 'primary' : 'soft'}
              icon={METHOD_ICONS[method]}
              label={(begun ? words.rest : common.methods)[method]}
              disabled={disabled}
              onPress={() => pay(method)}
            />
          ))
        )}
      </Buttons>
      {/* A sheet would stay on top of the screen that opens a shift. */}
      {picking && inFront && (
        <CreditSheet {...{ checkout, terms, onPartPaid }} onClose={() => setPicking(false)} />
      )}
    </>
  );
}
