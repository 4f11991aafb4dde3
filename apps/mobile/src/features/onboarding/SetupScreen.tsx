import { check, fields, type Refusal } from '@shop-ledger/ledger';
import { useState } from 'react';
import { commonWords } from '../../i18n/words/common';
import { onboardingWords } from '../../i18n/words/onboarding';
import { useWords } from '../../state/language';
import { useShop } from '../../state/session';
import { Button } from '../../ui/Button';
import { Problem } from '../../ui/feedback';
import { otherProblem, problemOf, TextField } from '../../ui/fields';
import { CurrencyPicker } from '../../ui/pickers/CurrencyPicker';
import { Screen } from '../../ui/Screen';

export function SetupScreen() {
  const [words, shop] = [useWords(onboardingWords), useShop()];
  const common = useWords(commonWords);
  const [id] = useState(() => shop.newId());
  const [business, setBusiness] = useState('');
  const [firstPoint, setFirstPoint] = useState(words.defaultPoint);
  const [currency, setCurrency] = useState('TJS');
  const [problem, setProblem] = useState<Refusal>();

  // Once the business exists, the shell moves on to Home.
  async function submit(): Promise<void> {
    const point = check(fields.name, firstPoint);
    const result = point.ok
      ? await shop.setUp({ id, business, firstPoint, currency })
      : { ...point, field: 'point' };
    if (!result.ok) setProblem(result);
  }

  const footer = (
    <>
      <Problem of={otherProblem(problem, 'name', 'point', 'currency')} />
      <Button label={words.start} onPress={submit} />
    </>
  );
  return (
    <Screen title={words.setup} footer={footer}>
      <TextField
        label={common.businessName}
        hint={words.businessHint}
        value={business}
        onChangeText={setBusiness}
        onSubmitEditing={submit}
        autoFocus
        problem={problemOf(problem, 'name')}
      />
      <TextField
        label={words.pointName}
        hint={words.pointHint}
        value={firstPoint}
        onChangeText={setFirstPoint}
        problem={problemOf(problem, 'point')}
      />
      <CurrencyPicker value={currency} onChange={setCurrency} problem={problemOf(problem, 'currency')} />
    </Screen>
  );
}
