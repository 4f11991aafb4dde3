import { isOpenTooLong, openShift, shiftList, startShift } from '@shop-ledger/client';
import type { Id } from '@shop-ledger/ledger';
import { shiftsWords } from '../../i18n/words/shifts';
import { clock } from '../../platform/clock';
import { useAnswer } from '../../state/answers';
import { useFormats, useWords } from '../../state/language';
import { useIdentity, useIsOwner, useMembers } from '../../state/session';
import { Button } from '../../ui/Button';
import { Notice } from '../../ui/feedback';
import { Rows } from '../../ui/layout';
import { Pad, Readout, useTyping } from '../../ui/Pad';
import { useRoutes, type ScreenProps } from '../../ui/routes';
import { Row } from '../../ui/Row';
import { useSave } from '../../ui/save';
import { Screen } from '../../ui/Screen';
import { Text } from '../../ui/Text';
import { useHours } from './figures';

export function OpenShiftScreen({ navigation, route }: ScreenProps<'OpenShift'>) {
  const [words, typing, { save, busy }] = [useWords(shiftsWords), useTyping('money'), useSave()];
  const next = route.params?.next;

  async function submit(): Promise<void> {
    if (!(await save(startShift, { float: typing.value ?? 0 }, { done: next ? undefined : words.opened })))
      return;
    if (next) navigation.replace(next);
    else navigation.goBack();
  }

  return (
    <Screen title={words.open} footer={<Button label={words.open} onPress={submit} busy={busy} />}>
      <Readout typing={typing}>
        <Text tone="muted" center most={1.4}>
          {words.floatQuestion}
        </Text>
      </Readout>
      <Pad onKey={typing.onKey} />
    </Screen>
  );
}

function ShiftCard({ member, readOnly }: { member: Id; readOnly: boolean }) {
  const [words, routes, hours, shift] = [
    useWords(shiftsWords),
    useRoutes(),
    useHours(),
    useAnswer(openShift, { member }),
  ];
  if (!shift && readOnly) return null;
  const tooLong = shift && isOpenTooLong(shift, clock.now());
  return (
    <Rows>
      {shift ? (
        <Row
          icon="cash-register"
          title={words.mine}
          subtitle={`${tooLong ? words.tooLong : hours(shift)} · ${words.sales(shift.receipts)}`}
          subtitleTone={tooLong ? 'amber' : undefined}
          chevron
          onPress={() => routes.navigate('Shift', { shift: shift.id })}
        />
      ) : (
        <Row
          icon="cash-register"
          title={words.open}
          subtitle={words.openHint}
          chevron
          onPress={() => routes.navigate('OpenShift')}
        />
      )}
    </Rows>
  );
}

/** Tills that nobody has counted: forgotten for over a day, or left by someone who can no longer close them. */
function LeftOpen() {
  const [words, formats, routes, members] = [useWords(shiftsWords), useFormats(), useRoutes(), useMembers()];
  return useAnswer(shiftList, { limit: 0 })?.map((shift) => {
    const member = members.find(({ id }) => id === shift.member);
    if (!member || (member.status === 'active' && !isOpenTooLong(shift, clock.now()))) return null;
    return (
      <Notice
        key={shift.id}
        icon="clock-alert-outline"
        message={words.leftOpen(member.name, formats.moment(shift.openedAt))}
        onPress={() => routes.navigate('Shift', { shift: shift.id })}
      />
    );
  });
}

export function ShiftsAtHome() {
  const [me, isOwner] = [useIdentity(), useIsOwner()];
  if (isOwner) return <LeftOpen />;
  return me && <ShiftCard member={me.member} readOnly={Boolean(me.readOnly)} />;
}
