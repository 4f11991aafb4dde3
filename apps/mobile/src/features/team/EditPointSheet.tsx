import { addPoint, editPoint, type Point } from '@shop-ledger/client';
import { useState } from 'react';
import { commonWords } from '../../i18n/words/common';
import { teamWords } from '../../i18n/words/team';
import { useWords } from '../../state/language';
import { Button } from '../../ui/Button';
import { Problem } from '../../ui/feedback';
import { otherProblem, problemOf, TextField } from '../../ui/fields';
import { useSave } from '../../ui/save';
import { Sheet } from '../../ui/Sheet';

/** Adds a point, or renames, archives or reopens one. */
export function EditPointSheet({ point, onClose }: { point?: Point; onClose: () => void }) {
  const [words, common, { save, problem, busy }] = [useWords(teamWords), useWords(commonWords), useSave()];
  const [name, setName] = useState(point?.name ?? '');
  const options = { done: common.saved, inline: true };

  async function submit(): Promise<void> {
    if (name === point?.name) return onClose();
    const saved = await (point
      ? save(editPoint, { point: point.id, set: { name } }, options)
      : save(addPoint, { name }, options));
    if (saved) onClose();
  }
  async function toggle({ id, archived }: Point): Promise<void> {
    if (await save(editPoint, { point: id, set: { archived: !archived } }, options)) onClose();
  }

  return (
    <Sheet
      title={point?.name ?? words.addPoint}
      onClose={onClose}
      footer={<Button label={common.save} onPress={submit} busy={busy} />}
    >
      <TextField
        label={common.name}
        value={name}
        onChangeText={setName}
        onSubmitEditing={submit}
        autoFocus={!point}
        problem={problemOf(problem, 'name')}
      />
      {point && (
        <Button
          kind="plain"
          label={point.archived ? words.reopen : words.archive}
          onPress={() => toggle(point)}
        />
      )}
      <Problem of={otherProblem(problem, 'name')} />
    </Sheet>
  );
}
