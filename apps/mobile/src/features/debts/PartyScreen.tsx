import { accountHistory, accountPage, editParty, openShift, type AccountPage } from '@shop-ledger/client';
import type { Id } from '@shop-ledger/ledger';
import { useState } from 'react';
import { View } from 'react-native';
import { commonWords } from '../../i18n/words/common';
import { debtsWords } from '../../i18n/words/debts';
import { entryWords } from '../../i18n/words/entries';
import { useAnswer, usePagedAnswer } from '../../state/answers';
import { useFormats, useWords } from '../../state/language';
import { usePoints } from '../../state/points';
import { useIdentity, useIsOwner, useShop } from '../../state/session';
import { Amount } from '../../ui/Amount';
import { Button, IconButton } from '../../ui/Button';
import { useDescriber } from '../../ui/entries/describe';
import { Empty, Notice } from '../../ui/feedback';
import { Buttons, FigureCard } from '../../ui/layout';
import { List } from '../../ui/List';
import { aboutParty } from '../../ui/pickers/PartyPicker';
import { useRoutes, type ScreenProps } from '../../ui/routes';
import { Fact } from '../../ui/Row';
import { useSave } from '../../ui/save';
import { FullTitle, Screen } from '../../ui/Screen';
import { Text } from '../../ui/Text';
import { useDueText } from './due';
import { LineRow } from './lines';
import { Missing } from './Missing';
import { PartyMenu } from './PartyMenu';
import { PaySheet } from './PaySheet';
import { CallButton, Remind, StatementButton } from './Reach';
import { useRights } from './rights';

function BalanceCard({ party, owing, accounts }: AccountPage) {
  const [words, formats, dueText, describer] = [
    useWords(debtsWords),
    useFormats(),
    useDueText(),
    useDescriber(),
  ];
  const { choices, viewed } = usePoints();
  const { balance, limit, remindedOn } = party;
  const due = owing && dueText(owing.due);
  const label = balance > 0 ? words.owes[party.role] : balance < 0 ? words.refundDue : words.settled;
  const place = choices.length > 1 && describer.nameOf(viewed);
  const overLimit = limit !== null && balance > limit;
  const about = [
    aboutParty(party),
    limit !== null && !overLimit && words.limitIs(formats.money(limit)),
    owing && remindedOn && words.remindedOn(formats.date(remindedOn)),
  ].filter(Boolean);
  return (
    <FigureCard>
      <FullTitle>{party.name}</FullTitle>
      <View>
        <Text variant="small" tone="muted">
          {place ? `${label} · ${place}` : label}
        </Text>
        <Amount
          value={Math.abs(balance)}
          tone={balance < 0 ? 'amber' : owing?.overdue ? 'red' : 'ink'}
          testID="balance"
        />
        {due && (
          <Text variant="small" tone={due.tone ?? 'muted'}>
            {owing.overdue > 0
              ? `${due.text} · ${words.dueOn(formats.date(owing.due)).replaceAll(' ', '\u00a0')}`
              : due.text}
          </Text>
        )}
        {owing && owing.overdue > 0 && owing.pressing < balance && (
          <Text variant="small" tone="red">
            {words.overduePart(formats.money(owing.pressing))}
          </Text>
        )}
        {overLimit && (
          <Text variant="small" tone="amber">
            {words.overLimit(formats.money(limit))}
          </Text>
        )}
      </View>
      {(accounts.length > 1 || (viewed && accounts.some(({ point }) => point !== viewed))) &&
        accounts.map(({ point, balance: there }) => (
          <Fact key={point} label={describer.nameOf(point) ?? ''} value={formats.amount(there)} />
        ))}
      {about.length > 0 && (
        <Text variant="small" tone="muted">
          {about.join('\n')}
        </Text>
      )}
    </FigureCard>
  );
}

