import { useIsFocused } from '@react-navigation/native';
import type { Day, Money } from '@shop-ledger/ledger';
import { useState } from 'react';
import { StyleSheet, View } from 'react-native';
import { commonWords } from '../../i18n/words/common';
import { sellWords } from '../../i18n/words/sell';
import { useFormats, useWords } from '../../state/language';
import { useIsOwner } from '../../state/session';
import { Amount } from '../../ui/Amount';
import { Tap } from '../../ui/Button';
import { Problem } from '../../ui/feedback';
import { Buttons } from '../../ui/layout';
import { Pad, useTyping, type Typing } from '../../ui/Pad';
import { DayDetail } from '../../ui/pickers/details';
import { Sheet } from '../../ui/Sheet';
import { Digits, Text } from '../../ui/Text';
import { TARGET, useColors, useRoom } from '../../ui/theme';
import type { Checkout } from './checkout';
import { NoteChips } from './NoteChips';
import { PayButtons } from './PayButtons';
import { balanceOf, type Tender } from './tender';

const BOXES = ['total', 'cash', 'card'] as const;
type Box = (typeof BOXES)[number];

export interface PaymentStart {
  /** The box that the pad types into first. */
  box: Box;
  cash?: Money;
}

interface AmountBoxProps {
  label: string;
  typing: Typing;
  active: boolean;
  onPress: () => void;
}

function AmountBox({ label, typing: { typed, value }, active, onPress }: AmountBoxProps) {
  const [colors, formats, { width }] = [useColors(), useFormats(), useRoom()];
  const text = active && typed ? formats.decimal(typed) : value === undefined ? '0' : formats.amount(value);
  return (
    <Tap
      role="radio"
      aria-checked={active}
      aria-label={`${label}: ${text}`}
      onPress={onPress}
      style={[styles.box, { backgroundColor: colors.card, borderColor: active ? colors.green : colors.card }]}
    >
      <Text variant="small" size={13} most={1.15} tone={active ? 'green' : 'muted'} numberOfLines={1}>
        {label}
      </Text>
      <Digits
        size={Math.min(18, (width / 3 - 26) / (text.length * 0.6))}
        most={1}
        tone={value ? 'ink' : 'muted'}
      >
        {text}
      </Digits>
    </Tap>
  );
}

/** The number that the seller says aloud: what is to pay, what is left, or the change. */
function Outcome({ tender, asked }: { tender: Tender; asked: Money }) {
  const [words, formats, { short }] = [useWords(sellWords), useFormats(), useRoom()];
  const { kind, amount } = balanceOf(tender);
  const [begun, discount] = [Boolean(tender.cash || tender.card), asked - tender.total];
  const before = discount > 0 ? words.afterDiscount(formats.amount(discount)) : words.toPay;
  const tone = !begun ? 'ink' : kind === 'change' ? 'green' : 'amber';
  return (
    <View aria-live="polite" testID="outcome" style={[styles.outcome, { minHeight: short ? 56 : 84 }]}>
      {kind === 'cardOver' ? (
        <Problem of={words.cardOver} />
      ) : (
        <>
          <Text variant="label" most={1.15} tone={begun ? tone : 'muted'}>
            {begun ? words[kind] : before}
          </Text>
          <Amount value={amount} tone={tone} size={short ? 32 : 44} />
        </>
      )}
    </View>
  );
}

interface PaymentSheetProps {
  checkout: Checkout;
  /** What the lines add up to. */
  asked: Money;
  start: PaymentStart;
  onClose: () => void;
}

/** All that is off the plain path: an agreed total, change, a split or part payment, an earlier day. */
export function PaymentSheet({ checkout, asked, start, onClose }: PaymentSheetProps) {
  const [words, common] = [useWords(sellWords), useWords(commonWords)];
  const [isOwner, inFront] = [useIsOwner(), useIsFocused()];
  const [box, setBox] = useState(start.box);
  const [day, setDay] = useState<Day>();
  const boxes = {
    total: useTyping('money', asked),
    cash: useTyping('money', start.cash),
    card: useTyping('money'),
  };
  if (!inFront) return null;

  const terms = { total: boxes.total.value ?? 0, cash: boxes.cash.value, card: boxes.card.value, day };
  const labels = { total: common.total, cash: words.cashGiven, card: words.byCard };
  const typeOver = (which: Box, value: Money | undefined): void => {
    boxes[which].set(value);
    setBox(which);
  };
  return (
    <Sheet
      title={words.payment}
      actions={isOwner && <DayDetail value={day} onChange={setDay} />}
      onClose={onClose}
      footer={<PayButtons checkout={checkout} terms={terms} disabled={boxes.total.value === undefined} />}
    >
      <Outcome tender={terms} asked={asked} />
      <View role="radiogroup">
        <Buttons>
          {BOXES.map((each) => (
            <AmountBox
              key={each}
              label={labels[each]}
              typing={boxes[each]}
              active={each === box}
              onPress={() => typeOver(each, boxes[each].value)}
            />
          ))}
        </Buttons>
      </View>
      <View style={styles.notes}>
        <NoteChips
          due={Math.max(terms.total - (terms.card ?? 0), 0)}
          onNote={(note) => typeOver('cash', note)}
        />
      </View>
      <Pad onKey={boxes[box].onKey} />
    </Sheet>
  );
}

const styles = StyleSheet.create({
  outcome: { alignItems: 'center', justifyContent: 'center' },
  box: {
    flex: 1,
    minHeight: TARGET + 4,
    borderRadius: 12,
    borderWidth: 2,
    paddingHorizontal: 4,
    alignItems: 'center',
    justifyContent: 'center',
  },
  notes: { marginVertical: -6 },
});
