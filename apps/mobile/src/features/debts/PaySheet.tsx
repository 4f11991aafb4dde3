import { useIsFocused } from '@react-navigation/native';
import { payRefund, paySupplier, repay, type Party } from '@shop-ledger/client';
import type { Day, Id, Method, Money } from '@shop-ledger/ledger';
import { useState } from 'react';
import { commonWords } from '../../i18n/words/common';
import { debtsWords } from '../../i18n/words/debts';
import { useFormats, useWords } from '../../state/language';
import { useIsOwner } from '../../state/session';
import { Button } from '../../ui/Button';
import { Chip } from '../../ui/choices';
import { METHOD_ICONS } from '../../ui/entries/describe';
import { Problem } from '../../ui/feedback';
import { Buttons } from '../../ui/layout';
import { useLeadToShift } from '../../ui/lead-to-shift';
import { Pad, Readout, useTyping } from '../../ui/Pad';
import { DayDetail, Details, TillDetail, useTills } from '../../ui/pickers/details';
import { useSave } from '../../ui/save';
import { Sheet } from '../../ui/Sheet';
import { Text } from '../../ui/Text';

interface PaySheetProps {
  party: Party;
  /** What is to be settled. Below zero it is a refund, which needs a point. */
  balance: Money;
  point?: Id;
  /** Left out, the payment is a lump sum. */
  debt?: Id;
  onClose: () => void;
}

/** The amount on the pad; the way that it was paid saves it. */
export function PaySheet({ party, balance: current, point, debt, onClose }: PaySheetProps) {
  const [words, common, formats, isOwner] = [
    useWords(debtsWords),
    useWords(commonWords),
    useFormats(),
    useIsOwner(),
  ];
  const [saver, tills, inFront] = [useSave(), useTills(point), useIsFocused()];
  const [isRefund] = useState(current < 0);
  const owed = Math.max(isRefund ? -current : current, 0);
  const [preset] = useState(isRefund ? owed : undefined);
  const [day, setDay] = useState<Day>();
  const typing = useTyping('money', preset);
  useLeadToShift(saver);

  const amount = typing.value ?? 0;
  const toSupplier = party.role === 'supplier' && !isRefund;
  const comesIn = (party.role === 'customer') !== isRefund;
  const payment = { party: party.id, amount, point, day };
  const options = {
    done: (comesIn ? words.received : words.paidOut)(formats.money(amount)),
    undo: true,
    inline: true,
  } as const;

  async function pay(method: Method): Promise<void> {
    const input = { ...payment, debt, method, till: tills.chosen };
    if (await saver.save(isRefund ? payRefund : repay, input, options)) onClose();
  }
  async function payFrom(paid: 'own' | 'till', till?: Id): Promise<void> {
    if (await saver.save(paySupplier, { ...payment, debt, paid, till }, options)) onClose();
  }
  function takeWhole(): void {
    saver.setProblem(undefined);
    typing.set(owed);
  }

  // A sheet would stay on top of the screen that opens a shift.
  if (!inFront) return null;
  const footer = toSupplier ? (
    <SupplierButtons tills={tills.open} onPay={payFrom} />
  ) : (
    <Buttons>
      <Button grow stacked icon={METHOD_ICONS.cash} label={common.methods.cash} onPress={() => pay('cash')} />
      <Button
        grow
        stacked
        kind="soft"
        icon={METHOD_ICONS.card}
        label={common.methods.card}
        onPress={() => pay('card')}
      />
    </Buttons>
  );
  const before = debt ? `${words.debtBalance} ${formats.money(owed)}` : words.oldestFirst;
  const outcome = amount > 0 && amount <= owed ? words.stays(formats.money(owed - amount)) : before;
  return (
    <Sheet
      title={`${(isRefund ? words.refund : words.paid)[party.role]}: ${party.name}`}
      onClose={onClose}
      footer={footer}
    >
      <Readout typing={typing}>
        {saver.problem ? (
          <Problem of={saver.problem} />
        ) : (
          <Text variant="small" tone="muted" most={1.3} center>
            {isRefund ? words.refundDue : outcome}
          </Text>
        )}
      </Readout>
      <Details>
        <Chip label={words.whole(formats.amount(owed))} onPress={takeWhole} />
        {isOwner && <DayDetail value={day} onChange={setDay} />}
        {!toSupplier && <TillDetail tills={tills} />}
      </Details>
      <Pad
        onKey={(key) => {
          saver.setProblem(undefined);
          typing.onKey(key);
        }}
      />
    </Sheet>
  );
}

interface SupplierButtonsProps {
  tills: readonly { id: Id; label: string }[];
  onPay: (paid: 'own' | 'till', till?: Id) => void;
}

/** The owner names the employee whose till it comes from, if any is open. */
function SupplierButtons({ tills, onPay }: SupplierButtonsProps) {
  const [{ paidFrom }, isOwner] = [useWords(commonWords), useIsOwner()];
  const [choosing, setChoosing] = useState(false);
  const only = tills.length === 1 ? tills[0] : undefined;
  if (choosing && tills.length > 1)
    return tills.map(({ id, label }) => (
      <Button key={id} kind="soft" icon="cash-register" label={label} onPress={() => onPay('till', id)} />
    ));
  return (
    <Buttons>
      <Button
        grow
        stacked
        kind={isOwner ? 'primary' : 'soft'}
        icon="wallet-outline"
        label={paidFrom.own}
        onPress={() => onPay('own')}
      />
      <Button
        grow
        stacked
        kind={isOwner ? 'soft' : 'primary'}
        icon="cash-register"
        label={only?.label ?? paidFrom.till}
        onPress={() => (tills.length > 1 ? setChoosing(true) : onPay('till', only?.id))}
      />
    </Buttons>
  );
}
