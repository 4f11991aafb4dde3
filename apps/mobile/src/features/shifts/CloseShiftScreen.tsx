import { closeShift, shiftById, type Shift } from '@shop-ledger/client';
import type { Money } from '@shop-ledger/ledger';
import { useState } from 'react';
import * as v from 'valibot';
import { commonWords } from '../../i18n/words/common';
import { shiftsWords } from '../../i18n/words/shifts';
import { useAnswer } from '../../state/answers';
import { useFormats, useWords } from '../../state/language';
import { preference } from '../../state/preferences';
import { useShopPreference } from '../../state/session';
import { Button } from '../../ui/Button';
import { Loading, Problem } from '../../ui/feedback';
import { otherProblem, problemOf, TextField } from '../../ui/fields';
import { FigureCard } from '../../ui/layout';
import { useConfirm } from '../../ui/overlays';
import { Pad, Readout, useTyping } from '../../ui/Pad';
import type { ScreenProps } from '../../ui/routes';
import { useLeaveGuard, useSave } from '../../ui/save';
import { Screen } from '../../ui/Screen';
import { Text } from '../../ui/Text';
import { Difference, OwnersCash, TillParts } from './figures';

/** Kept, so that leaving the screen after seeing the expected cash gives no second try at the count. */
const lastCount = preference(
  'tillCount',
  v.optional(v.object({ shift: v.string(), expected: v.number(), counted: v.number() })),
  undefined,
);

function Count({ onCounted }: { onCounted: (counted: Money) => void }) {
  const [words, formats, typing, confirm] = [
    useWords(shiftsWords),
    useFormats(),
    useTyping('money'),
    useConfirm(),
  ];
  const common = useWords(commonWords);
  const [tried, setTried] = useState(false);

  async function next(): Promise<void> {
    const counted = typing.value;
    if (counted === undefined) return setTried(true);
    const question = { title: words.countSure(formats.money(counted)), message: words.countFinal };
    if (await confirm({ ...question, confirm: words.countYes, cancel: words.countAgain })) onCounted(counted);
  }

  return (
    <Screen title={words.close} footer={<Button label={common.next} onPress={next} />}>
      <Readout typing={typing}>
        {tried && typing.value === undefined ? (
          <Problem of={words.countNeeded} />
        ) : (
          <Text tone="muted" center most={1.4}>
            {words.countQuestion}
          </Text>
        )}
      </Readout>
      <Pad onKey={typing.onKey} />
    </Screen>
  );
}

function Review({ shift, counted }: { shift: Shift; counted: Money }) {
  const [words, common, { save, busy, problem }] = [useWords(shiftsWords), useWords(commonWords), useSave()];
  const [note, setNote] = useState('');
  const leave = useLeaveGuard(note.trim() !== '');

  async function submit(): Promise<void> {
    const closing = { shift: shift.id, counted, note: note.trim() || undefined };
    if (await save(closeShift, closing, { done: words.closed, inline: true })) leave();
  }

  const footer = (
    <>
      <Problem of={otherProblem(problem, 'note')} />
      <Button label={words.close} onPress={submit} busy={busy} />
    </>
  );
  return (
    <Screen title={words.close} footer={footer}>
      <FigureCard>
        <Difference expected={shift.expected} counted={counted} />
      </FigureCard>
      <TillParts shift={shift} />
      <OwnersCash shift={shift.id} />
      <TextField
        label={common.optional(common.note)}
        value={note}
        onChangeText={setNote}
        problem={problemOf(problem, 'note')}
      />
    </Screen>
  );
}

function Closing({ shift }: { shift: Shift }) {
  const [kept, keep] = useShopPreference(lastCount);
  // Once cash has moved again, the earlier count says nothing of the till.
  const [counted, setCounted] = useState(
    kept?.shift === shift.id && kept.expected === shift.expected ? kept.counted : undefined,
  );
  function accept(count: Money): void {
    keep({ shift: shift.id, expected: shift.expected, counted: count });
    setCounted(count);
  }
  return counted === undefined ? <Count onCounted={accept} /> : <Review shift={shift} counted={counted} />;
}

export function CloseShiftScreen({ route }: ScreenProps<'CloseShift'>) {
  const shift = useAnswer(shiftById, route.params);
  return shift ? <Closing shift={shift} /> : <Loading />;
}
