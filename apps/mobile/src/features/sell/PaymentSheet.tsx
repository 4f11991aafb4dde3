import { useIsFocused } from '@react-navigation/native';
import { sum, type Day, type Money } from '@shop-ledger/ledger';
import { useState } from 'react';
import { StyleSheet, View } from 'react-native';
import { commonWords } from '../../i18n/words/common';
import { sellWords } from '../../i18n/words/sell';
import { useFormats, useWords } from '../../state/language';
import { useIsOwner } from '../../state/session';
import { Amount } from '../../ui/Amount';
import { Tap } from '../../ui/Button';
import { Problem } from '../../ui/feedback';
import { Line } from '../../ui/layout';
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

interface AmountBoxesProps {
  boxes: Record<Box, Typing>;
  active: Box;
  onPick: (box: Box) => void;
}

/** The width of a digit, as a share of its height. */
const DIGIT_WIDTH = 0.58;
/** A box is at least as wide as this many digits, for its label. */
const FEWEST_DIGITS = 8;
const BOXES_FRAME = 76;

/** The three sums that the pad can type into. A long one widens its box. */
function AmountBoxes({ boxes, active, onPick }: AmountBoxesProps) {
  const [words, common, formats] = [useWords(sellWords), useWords(commonWords), useFormats()];
  const [colors, { width }] = [useColors(), useRoom()];
  const labels = { total: common.total, cash: words.cashGiven, card: words.byCard };
  const shown = BOXES.map((box) => {
    const { typed, value } = boxes[box];
    const text =
      box === active && typed ? formats.decimal(typed) : value === undefined ? '0' : formats.amount(value);
    return { box, text, on: box === active, digits: Math.max(text.length, FEWEST_DIGITS) };
  });
  const size = Math.min(18, (width - BOXES_FRAME) / (sum(shown, ({ digits }) => digits) * DIGIT_WIDTH));
  return (
    <Line role="radiogroup">
      {shown.map(({ box, text, on, digits }) => (
        <Tap
          key={box}
          role="radio"
          aria-checked={on}
          aria-label={`${labels[box]}: ${text}`}
          onPress={() => onPick(box)}
          style={[
            styles.box,
            { flex: digits, backgroundColor: colors.card, borderColor: on ? colors.green : colors.card },
          ]}
        >
          <Text variant="small" size={13} most={1} tone={on ? 'green' : 'muted'} numberOfLines={1}>
            {labels[box]}
          </Text>
          <Digits size={size} most={1} tone={boxes[box].value ? 'ink' : 'muted'}>
            {text}
          </Digits>
        </Tap>
      ))}
    </Line>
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
  const [words, isOwner, inFront] = [useWords(sellWords), useIsOwner(), useIsFocused()];
  const [box, setBox] = useState(start.box);
  const [day, setDay] = useState<Day>();
  const boxes = {
    total: useTyping('money', asked),
    cash: useTyping('money', start.cash),
    card: useTyping('money'),
  };
  if (!inFront) return null;

  const terms = { total: boxes.total.value ?? 0, cash: boxes.cash.value, card: boxes.card.value, day };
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
      <AmountBoxes boxes={boxes} active={box} onPick={(which) => typeOver(which, boxes[which].value)} />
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
    minHeight: TARGET + 4,
    borderRadius: 12,
    borderWidth: 2,
    paddingHorizontal: 1,
    alignItems: 'center',
    justifyContent: 'center',
  },
  notes: { marginVertical: -6 },
});
