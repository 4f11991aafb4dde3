/** A shift in words, the same wherever it is shown. */
import { ownersCashDuring, tillParts, type Shift } from '@shop-ledger/client';
import type { Id, Money } from '@shop-ledger/ledger';
import { entryWords } from '../../i18n/words/entries';
import { shiftsWords } from '../../i18n/words/shifts';
import { useAnswer } from '../../state/answers';
import { useFormats, useWords } from '../../state/language';
import { useToday } from '../../state/session';
import { BigNumber } from '../../ui/Amount';
import { Card } from '../../ui/layout';
import { Fact } from '../../ui/Row';
import { Text } from '../../ui/Text';
import type { Signal } from '../../ui/theme';

export function useDifference(): (difference: Money) => { label: string; tone: Signal } {
  const words = useWords(shiftsWords);
  return (difference) => {
    if (difference === 0) return { label: words.exact, tone: 'green' };
    return difference < 0 ? { label: words.short, tone: 'red' } : { label: words.over, tone: 'amber' };
  };
}

/** When it ran, or since when it is open. */
export function useHours(): (shift: Shift) => string {
  const [words, formats, today] = [useWords(shiftsWords), useFormats(), useToday()];
  return ({ day, openedAt, closing }) => {
    const from = formats.time(openedAt);
    if (closing) return `${formats.shortDate(day)}, ${from}–${formats.time(closing.at)}`;
    return words.since(day === today ? from : `${formats.shortDate(day)}, ${from}`);
  };
}

export function Difference({ expected, counted }: { expected: Money; counted: Money }) {
  const [words, formats, { label, tone }] = [
    useWords(shiftsWords),
    useFormats(),
    useDifference()(counted - expected),
  ];
  return (
    <>
      <Text variant="label" tone={tone}>
        {label}
      </Text>
      <BigNumber
        text={formats.signed(counted - expected)}
        unit={formats.currency}
        tone={tone}
        testID="difference"
      />
      <Fact label={words.expected} value={formats.amount(expected)} testID="expected" />
      <Fact label={words.counted} value={formats.amount(counted)} testID="counted" />
    </>
  );
}

/** How the expected cash comes about: the first thing asked when the till is short. */
export function TillParts({ shift }: { shift: Shift }) {
  const [words, { types }, formats] = [useWords(shiftsWords), useWords(entryWords), useFormats()];
  const parts = useAnswer(tillParts, { shift: shift.id });
  const labels = { ...types, sale: words.cashSales, void: words.parts.voids };
  return (
    <Card>
      <Fact label={words.float} value={formats.amount(shift.float)} />
      {parts?.map(({ type, cash }) => (
        <Fact key={type} label={labels[type]} value={formats.signed(cash)} testID="till-part" />
      ))}
    </Card>
  );
}

export function OwnersCash({ shift }: { shift: Id }) {
  const [words, formats, cash] = [
    useWords(shiftsWords),
    useFormats(),
    useAnswer(ownersCashDuring, { shift }),
  ];
  if (!cash) return null;
  return (
    <Card>
      <Fact label={words.ownersCash} value={formats.amount(cash)} testID="owners-cash" />
      <Text variant="small" tone="muted">
        {words.ownersCashWhy}
      </Text>
    </Card>
  );
}
