import { addOldDebt, DEFAULT_CREDIT_DAYS, lookAlikes, type Party, type PartyRef } from '@shop-ledger/client';
import { addDays, type Day, type Id } from '@shop-ledger/ledger';
import { useRef, useState } from 'react';
import { Keyboard, type TextInput } from 'react-native';
import { commonWords } from '../../i18n/words/common';
import { debtsWords } from '../../i18n/words/debts';
import { entryWords } from '../../i18n/words/entries';
import { useFormats, useWords } from '../../state/language';
import { useFormPoint } from '../../state/points';
import { useShop, useToday } from '../../state/session';
import { Button, IconButton } from '../../ui/Button';
import { Problem } from '../../ui/feedback';
import { otherProblem, problemOf, TextField } from '../../ui/fields';
import { Rows } from '../../ui/layout';
import { Pad, Readout, useTyping } from '../../ui/Pad';
import { DayDetail, Detail, Details, NoteDetail } from '../../ui/pickers/details';
import { PartyPicker, PartyRow } from '../../ui/pickers/PartyPicker';
import { PointPicker } from '../../ui/pickers/PointPicker';
import type { ScreenProps } from '../../ui/routes';
import { useLeaveGuard, useSave } from '../../ui/save';
import { Screen } from '../../ui/Screen';
import { Sheet } from '../../ui/Sheet';
import { DueSheet } from './due';

/** A name that was only typed has no `ref` yet. */
interface Who {
  name: string;
  ref?: PartyRef;
}

function DueDetail({ value, onChange }: { value: Day; onChange: (due: Day) => void }) {
  const [words, formats] = [useWords(debtsWords), useFormats()];
  const [open, setOpen] = useState(false);
  const pick = (due: Day): void => {
    setOpen(false);
    onChange(due);
  };
  return (
    <>
      <Detail icon="alarm" label={words.dueOn(formats.shortDate(value))} onPress={() => setOpen(true)} />
      {open && <DueSheet value={value} onPick={pick} onClose={() => setOpen(false)} />}
    </>
  );
}

interface SamePersonProps {
  alike: readonly Party[];
  /** Undefined is someone new. */
  onAnswer: (party?: Party) => void;
  onClose: () => void;
}

function SamePersonSheet({ alike, onAnswer, onClose }: SamePersonProps) {
  const words = useWords(debtsWords);
  return (
    <Sheet
      title={words.samePerson}
      onClose={onClose}
      footer={<Button kind="soft" label={words.someoneNew} onPress={() => onAnswer()} />}
    >
      <Rows>
        {alike.map((party) => (
          <PartyRow key={party.id} party={party} onPress={() => onAnswer(party)} />
        ))}
      </Rows>
    </Sheet>
  );
}

/** The form of a debt from the notebook. After a save it is ready for the next line, with the same dates. */
function useOldDebtForm(
  { role, party: given }: ScreenProps<'OldDebt'>['route']['params'],
  point: Id | undefined,
) {
  const [formats, shop, today] = [useFormats(), useShop(), useToday()];
  const [saver, typing, nameInput] = [useSave(), useTyping('money'), useRef<TextInput>(null)];
  const blank: Who = given ? { name: given.name, ref: given.id } : { name: '' };
  const [who, setWho] = useState(blank);
  const [details, setDetails] = useState<{ due: Day; day?: Day; note: string }>({
    due: addDays(today, DEFAULT_CREDIT_DAYS),
    note: '',
  });
  const [alike, setAlike] = useState<Party[]>();
  const amount = typing.value ?? 0;
  useLeaveGuard(amount > 0 || who.name !== blank.name);

  async function saveFor({ name, ref = { name: name.trim() } }: Who): Promise<void> {
    setAlike(undefined);
    const debt = {
      ...details,
      note: details.note.trim() || undefined,
      role,
      party: ref,
      amount,
      point,
    };
    const done = `${name.trim()}: ${formats.money(amount)}`;
    if (!(await saver.save(addOldDebt, debt, { done, undo: true, inline: true, toastAt: 'top' }))) return;
    setWho(blank);
    setDetails({ ...details, note: '' });
    typing.reset();
    if (!given) nameInput.current?.focus();
  }
  async function submit(): Promise<void> {
    const found = who.ref || amount === 0 ? [] : await shop.ask(lookAlikes, { role, name: who.name });
    if (found.length > 0) setAlike(found);
    else await saveFor(who);
  }
  return { who, setWho, nameInput, typing, details, setDetails, alike, setAlike, saver, saveFor, submit };
}

export function OldDebtScreen({ route: { params } }: ScreenProps<'OldDebt'>) {
  const [words, common, { types }] = [useWords(debtsWords), useWords(commonWords), useWords(entryWords)];
  const [point, setPoint] = useFormPoint();
  const { who, setWho, nameInput, typing, details, setDetails, alike, setAlike, saver, saveFor, submit } =
    useOldDebtForm(params, point);
  const [picking, setPicking] = useState(false);
  const { role } = params;
  return (
    <Screen
      title={types.oldDebt}
      actions={<PointPicker value={point} onChange={setPoint} />}
      footer={<Button label={words.saveAndNext} onPress={submit} busy={saver.busy} />}
    >
      <TextField
        ref={nameInput}
        label={common.roles[role]}
        placeholder={common.personName}
        value={who.name}
        onChangeText={(name) => setWho({ name })}
        autoFocus={!params.party}
        autoCapitalize="words"
        autoCorrect={false}
        problem={problemOf(saver.problem, 'name')}
        end={
          <IconButton
            icon="account-search-outline"
            tone="green"
            label={words.fromList}
            onPress={() => setPicking(true)}
          />
        }
      />
      <Readout typing={typing}>
        <Problem of={otherProblem(saver.problem, 'name')} />
      </Readout>
      <Details>
        <DueDetail value={details.due} onChange={(due) => setDetails({ ...details, due })} />
        <DayDetail value={details.day} onChange={(day) => setDetails({ ...details, day })} />
        <NoteDetail value={details.note} onChange={(note) => setDetails({ ...details, note })} />
      </Details>
      <Pad
        onKey={(key) => {
          Keyboard.dismiss();
          saver.setProblem(undefined);
          typing.onKey(key);
        }}
      />
      {picking && (
        <PartyPicker
          role={role}
          onClose={() => setPicking(false)}
          onPick={(picked) => {
            setPicking(false);
            setWho(picked);
          }}
        />
      )}
      {alike && (
        <SamePersonSheet
          alike={alike}
          onAnswer={(party) => saveFor(party ? { name: party.name, ref: party.id } : who)}
          onClose={() => setAlike(undefined)}
        />
      )}
    </Screen>
  );
}
