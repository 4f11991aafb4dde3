/** Dates come from chips or a calendar, and are never typed. */
import { addDays, daysOf, periodOf, stepPeriod, weekday, type Day } from '@shop-ledger/ledger';
import { useState } from 'react';
import { StyleSheet, View } from 'react-native';
import { commonWords } from '../../i18n/words/common';
import { useFormats, useWords } from '../../state/language';
import { useToday } from '../../state/session';
import { IconButton, Tap } from '../Button';
import { Chips, type Option } from '../choices';
import { Line } from '../layout';
import { Sheet } from '../Sheet';
import { Digits, Text } from '../Text';
import { TARGET, useColors } from '../theme';

interface StepperProps {
  label: string;
  onStep: (direction: 1 | -1) => void;
  /** There is nothing later to step to. */
  atEnd?: boolean;
  onPress?: () => void;
}

/** ‹ a period › */
export function Stepper({ label, onStep, atEnd, onPress }: StepperProps) {
  const words = useWords(commonWords);
  const text = (
    <Text variant="strong" most={1.5} center testID="period">
      {label}
    </Text>
  );
  return (
    <Line style={{ gap: 0 }}>
      <IconButton icon="chevron-left" label={words.earlier} onPress={() => onStep(-1)} />
      {onPress ? (
        <Tap onPress={onPress} style={styles.stepped}>
          {text}
        </Tap>
      ) : (
        <View style={styles.stepped}>{text}</View>
      )}
      <IconButton icon="chevron-right" label={words.later} disabled={atEnd} onPress={() => onStep(1)} />
    </Line>
  );
}

interface CalendarProps {
  title: string;
  value: Day;
  earliest?: Day;
  latest?: Day;
  onPick: (day: Day) => void;
  onClose: () => void;
}

export function CalendarSheet({
  title,
  value,
  earliest = '',
  latest = '9999',
  onPick,
  onClose,
}: CalendarProps) {
  const [formats, colors, today] = [useFormats(), useColors(), useToday()];
  const [month, setMonth] = useState(periodOf('month', value));
  return (
    <Sheet title={title} onClose={onClose}>
      <Stepper
        label={formats.month(month.from)}
        atEnd={month.to >= latest}
        onStep={(direction) => setMonth(stepPeriod(month, direction))}
      />
      <View style={styles.grid}>
        {formats.weekdays.map((name) => (
          <Text key={name} variant="small" tone="muted" most={1.3} center style={styles.column}>
            {name}
          </Text>
        ))}
        <View style={{ width: `${weekday(month.from) * COLUMN_PERCENT}%` }} />
        {daysOf(month).map((day) => (
          <Tap
            key={day}
            aria-label={formats.date(day)}
            disabled={day < earliest || day > latest}
            onPress={() => onPick(day)}
            style={[
              styles.column,
              styles.day,
              day === today && { backgroundColor: colors.greenSoft },
              day === value && { backgroundColor: colors.action },
            ]}
          >
            <Digits most={1.4} tone={day === value ? 'onAction' : 'ink'}>
              {Number(day.slice(8))}
            </Digits>
          </Tap>
        ))}
      </View>
    </Sheet>
  );
}

interface DayChipsProps {
  /** `due` offers days to come; `past` offers today and before. */
  kind: 'due' | 'past';
  value: Day | undefined;
  onChange: (day: Day) => void;
  label?: string;
}

const OTHER = 'other';

export function DayChips({ kind, value, onChange, label }: DayChipsProps) {
  const [words, formats, today] = [useWords(commonWords), useFormats(), useToday()];
  const [open, setOpen] = useState(false);
  const title = label ?? (kind === 'due' ? words.dueDate : words.date);
  const offsets: [number, string][] =
    kind === 'due'
      ? [
          [1, words.tomorrow],
          [7, words.days(7)],
          [30, words.days(30)],
        ]
      : [
          [0, words.today],
          [-1, words.yesterday],
        ];
  const usual = offsets.map(([days, name]) => ({ value: addDays(today, days), label: name }));
  const isOther = value !== undefined && !usual.some((option) => option.value === value);
  const other: Option<Day> = isOther
    ? { value: OTHER, label: formats.date(value) }
    : { value: OTHER, label: words.otherDate, icon: 'calendar-month-outline' };
  return (
    <>
      <Chips
        label={title}
        options={[...usual, other]}
        value={isOther ? OTHER : value}
        onChange={(picked) => (picked === OTHER ? setOpen(true) : onChange(picked))}
      />
      {open && (
        <CalendarSheet
          title={title}
          value={value ?? today}
          latest={kind === 'past' ? today : undefined}
          onClose={() => setOpen(false)}
          onPick={(day) => {
            setOpen(false);
            onChange(day);
          }}
        />
      )}
    </>
  );
}

const COLUMN_PERCENT = 14.28;

const styles = StyleSheet.create({
  stepped: { flex: 1, minHeight: TARGET, justifyContent: 'center' },
  // Six weeks' room in every month, so that the arrows stay under the finger.
  grid: { flexDirection: 'row', flexWrap: 'wrap', alignContent: 'flex-start', minHeight: TARGET * 6 + 26 },
  column: { width: `${COLUMN_PERCENT}%` },
  day: { height: TARGET, borderRadius: 14, alignItems: 'center', justifyContent: 'center' },
});
