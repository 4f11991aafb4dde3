import { debtBook, hasSuppliers, type DebtBook } from '@shop-ledger/client';
import type { Role } from '@shop-ledger/ledger';
import { useState } from 'react';
import { View } from 'react-native';
import { commonWords } from '../../i18n/words/common';
import { debtsWords } from '../../i18n/words/debts';
import { entryWords } from '../../i18n/words/entries';
import { importWords } from '../../i18n/words/import';
import { useAnswer } from '../../state/answers';
import { useFormats, useWords } from '../../state/language';
import { usePoints } from '../../state/points';
import { Amount } from '../../ui/Amount';
import { Button, IconButton } from '../../ui/Button';
import { optionsOf, Tabs } from '../../ui/choices';
import { Empty } from '../../ui/feedback';
import { SearchBox } from '../../ui/fields';
import { Buttons, FigureCard, Line } from '../../ui/layout';
import { List } from '../../ui/List';
import { PointPicker } from '../../ui/pickers/PointPicker';
import { useRoutes, type ScreenProps } from '../../ui/routes';
import { Avatar, Row } from '../../ui/Row';
import { Screen } from '../../ui/Screen';
import { Digits, Text } from '../../ui/Text';
import { useDueText } from './due';
import { useRights } from './rights';

export const ROLES: readonly Role[] = ['customer', 'supplier'];

function Totals({ total, overdue }: DebtBook) {
  const [words, common, formats] = [useWords(debtsWords), useWords(commonWords), useFormats()];
  return (
    <FigureCard>
      <Line wrap style={{ justifyContent: 'space-between', alignItems: 'flex-start', columnGap: 16 }}>
        <View accessible>
          <Text variant="small" tone="muted">
            {common.total}
          </Text>
          <Amount variant="big" value={total} testID="debts-total" />
        </View>
        {overdue > 0 && (
          <View accessible>
            <Text variant="small" tone="muted">
              {words.overdue}
            </Text>
            <Digits variant="title" tone="red" style={{ marginTop: 5 }} testID="debts-overdue">
              {formats.amount(overdue)}
            </Digits>
          </View>
        )}
      </Line>
    </FigureCard>
  );
}

function DebtorRow({ person }: { person: DebtBook['rows'][number] }) {
  const [words, formats, dueText, routes] = [useWords(debtsWords), useFormats(), useDueText(), useRoutes()];
  const { text, tone } =
    'refund' in person ? { text: words.refundDue, tone: 'amber' as const } : dueText(person.due);
  return (
    <Row
      start={<Avatar name={person.name} signal={tone} />}
      title={withNickname(person)}
      subtitle={text}
      subtitleTone={tone}
      value={formats.amount('refund' in person ? -person.refund : person.balance)}
      valueTone={tone === 'red' ? tone : undefined}
      onPress={() => routes.navigate('Party', { party: person.id })}
      testID="debtor"
    />
  );
}

const NICKNAME_LENGTH = 24;

/** A short note tells two people of one name apart. A long one stays on their page. */
function withNickname({ name, note }: { name: string; note: string | null }): string {
  return note && note.length <= NICKNAME_LENGTH ? `${name} (${note})` : name;
}

function ImportButton({ role }: { role: Role }) {
  const [{ fromFile }, may, routes] = [useWords(importWords), useRights(), useRoutes()];
  if (!may.manage || role !== 'customer') return null;
  return (
    <Button
      kind="plain"
      icon="file-import-outline"
      label={fromFile}
      onPress={() => routes.navigate('Import', { kind: 'debts' })}
    />
  );
}

function NoDebts({ role }: { role: Role }) {
  const [words, may] = [useWords(debtsWords), useRights()];
  const hint = words.noDebtsHint[role];
  return (
    <Empty
      icon="notebook-outline"
      title={words.noDebts[role]}
      message={may.manage ? `${hint} ${words.copyHint}` : hint}
    >
      <ImportButton role={role} />
    </Empty>
  );
}

export function DebtsScreen({ navigation, route }: ScreenProps<'Debts'>) {
  const [words, common, { types }, may] = [
    useWords(debtsWords),
    useWords(commonWords),
    useWords(entryWords),
    useRights(),
  ];
  const role = route.params?.role ?? 'customer';
  const [search, setSearch] = useState<string>();
  const book = useAnswer(debtBook, { role, search, point: usePoints().viewed });
  const twoSides = useAnswer(hasSuppliers) === true || role === 'supplier';
  const searching = search !== undefined;

  const actions = (
    <>
      <PointPicker purpose="viewed" />
      <IconButton
        icon={searching ? 'magnify-close' : 'magnify'}
        label={searching ? common.close : common.search}
        onPress={() => setSearch(searching ? undefined : '')}
      />
    </>
  );
  const footer = !searching && (
    <Buttons>
      <Button
        kind="plain"
        label={words.toList[role]}
        grow
        onPress={() => navigation.navigate('Parties', { role })}
      />
      {may.manage && (
        <Button
          kind="soft"

          label={types.oldDebt}
          grow
          onPress={() => navigation.navigate('OldDebt', { role })}
        />
      )}
    </Buttons>
  );
  const nobodyFound = (
    <Empty icon="magnify" title={common.nothingFound}>
      <Button
        kind="plain"
        label={common.people[role]}
        onPress={() => navigation.navigate('Parties', { role, search })}
      />
    </Empty>
  );
  return (
    <Screen title={words.title} fixed actions={actions} footer={footer}>
      {twoSides && (
        <Tabs
          options={optionsOf(ROLES, words.sides)}
          value={role}
          onChange={(side) => navigation.setParams({ role: side })}
        />
      )}
      {searching && (
        <SearchBox value={search} onChangeText={setSearch} placeholder={common.nameOrPhone} autoFocus />
      )}
      <List
        key={role}
        rows={book?.rows}
        keyOf={(person) => person.id}
        render={(person) => <DebtorRow person={person} />}
        header={!searching && book && book.total > 0 && <Totals {...book} />}
        footer={!searching && book && book.rows.length > 0 && <ImportButton role={role} />}
        empty={search ? nobodyFound : <NoDebts role={role} />}
      />
    </Screen>
  );
}
