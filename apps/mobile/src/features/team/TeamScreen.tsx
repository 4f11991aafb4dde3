import { useIsFocused } from '@react-navigation/native';
import type { Member } from '@shop-ledger/client';
import type { Id } from '@shop-ledger/ledger';
import { useState, type ReactNode } from 'react';
import { accountWords } from '../../i18n/words/account';
import { teamWords } from '../../i18n/words/team';
import { useWords } from '../../state/language';
import { usePhone, useSync } from '../../state/phone';
import { useAllPoints, useIsOwner, useMembers, useSession } from '../../state/session';
import { Button } from '../../ui/Button';
import { Empty } from '../../ui/feedback';
import { Heading, Rows } from '../../ui/layout';
import { useRoutes, type ScreenProps } from '../../ui/routes';
import { Avatar, Row } from '../../ui/Row';
import { Screen } from '../../ui/Screen';
import { useRepeat } from '../../ui/steps';
import { Text } from '../../ui/Text';
import { MemberSheet, NewMemberSheet } from './members';
import { EditPointSheet } from './EditPointSheet';

const JOINED_PAUSE_MS = 5000;

export function TeamRow() {
  const [words, routes, isOwner, { isDemo }] = [useWords(teamWords), useRoutes(), useIsOwner(), useSession()];
  if (!isOwner || isDemo) return null;
  return (
    <Rows>
      <Row icon="account-group-outline" title={words.title} chevron onPress={() => routes.navigate('Team')} />
    </Rows>
  );
}

/** The members who have a phone. Only the server knows, so offline it stays undefined. */
function useJoined(): Id[] | undefined {
  const [{ team }, linked, focused] = [usePhone(), useSync('account') !== null, useIsFocused()];
  const [joined, setJoined] = useState<Id[]>();
  async function ask(): Promise<void> {
    const outcome = await team.joined();
    if (outcome.ok) setJoined(outcome.value);
  }
  useRepeat(ask, JOINED_PAUSE_MS, linked && focused);
  return joined;
}

export function TeamScreen({ navigation }: ScreenProps<'Team'>) {
  const [words, accounts, linked] = [
    useWords(teamWords),
    useWords(accountWords),
    useSync('account') !== null,
  ];
  const [members, points, joined] = [useMembers(), useAllPoints(), useJoined()];
  const [sheet, setSheet] = useState<ReactNode>();
  const close = (): void => setSheet(undefined);

  function memberRow(member: Member) {
    const active = member.status === 'active';
    const status =
      member.status === 'active'
        ? joined && !joined.includes(member.id) && words.statuses.invited
        : words.statuses[member.status];
    return (
      <Row
        key={member.id}
        start={<Avatar name={member.name} signal={active ? 'green' : 'red'} />}
        title={member.name}
        subtitle={[points.find(({ id }) => id === member.point)?.name, status].filter(Boolean).join(' · ')}
        chevron
        onPress={() => setSheet(<MemberSheet member={member} onClose={close} />)}
      />
    );
  }

  const footer = linked ? (
    <Button
      icon="account-plus-outline"
      label={words.invite}
      onPress={() => setSheet(<NewMemberSheet onClose={close} />)}
    />
  ) : (
    <>
      <Text variant="small" tone="muted" center>
        {words.accountFirst}
      </Text>
      <Button label={accounts.register} onPress={() => navigation.navigate('Register')} />
    </>
  );
  return (
    <Screen title={words.title} footer={footer}>
      <Heading>{words.points}</Heading>
      <Rows>
        {[...points]
          .sort((a, b) => Number(a.archived) - Number(b.archived))
          .map((point) => (
            <Row
              key={point.id}
              icon={point.archived ? 'archive-outline' : 'storefront-outline'}
              title={point.name}
              subtitle={point.archived ? words.archived : undefined}
              chevron
              onPress={() => setSheet(<EditPointSheet point={point} onClose={close} />)}
            />
          ))}
        <Row
          icon="plus"
          title={words.addPoint}
          onPress={() => setSheet(<EditPointSheet onClose={close} />)}
        />
      </Rows>
      <Heading>{words.employees}</Heading>
      <Rows>
        {[...members]
          .sort((a, b) => Number(b.status === 'active') - Number(a.status === 'active'))
          .map(memberRow)}
      </Rows>
      {members.length === 0 && (
        <Empty icon="account-group-outline" title={words.nobody} message={words.nobodyHint} />
      )}
      {sheet}
    </Screen>
  );
}
