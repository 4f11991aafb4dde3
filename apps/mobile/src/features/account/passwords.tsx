import { PASSWORD_LENGTH } from '@shop-ledger/client';
import { useState } from 'react';
import { accountWords } from '../../i18n/words/account';
import { commonWords } from '../../i18n/words/common';
import { recoveryWords } from '../../i18n/words/recovery';
import { useWords } from '../../state/language';
import { usePhone } from '../../state/phone';
import { useIdentity, useIsOwner } from '../../state/session';
import { Button } from '../../ui/Button';
import { Chips } from '../../ui/choices';
import { CREDENTIAL_FIELDS, CredentialFields, ServerField, useCredentials } from '../../ui/CredentialFields';
import { Problem } from '../../ui/feedback';
import { TextField } from '../../ui/fields';
import { PasswordField } from '../../ui/PasswordField';
import type { ScreenProps } from '../../ui/routes';
import { Screen } from '../../ui/Screen';
import { useRefusalText, useStep } from '../../ui/steps';
import { Text } from '../../ui/Text';
import { toast } from '../../ui/toast';

export function ResetPasswordScreen({ navigation, route }: ScreenProps<'ResetPassword'>) {
  const [words, recovery, { account }, me] = [
    useWords(accountWords),
    useWords(recoveryWords),
    usePhone(),
    useIdentity(),
  ];
  const [form, step, say] = [useCredentials(route.params), useStep(), useRefusalText()];
  const [code, setCode] = useState('');
  const noLock = step.refusal?.code === 'no_screen_lock' ? say(step.refusal) : undefined;

  async function submit(): Promise<void> {
    const { password: newPassword, ...link } = form.values;
    const reset = { ...link, newPassword, recoveryCode: code.trim() || undefined };
    if (!(await step.run((switching) => account.resetPassword({ ...reset, ...switching })))?.ok) return;
    if (me) navigation.popToTop();
    toast.done(words.changed);
  }

  const footer = (
    <>
      {!noLock && <Problem of={step.problemBesides(...CREDENTIAL_FIELDS, 'recoveryCode')} />}
      <Button label={words.reset} onPress={submit} busy={step.busy} />
    </>
  );
  return (
    <Screen title={words.newPassword} footer={footer}>
      <CredentialFields
        form={form}
        step={step}
        label={words.newPassword}
        least={PASSWORD_LENGTH.owner}
        onSubmit={submit}
      />
      <TextField
        label={recovery.title}
        hint={words.codeHint}
        value={code}
        onChangeText={setCode}
        onSubmitEditing={submit}
        autoCapitalize="characters"
        autoCorrect={false}
        autoComplete="off"
        problem={noLock ?? step.problemAt('recoveryCode')}
      />
      <ServerField form={form} step={step} />
    </Screen>
  );
}

export function ChangePasswordScreen({ navigation }: ScreenProps<'ChangePassword'>) {
  const [words, common, { account }, isOwner, step] = [
    useWords(accountWords),
    useWords(commonWords),
    usePhone(),
    useIsOwner(),
    useStep(),
  ];
  const recovery = useWords(recoveryWords);
  const [form, setForm] = useState({ password: '', newPassword: '', newRecoveryCode: false });

  async function submit(): Promise<void> {
    const onlyCode = form.newRecoveryCode && form.newPassword === '';
    const outcome = await step.run(() =>
      account.change({ ...form, newPassword: onlyCode ? undefined : form.newPassword }),
    );
    if (!outcome?.ok) return;
    const code = outcome.value.recoveryCode;
    if (form.newRecoveryCode && code) return navigation.replace('RecoveryCode', { code });
    navigation.goBack();
    toast.done(words.changed);
  }

  const footer = (
    <>
      <Problem of={step.problemBesides('password', 'newPassword')} />
      <Button label={common.save} onPress={submit} busy={step.busy} />
    </>
  );
  return (
    <Screen title={words.changePassword} footer={footer}>
      <PasswordField
        label={words.currentPassword}
        value={form.password}
        onChangeText={(password) => setForm({ ...form, password })}
        problem={step.problemAt('password')}
      />
      <PasswordField
        isNew
        label={form.newRecoveryCode ? common.optional(words.newPassword) : words.newPassword}
        hint={words.passwordHint(PASSWORD_LENGTH[isOwner ? 'owner' : 'employee'])}
        value={form.newPassword}
        onChangeText={(newPassword) => setForm({ ...form, newPassword })}
        problem={step.problemAt('newPassword')}
      />
      {isOwner && (
        <Chips
          label={recovery.title}
          options={[
            { value: false, label: words.keepCode },
            { value: true, label: words.newCode },
          ]}
          value={form.newRecoveryCode}
          onChange={(newRecoveryCode) => setForm({ ...form, newRecoveryCode })}
        />
      )}
      <Text variant="small" tone="muted">
        {isOwner ? `${words.stolenHint} ${words.changeWhy}` : words.changeWhy}
      </Text>
    </Screen>
  );
}