/** What the page asks to have done: a refund at a point, or bringing back someone who was deleted. */
function Notices({
  page: { party, accounts },
  onRefund,
}: {
  page: AccountPage;
  onRefund: (point: Id) => void;
}) {
  const [words, { restored }, formats, describer] = [
    useWords(debtsWords),
    useWords(entryWords),
    useFormats(),
    useDescriber(),
  ];
  const common = useWords(commonWords);
  const [may, { save }] = [useRights(), useSave()];
  const restore = () => save(editParty, { party: party.id, set: { archived: false } }, { done: restored });
  const refunds =
    may.write && !soleRefund({ party, accounts }) ? accounts.filter(({ balance }) => balance < 0) : [];
  return (
    <>
      {party.archived && (
        <Notice
          message={words.deletedNote}
          {...(may.manage && { action: common.restore, onPress: restore })}
        />
      )}
      {refunds.map(({ point, balance }) => (
        <Notice
          key={point}
          icon="cash-refund"
          message={`${words.refundDue} · ${describer.nameOf(point)}: ${formats.money(-balance)}`}
          action={words.refund[party.role]}
          onPress={() => onRefund(point)}
        />
      ))}
    </>
  );
}

/** The account, if a refund from it is all that the page shows. Then it is the main action. */
function soleRefund({ party, accounts }: Pick<AccountPage, 'party' | 'accounts'>) {
  return party.balance < 0 && accounts.length === 1 ? accounts[0] : undefined;
}

function TookMoreButton({ party }: Pick<AccountPage, 'party'>) {
  const [words, routes, shop, me, isOwner] = [
    useWords(debtsWords),
    useRoutes(),
    useShop(),
    useIdentity(),
    useIsOwner(),
  ];
  async function open(): Promise<void> {
    if (party.role === 'supplier')
      routes.navigate('Arrival', { supplier: { ref: party.id, name: party.name } });
    else if (isOwner || (await shop.ask(openShift, { member: me?.member })))
      routes.navigate('Sell', { customer: party.id });
    else routes.navigate('OpenShift');
  }
  return (
    <Button
      kind={party.balance === 0 ? 'primary' : 'soft'}
      label={words.tookMore[party.role]}
      grow
      onPress={open}
    />
  );
}

export function PartyScreen({ route }: ScreenProps<'Party'>) {
  const [words, may, { viewed }] = [useWords(debtsWords), useRights(), usePoints()];
  const common = useWords(commonWords);
  const page = useAnswer(accountPage, { party: route.params.party, point: viewed });
  const history = usePagedAnswer(accountHistory, { party: route.params.party, point: viewed });
  const [sheet, setSheet] = useState<'menu' | 'pay' | { refundAt: Id }>();
  if (!page) return <Missing loading={page === undefined} />;

  const { party, owing, accounts } = page;
  const close = (): void => setSheet(undefined);
  const refund = soleRefund(page);
  const statement = Boolean(history.rows?.length) && <StatementButton party={party} />;
  const actions = (
    <>
      {party.phone && <CallButton phone={party.phone} />}
      {may.write && <IconButton icon="dots-vertical" label={common.more} onPress={() => setSheet('menu')} />}
    </>
  );
  const footer = may.write && (
    <Buttons>
      <TookMoreButton party={party} />
      {owing && <Button label={words.paid[party.role]} grow onPress={() => setSheet('pay')} />}
      {refund && (
        <Button label={words.refund[party.role]} grow onPress={() => setSheet({ refundAt: refund.point })} />
      )}
    </Buttons>
  );
  const header = (
    <>
      <BalanceCard {...page} />
      <Notices page={page} onRefund={(refundAt) => setSheet({ refundAt })} />
      {owing && party.role === 'customer' ? (
        <Remind party={party} owing={owing}>
          {statement}
        </Remind>
      ) : (
        statement && <Buttons>{statement}</Buttons>
      )}
    </>
  );
  const refunding = typeof sheet === 'object' && accounts.find(({ point }) => point === sheet.refundAt);
  return (
    <Screen title={party.name} fixed actions={actions} footer={footer}>
      <List
        {...history}
        header={header}
        keyOf={(line) => line.entry.id}
        render={(line) => <LineRow line={line} />}
        empty={
          <Empty icon="notebook-outline" title={words.noHistory} message={words.noDebtsHint[party.role]} />
        }
      />
      {sheet === 'menu' && <PartyMenu page={page} onClose={close} />}
      {sheet === 'pay' && <PaySheet party={party} balance={party.balance} point={viewed} onClose={close} />}
      {refunding && <PaySheet party={party} {...refunding} onClose={close} />}
    </Screen>
  );
}
