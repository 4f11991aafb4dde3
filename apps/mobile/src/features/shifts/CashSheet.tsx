import { moveCash } from '@shop-ledger/client';
import type { Id } from '@shop-ledger/ledger';
import { useState } from 'react';
import { commonWords } from '../../i18n/words/common';
import { entryWords } from '../../i18n/words/entries';
import { useFormats, useWords } from '../../state/language';
import { Button } from '../../ui/Button';
import { Problem } from '../../ui/feedback';
import { otherProblem, problemOf, TextField } from '../../ui/fields';
import { Pad, Readout, useTyping } from '../../ui/Pad';
import { useSave } from '../../ui/save';
import { Sheet } from '../../ui/Sheet';

interface CashSheetProps {
  shift: Id;
  direction: 'in' | 'out';
  onClose: () => void;
}

/** Cash put into a till or taken out of it, which is neither revenue nor expense. */
export function CashSheet({ shift, direction, onClose }: CashSheetProps) {
  const [common, { types }, typing, { save, busy, problem }] = [
    useWords(commonWords),
    useWords(entryWords),
    useTyping('money'),
    useSave(),
  ];
  const [[note, setNote], formats] = [useState(''), useFormats()];
  const title = direction === 'in' ? types.cashIn : types.cashOut;

  async function submit(): Promise<void> {
    const move = { shift, direction, amount: typing.value ?? 0, note: note.trim() || undefined };
    const done = `${title}: ${formats.money(move.amount)}`;
    if (await save(moveCash, move, { done, undo: true, inline: true })) onClose();
  }

  return (
    <Sheet
      title={title}
      onClose={onClose}
      footer={<Button label={common.save} onPress={submit} busy={busy} />}
    >
      <Readout typing={typing}>
        <Problem of={otherProblem(problem, 'note')} />
      </Readout>
      <Pad onKey={typing.onKey} />
      <TextField
        label={common.optional(common.note)}
        value={note}
        onChangeText={setNote}
        problem={problemOf(problem, 'note')}
      />
    </Sheet>
  );
}
