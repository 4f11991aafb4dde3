import { editBusiness } from '@shop-ledger/client';
import { useState } from 'react';
import { commonWords } from '../../i18n/words/common';
import { settingsWords } from '../../i18n/words/settings';
import { useWords } from '../../state/language';
import { useBusiness } from '../../state/session';
import { Button } from '../../ui/Button';
import { changedFields } from '../../ui/changes';
import { Notice, Problem } from '../../ui/feedback';
import { NumberField, otherProblem, problemOf, TextField } from '../../ui/fields';
import { CurrencyPicker } from '../../ui/pickers/CurrencyPicker';
import { useSave } from '../../ui/save';
import { Sheet } from '../../ui/Sheet';

export function BusinessSheet({ onClose }: { onClose: () => void }) {
  const [words, common, { save, problem }] = [useWords(settingsWords), useWords(commonWords), useSave()];
  const [before] = useState(useBusiness());
  const [form, setForm] = useState(before);

  async function submit(): Promise<void> {
    const set = changedFields(before, form);
    if (!set || (await save(editBusiness, { set }, { done: common.saved, inline: true }))) onClose();
  }

  return (
    <Sheet title={words.shop} onClose={onClose} footer={<Button label={common.save} onPress={submit} />}>
      <TextField
        label={common.businessName}
        value={form.name}
        onChangeText={(name) => setForm({ ...form, name })}
        problem={problemOf(problem, 'name')}
      />
      <CurrencyPicker
        value={form.currency}
        onChange={(currency) => setForm({ ...form, currency })}
        problem={problemOf(problem, 'currency')}
      />
      {form.currency !== before.currency && <Notice message={words.currencyNote} />}
      <NumberField
        label={common.optional(words.margin)}
        hint={words.marginHint}
        kind="whole"
        unit="%"
        value={form.margin ?? undefined}
        onChange={(margin) => setForm({ ...form, margin: margin || null })}
        problem={problemOf(problem, 'margin')}
      />
      <Problem of={otherProblem(problem, 'name', 'currency', 'margin')} />
    </Sheet>
  );
}
