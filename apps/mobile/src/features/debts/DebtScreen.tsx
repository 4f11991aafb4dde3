import { changeDue, debtPage, type DebtPage } from '@shop-ledger/client';
import type { Day } from '@shop-ledger/ledger';
import { useState } from 'react';
import { View } from 'react-native';
import { commonWords } from '../../i18n/words/common';
import { debtsWords } from '../../i18n/words/debts';
import { entryWords } from '../../i18n/words/entries';
import { useAnswer } from '../../state/answers';
import { useFormats, useWords } from '../../state/language';
import { Amount } from '../../ui/Amount';
import { Button } from '../../ui/Button';
import { Problem } from '../../ui/feedback';
import { FigureCard, Heading, Rows } from '../../ui/layout';
import type { ScreenProps } from '../../ui/routes';
import { Fact, Row } from '../../ui/Row';
import { useSave, type SaveOptions } from '../../ui/save';
import { Screen } from '../../ui/Screen';
import { Text } from '../../ui/Text';
import { DueSheet, useDueText } from './due';
import { ForgiveRow } from './ForgiveRow';
import { LineRow, titleIn } from './lines';
import { Missing } from './Missing';
import { PaySheet } from './PaySheet';
import { Remind } from './Reach';
import { useRights } from './rights';

function DebtCard({ debt, party }: DebtPage) {
  const [words, common, formats] = [useWords(debtsWords), useWords(commonWords), useFormats()];
  const due = useDueText()(debt.due);
  const isOpen = debt.status === 'open';
  return (
    <FigureCard>
      <View>
        <Text variant="small" tone="muted">
          {words.debtBalance}
        </Text>
        <Amount value={debt.balance} tone={debt.overdue > 0 ? 'red' : 'ink'} testID="debt-balance" />
        {isOpen && due.tone && (
          <Text variant="small" tone={due.tone}>
            {due.text}
          </Text>
        )}
        {isOpen && party.remindedOn && party.remindedOn >= debt.day && (
          <Text variant="small" tone="muted">
            {words.remindedOn(formats.date(party.remindedOn))}
          </Text>
        )}
      </View>
      <Fact
        label={words.status}
        value={words.statuses[debt.status]}
        tone={debt.status === 'paid' ? 'green' : undefined}
        testID="debt-status"
      />
      <Fact label={common.amount} value={formats.amount(debt.amount)} />
      <Fact label={common.dueDate} value={formats.date(debt.due)} testID="debt-due" />
    </FigureCard>
  );
}

function ChangeDueSheet({
  debt: { id: debt, due: before },
  onClose,
}: Pick<DebtPage, 'debt'> & { onClose: () => void }) {
  const [{ types }, { save, problem }] = [useWords(entryWords), useSave()];
  const undo: SaveOptions['undo'] = (shop) => shop.do(changeDue, { debt, due: before });
  async function pick(due: Day): Promise<void> {
    if (due === before || (await save(changeDue, { debt, due }, { done: types.dueDate, undo, inline: true })))
      onClose();
  }
  return (
    <DueSheet value={before} onPick={pick} onClose={onClose}>
      <Problem of={problem} />
    </DueSheet>
  );
}

export function DebtScreen({ navigation, route }: ScreenProps<'Debt'>) {
  const [words, formats, may] = [useWords(debtsWords), useFormats(), useRights()];
  const page = useAnswer(debtPage, route.params);
  const [sheet, setSheet] = useState<'pay' | 'due'>();
  if (!page) return <Missing loading={page === undefined} />;

  const { debt, party, origin, lines, fromLumpSums } = page;
  const close = (): void => setSheet(undefined);
  const [isOpen, isCustomer] = [debt.status === 'open', party.role === 'customer'];
  // A reminder of one debt still gives the whole balance, which the customer would else take to be less.
  const owing = { ...debt, balance: party.balance, pressing: Math.min(debt.balance, party.balance) };
  const footer = isOpen && may.write && (
    <Button label={words.paid[party.role]} onPress={() => setSheet('pay')} />
  );
  return (
    <Screen title={party.name} footer={footer}>
      <DebtCard {...page} />
      {isOpen && isCustomer && party.balance > 0 && <Remind party={party} owing={owing} />}
      <Rows>
        <Row
          icon="receipt-text-outline"
          title={titleIn(formats)(origin)}
          subtitle={`${formats.date(debt.day)} · ${words.openEntry}`}
          chevron
          onPress={() => navigation.push('Entry', { entry: debt.id })}
        />
        {isOpen && may.write && (
          <Row icon="calendar-edit-outline" title={words.changeDue} onPress={() => setSheet('due')} />
        )}
        {isOpen && isCustomer && may.manage && <ForgiveRow debts={[debt.id]} amount={debt.balance} />}
      </Rows>
      {(lines.length > 0 || fromLumpSums > 0) && <Heading>{words.payments}</Heading>}
      <Rows>
        {lines.map((line) => (
          <LineRow key={line.entry.id} line={line} />
        ))}
        {fromLumpSums > 0 && (
          <Row
            title={words.fromLumpSums}

            value={formats.signed(-fromLumpSums)}
            valueTone="green"
          />
        )}
      </Rows>
      {sheet === 'pay' && (
        <PaySheet party={party} balance={debt.balance} point={debt.point} debt={debt.id} onClose={close} />
      )}
      {sheet === 'due' && <ChangeDueSheet debt={debt} onClose={close} />}
    </Screen>
  );
}
