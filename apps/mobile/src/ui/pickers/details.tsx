/** Chips above a pad for what is seldom changed, so that it takes one line and no tap until it is needed. */
import { shiftList } from '@shop-ledger/client';
import { addDays, LIMITS, type Day, type Id } from '@shop-ledger/ledger';
import { useState, type ComponentProps, type ReactNode } from 'react';
import { ScrollView, View } from 'react-native';
import { commonWords } from '../../i18n/words/common';
import { useAnswer } from '../../state/answers';
import { useFormats, useWords } from '../../state/language';
import { useIsOwner, useToday } from '../../state/session';
import { Button } from '../Button';
import { Chip } from '../choices';
import { useDescriber } from '../entries/describe';
import { TextField } from '../fields';
import { Rows } from '../layout';
import { Row } from '../Row';
import { Sheet } from '../Sheet';
import { TextLimit } from '../Text';
import { MARGIN, useRoom } from '../theme';
import { CalendarSheet } from './days';

export function Details({ children }: { children: ReactNode }) {
  return (
    <ScrollView
      horizontal
      showsHorizontalScrollIndicator={false}
      keyboardShouldPersistTaps="handled"
      style={{ flexGrow: 0, flexShrink: 0, marginHorizontal: -MARGIN, marginVertical: -4 }}
      contentContainerStyle={{ flexGrow: 1, justifyContent: 'center', gap: 6, paddingHorizontal: MARGIN }}
    >
      <TextLimit value={1.3}>{children}</TextLimit>
    </ScrollView>
  );
}

/** Where there is little room it goes without its icon. A long note or name leaves room for its neighbours. */
export function Detail({ icon, ...chip }: ComponentProps<typeof Chip>) {
  const { width, textScale } = useRoom();
  return (
    <View style={{ maxWidth: width * 0.66 }}>
      <Chip {...chip} icon={width / textScale < 400 ? undefined : icon} />
    </View>
  );
}

interface DetailProps<Value> {
  value: Value;
  onChange: (value: Value) => void;
}

/** The day that an entry counts in. Undefined is today, also in a form that stays open past midnight. */
export function DayDetail({ value, earliest, onChange }: DetailProps<Day | undefined> & { earliest?: Day }) {
  const [words, formats, today] = [useWords(commonWords), useFormats(), useToday()];
  const [open, setOpen] = useState(false);
  const day = value ?? today;
  const label = { [today]: words.today, [addDays(today, -1)]: words.yesterday }[day] ?? formats.date(day);
  const pick = (picked: Day): void => {
    setOpen(false);
    onChange(picked === today ? undefined : picked);
  };
  return (
    <>
      <Detail
        icon="calendar-blank-outline"
        label={label}
        spoken={`${words.date}: ${label}`}
        onPress={() => setOpen(true)}
      />
      {open && (
        <CalendarSheet
          title={words.date}
          value={day}
          earliest={earliest}
          latest={today}
          onPick={pick}
          onClose={() => setOpen(false)}
        />
      )}
    </>
  );
}

export function NoteDetail({ value, onChange }: DetailProps<string>) {
  const words = useWords(commonWords);
  const [open, setOpen] = useState(false);
  const close = (): void => setOpen(false);
  return (
    <>
      <Detail
        icon="note-text-outline"
        label={value.trim() || words.note}
        spoken={value.trim() ? `${words.note}: ${value}` : words.note}
        onPress={() => setOpen(true)}
      />
      {open && (
        <Sheet title={words.note} onClose={close} footer={<Button label={words.done} onPress={close} />}>
          <TextField
            label={words.optional(words.note)}
            value={value}
            onChangeText={onChange}
            maxLength={LIMITS.note}
            autoFocus
            onSubmitEditing={close}
          />
        </Sheet>
      )}
    </>
  );
}

export interface Tills {
  /** The employees' open shifts. Only the owner has any to choose from. */
  open: { id: Id; label: string }[];
  /** Undefined while the cash is the owner's own, and once the chosen shift is no longer on offer. */
  chosen: Id | undefined;
  choose(till: Id | undefined): void;
}

export function useTills(point: Id | undefined): Tills {
  const [words, describer, isOwner] = [useWords(commonWords), useDescriber(), useIsOwner()];
  const shifts = useAnswer(shiftList, { point, limit: 0 });
  const [chosen, choose] = useState<Id>();
  const open = (isOwner && shifts ? shifts : []).map(({ id, member }) => ({
    id,
    label: words.tillOf(describer.nameOf(member) ?? ''),
  }));
  return { open, chosen: open.find(({ id }) => id === chosen)?.id, choose };
}

/** Whether the owner's cash goes through an employee's till. Nothing shows while none is open. */
export function TillDetail({ tills }: { tills: Tills }) {
  const words = useWords(commonWords);
  const [open, setOpen] = useState(false);
  if (tills.open.length === 0) return null;
  const options = [{ id: undefined, label: words.ownCash }, ...tills.open];
  const label = options.find(({ id }) => id === tills.chosen)?.label ?? words.ownCash;
  const pick = (till: Id | undefined): void => {
    setOpen(false);
    tills.choose(till);
  };
  return (
    <>
      <Detail
        icon="cash-register"
        label={label}
        spoken={`${words.whoseCash}: ${label}`}
        onPress={() => setOpen(true)}
      />
      {open && (
        <Sheet title={words.whoseCash} onClose={() => setOpen(false)}>
          <Rows>
            {options.map(({ id, label: title }) => (
              <Row key={id ?? ''} title={title} chosen={id === tills.chosen} onPress={() => pick(id)} />
            ))}
          </Rows>
        </Sheet>
      )}
    </>
  );
}
