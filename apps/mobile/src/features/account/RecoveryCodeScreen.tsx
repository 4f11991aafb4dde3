import { normalizeCode } from '@shop-ledger/client';
import { useState } from 'react';
import { View } from 'react-native';
import { commonWords } from '../../i18n/words/common';
import { recoveryWords } from '../../i18n/words/recovery';
import { useWords } from '../../state/language';
import { usePhone } from '../../state/phone';
import { Button } from '../../ui/Button';
import { Empty, Notice, Problem } from '../../ui/feedback';
import { TextField } from '../../ui/fields';
import { Card, Line } from '../../ui/layout';
import { PasswordField } from '../../ui/PasswordField';
import { useRoutes, type ScreenProps } from '../../ui/routes';
import { Screen } from '../../ui/Screen';
import { useStep } from '../../ui/steps';
import { Digits, Text } from '../../ui/Text';
import { toast } from '../../ui/toast';

/** The groups that are typed back, counted from 1. The last shows that the whole code was copied. */
const ASKED = [3, 7];

function Locked({ onOpen }: { onOpen: (code: string) => void }) {
  const [words, { account }, step] = [useWords(recoveryWords), usePhone(), useStep()];
  const [password, setPassword] = useState<string>();
  async function show(): Promise<void> {
    const outcome = await step.run(() => account.recoveryCode({ password }));
    if (outcome?.ok) onOpen(outcome.value);
    else if (outcome?.code === 'no_screen_lock') setPassword('');
  }
  const footer = (
    <>
      {step.refusal?.code !== 'no_screen_lock' && <Problem of={step.problemBesides('password')} />}
      <Button label={words.show} onPress={show} busy={step.busy} />
    </>
  );
  return (
    <Screen title={words.title} footer={footer}>
      {password === undefined ? (
        <Empty icon="key-outline" title={words.keep} message={words.why} />
      ) : (
        <PasswordField
          label={words.password}
          hint={words.passwordWhy}
          value={password}
          onChangeText={setPassword}
          onSubmitEditing={show}
          problem={step.problemAt('password')}
        />
      )}
    </Screen>
  );
}

function Shown({ code, onWritten }: { code: string; onWritten: () => void }) {
  const words = useWords(recoveryWords);
  return (
    <Screen title={words.title} footer={<Button label={words.written} onPress={onWritten} />}>
      <Card>
        <Line wrap>
          {code.split('-').map((group, index) => (
            <View
              key={index}
              accessible
              style={{ flexDirection: 'row', alignItems: 'baseline', gap: 8, minWidth: '46%' }}
            >
              <Digits variant="small" tone="muted" most={1.2}>
                {index + 1}
              </Digits>
              <Digits variant="big" most={1.1} testID="recovery-group">
                {group}
              </Digits>
            </View>
          ))}
        </Line>
      </Card>
      <Notice icon="pencil-outline" message={words.keep} />
      <Text tone="muted">{words.why}</Text>
    </Screen>
  );
}

function Check({ code, onShowAgain }: { code: string; onShowAgain: () => void }) {
  const [words, common, { account }] = [useWords(recoveryWords), useWords(commonWords), usePhone()];
  const [step, routes] = [useStep(), useRoutes()];
  const [typed, setTyped] = useState<Record<number, string>>({});
  const [wrong, setWrong] = useState<number[]>([]);
  async function submit(): Promise<void> {
    const mistaken = ASKED.filter(
      (group) => normalizeCode(typed[group] ?? '') !== code.split('-')[group - 1],
    );
    setWrong(mistaken);
    if (mistaken.length > 0 || !(await step.run(() => account.noteRecoveryCodeSaved(code)))?.ok) return;
    routes.goBack();
    toast.done(words.saved);
  }
  const footer = (
    <>
      <Problem of={step.problemBesides()} />
      <Button label={common.done} onPress={submit} busy={step.busy} />
    </>
  );
  return (
    <Screen title={words.title} footer={footer}>
      <Text>{words.check}</Text>
      {ASKED.map((group) => (
        <TextField
          key={group}
          label={words.group(group)}
          value={typed[group] ?? ''}
          onChangeText={(text) => setTyped({ ...typed, [group]: text })}
          autoCapitalize="characters"
          autoCorrect={false}
          autoComplete="off"
          problem={wrong.includes(group) ? words.wrong : undefined}
        />
      ))}
      <Button kind="plain" label={words.again} onPress={onShowAgain} />
    </Screen>
  );
}

export function RecoveryCodeScreen({ route }: ScreenProps<'RecoveryCode'>) {
  const [code, setCode] = useState(route.params?.code);
  const [checking, setChecking] = useState(false);
  if (!code) return <Locked onOpen={setCode} />;
  if (checking) return <Check code={code} onShowAgain={() => setChecking(false)} />;
  return <Shown code={code} onWritten={() => setChecking(true)} />;
}
