import {
  formatPhone,
  lookAlikes,
  parties,
  parsePhone,
  type Newcomer,
  type Party,
  type PartyRef,
} from '@shop-ledger/client';
import { check, fields, type Id, type Refusal, type Role } from '@shop-ledger/ledger';
import { useState, type ReactNode } from 'react';
import { commonWords } from '../../i18n/words/common';
import { useAnswer, usePagedAnswer } from '../../state/answers';
import { useFormats, useWords } from '../../state/language';
import { Button } from '../Button';
import { Empty } from '../feedback';
import { problemOf, SearchBox, TextField } from '../fields';
import { Rows } from '../layout';
import { List } from '../List';
import { Avatar, Row } from '../Row';
import { Sheet } from '../Sheet';
import { Text } from '../Text';

export interface PickedParty {
  /** For a command. Someone new is added by the action that names them. */
  ref: PartyRef;
  name: string;
  known?: Party;
}

interface PartyPickerProps {
  role: Role;
  title?: string;
  /** Above the list: what else the choice needs, or why it was refused. */
  children?: ReactNode;
  /** Only people who are there already. */
  knownOnly?: boolean;
  /** Someone to leave out. */
  except?: Id;
  /** The point whose own people come first. */
  regularsOf?: Id;
  onPick: (party: PickedParty) => void;
  onClose: () => void;
}

/** Their note and phone, on one line if there is room. */
export function aboutParty({ note, phone }: Party): string {
  return [note, phone && formatPhone(phone).replaceAll(' ', '\u00a0')].filter(Boolean).join(' · ');
}

export function PartyRow({ party, onPress }: { party: Party; onPress: () => void }) {
  const formats = useFormats();
  return (
    <Row
      start={<Avatar name={party.name} />}
      title={party.name}
      subtitle={aboutParty(party)}
      value={party.balance === 0 ? undefined : formats.amount(party.balance)}
      onPress={onPress}
    />
  );
}

/** Shows who on the list may be the person that is being added. Nothing shows while there is nobody. */
export function LookAlikes({ onPick, ...newcomer }: Newcomer & { onPick: (party: Party) => void }) {
  const [words, alike] = [useWords(commonWords), useAnswer(lookAlikes, newcomer)];
  if (!alike?.length) return null;
  return (
    <>
      <Text variant="label" tone="amber" aria-live="polite">
        {words.lookAlike}
      </Text>
      <Rows>
        {alike.map((party) => (
          <PartyRow key={party.id} party={party} onPress={() => onPick(party)} />
        ))}
      </Rows>
    </>
  );
}

const picked = (known: Party): PickedParty => ({ ref: known.id, name: known.name, known });

function NewPartySheet({ role, typed, children, onPick, onClose }: PartyPickerProps & { typed: string }) {
  const words = useWords(commonWords);
  const isPhone = /^[+\d\s-]+$/.test(typed);
  const [name, setName] = useState(isPhone ? '' : typed);
  const [phone, setPhone] = useState(isPhone ? typed : '');
  const [problem, setProblem] = useState<Refusal>();
  const submit = (): void => {
    const [named, number] = [check(fields.name, name), phone.trim() === '' ? undefined : parsePhone(phone)];
    if (!named.ok) return setProblem({ ...named, field: 'name' });
    if (number?.ok === false) return setProblem(number);
    setProblem(undefined);
    onPick({ ref: { name: named.value, phone: number?.value }, name: named.value });
  };
  return (
    <Sheet
      title={words.newParty[role]}
      onClose={onClose}
      footer={<Button label={words.save} onPress={submit} />}
    >
      <TextField
        label={words.personName}
        value={name}
        onChangeText={setName}
        autoFocus
        autoCapitalize="words"
        problem={problemOf(problem, 'name')}
      />
      <TextField
        label={words.optional(words.phone)}
        value={phone}
        onChangeText={setPhone}
        inputMode="tel"
        problem={problemOf(problem, 'phone')}
        onSubmitEditing={submit}
      />
      <LookAlikes role={role} name={name} phone={phone} onPick={(party) => onPick(picked(party))} />
      {children}
    </Sheet>
  );
}

/** Picks a customer or a supplier, the most recent first, or takes down a new one. */
export function PartyPicker(props: PartyPickerProps) {
  const { role, title, children, knownOnly, except, regularsOf, onPick, onClose } = props;
  const words = useWords(commonWords);
  const [search, setSearch] = useState('');
  const [adding, setAdding] = useState(false);
  const people = usePagedAnswer(parties, { role, search, order: 'recent', regularsOf });
  return (
    <Sheet
      tall
      title={title ?? words.roles[role]}
      onClose={onClose}
      footer={
        !knownOnly && (
          <Button
            kind="soft"
            icon="account-plus-outline"
            label={words.newParty[role]}
            onPress={() => setAdding(true)}
          />
        )
      }
    >
      <SearchBox value={search} onChangeText={setSearch} placeholder={words.nameOrPhone} />
      <List
        rows={people.rows?.filter(({ id }) => id !== except)}
        more={people.more}
        header={!adding && children}
        keyOf={(party) => party.id}
        render={(party) => <PartyRow party={party} onPress={() => onPick(picked(party))} />}
        empty={
          <Empty icon="account-outline" title={search || knownOnly ? words.nothingFound : words.nobodyYet} />
        }
      />
      {adding && <NewPartySheet {...props} typed={search.trim()} onClose={() => setAdding(false)} />}
    </Sheet>
  );
}
