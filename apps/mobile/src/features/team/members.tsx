import { openShift, type Invite, type Member, type Outcome } from '@shop-ledger/client';
import type { Id } from '@shop-ledger/ledger';
import { useEffect, useState } from 'react';
import { commonWords } from '../../i18n/words/common';
import { shiftsWords } from '../../i18n/words/shifts';
import { teamWords } from '../../i18n/words/team';
import { useAnswer } from '../../state/answers';
import { useWords } from '../../state/language';
import { usePhone } from '../../state/phone';
import { usePoints } from '../../state/points';
import { Button } from '../../ui/Button';
import { Chips } from '../../ui/choices';
import { Loading, Notice, Problem } from '../../ui/feedback';
import { TextField } from '../../ui/fields';
import { Rows } from '../../ui/layout';
import { useConfirm } from '../../ui/overlays';
import { useRoutes } from '../../ui/routes';
import { Row } from '../../ui/Row';
import { Sheet } from '../../ui/Sheet';
import { useStep } from '../../ui/steps';
import { toast } from '../../ui/toast';

function PointChoice({ value, onChange }: { value: Id | undefined; onChange: (point: Id) => void }) {
  const [common, { choices }] = [useWords(commonWords), usePoints()];
  if (choices.length < 2 && choices[0]?.id === value) return null;
  return (
    <Chips
      label={common.point}
      options={choices.map(({ id, name }) => ({ value: id, label: name }))}
      value={value}
      onChange={onChange}
    />
  );
}

export function NewMemberSheet({ onClose }: { onClose: () => void }) {
  const [words, common, { team, shop }, routes, step] = [
    useWords(teamWords),
    useWords(commonWords),
    usePhone(),
    useRoutes(),
    useStep(),
  ];
  const { working } = usePoints();
  const [who, setWho] = useState(() => ({ member: shop.newId(), name: '', point: working }));

  async function submit(): Promise<void> {
    const outcome = await step.run(() => team.invite(who));
    if (!outcome?.ok) return;
    onClose();
    routes.navigate('Invite', { invite: outcome.value });
  }

  return (
    <Sheet
      title={words.invite}
      onClose={onClose}
      footer={<Button label={words.makeInvite} onPress={submit} busy={step.busy} />}
    >
      <TextField
        label={common.personName}
        value={who.name}
        onChangeText={(name) => setWho({ ...who, name })}
        autoFocus
        problem={step.problemAt('name')}
      />
      <PointChoice value={who.point} onChange={(point) => setWho({ ...who, point })} />
      <Problem of={step.problemBesides('name')} />
    </Sheet>
  );
}

export function MemberSheet({ member, onClose }: { member: Member; onClose: () => void }) {
  const [words, common, { team }, routes] = [
    useWords(teamWords),
    useWords(commonWords),
    usePhone(),
    useRoutes(),
  ];
  const shifts = useWords(shiftsWords);
  const [step, confirm, shift] = [useStep(), useConfirm(), useAnswer(openShift, { member: member.id })];
  const [point, setPoint] = useState(member.point ?? undefined);
  const [sent, setSent] = useState<Invite>();
  const [active, moved] = [member.status === 'active', point !== (member.point ?? undefined)];
  useEffect(() => {
    void team.invites().then((all) => all.ok && setSent(all.value.find((each) => each.member === member.id)));
  }, [team, member.id]);

  async function change(work: () => Promise<Outcome<{ delivered: boolean }>>): Promise<void> {
    const outcome = await step.run(work);
    if (!outcome?.ok) return;
    onClose();
    toast.done(outcome.value.delivered ? common.saved : words.later);
  }
  async function end(way: 'deactivate' | 'block'): Promise<void> {
    const question = { title: member.name, message: words[`${way}Why`], confirm: words[way], danger: true };
    if (await confirm(question)) await change(() => team[way](member.id));
  }
  const leaveFor: typeof routes.push = (...route) => {
    onClose();
    routes.push(...route);
  };
  const show = (invite: Invite): void => leaveFor('Invite', { invite });
  async function inviteAgain(): Promise<void> {
    const outcome = await step.run(() => team.invite({ member: member.id, point }));
    if (outcome?.ok) show(outcome.value);
  }

  const footer = (
    <>
      <Problem of={step.problemBesides()} />
      {active && moved && point && (
        <Button
          label={common.save}
          disabled={shift !== undefined}
          onPress={() => change(() => team.move(member.id, point))}
        />
      )}
    </>
  );
  return (
    <Sheet title={member.name} onClose={onClose} footer={footer}>
      <PointChoice value={point} onChange={setPoint} />
      {moved && shift && (
        <Notice message={words.shiftOpen} onPress={() => leaveFor('Shift', { shift: shift.id })} />
      )}
      {moved && !shift && <Notice signal="green" icon="information-outline" message={words.moveHint} />}
      {step.busy ? (
        <Loading />
      ) : (
        <Rows>
          {active && sent && (
            <Row icon="qrcode" title={words.showInvite} chevron onPress={() => show(sent)} />
          )}
          <Row
            icon="account-clock-outline"
            title={shifts.title}
            chevron
            onPress={() => leaveFor('Shifts', { member: member.id })}
          />
          <Row
            icon="account-plus-outline"
            title={words.inviteAgain}
            subtitle={words.inviteAgainWhy}
            onPress={inviteAgain}
          />
          {active && (
            <Row
              icon="account-off-outline"
              iconTone="red"
              title={words.deactivate}
              onPress={() => end('deactivate')}
            />
          )}
          {member.status !== 'blocked' && (
            <Row icon="cellphone-lock" iconTone="red" title={words.block} onPress={() => end('block')} />
          )}
        </Rows>
      )}
    </Sheet>
  );
}
