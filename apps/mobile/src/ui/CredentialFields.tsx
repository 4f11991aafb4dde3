import type { Credentials } from '@shop-ledger/client';
import { useState } from 'react';
import * as v from 'valibot';
import { accountWords } from '../i18n/words/account';
import { builtInServer } from '../platform/built-in-server';
import { useWords } from '../state/language';
import { useSync } from '../state/phone';
import { preference, usePreference } from '../state/preferences';
import { IconButton } from './Button';
import { TextField } from './fields';
import { Line } from './layout';
import { PasswordField } from './PasswordField';
import type { StepRunner } from './steps';
import { Text } from './Text';

const typedServer = preference('server', v.optional(v.string()), undefined);

export interface CredentialsForm {
  values: Credentials;
  set(changes: Partial<Credentials>): void;
}

/** Begins with the account that this ledger is linked to, or else with the server that was typed last. */
export function useCredentials(initial?: Partial<Credentials>): CredentialsForm {
  const [account, [last, remember]] = [useSync('account'), usePreference(typedServer)];
  const [values, setValues] = useState({
    server: last || builtInServer,
    email: '',
    password: '',
    ...account,
    ...initial,
  });
  return {
    values,
    set(changes) {
      if (changes.server !== undefined) remember(changes.server);
      setValues((current) => ({ ...current, ...changes }));
    },
  };
}

interface FormProps {
  form: CredentialsForm;
  step: StepRunner;
}

/** The fields that show their own problems. */
export const CREDENTIAL_FIELDS = ['email', 'password', 'newPassword', 'server'];

export function CredentialFields({
  form: { values, set },
  step,
  least,
  label,
  onSubmit,
}: FormProps & {
  /** The shortest password, if one is being chosen. */
  least?: number;
  label?: string;
  onSubmit: () => unknown;
}) {
  const words = useWords(accountWords);
  return (
    <>
      <TextField
        label={words.email}
        value={values.email}
        onChangeText={(email) => set({ email })}
        inputMode="email"
        autoComplete="email"
        autoCapitalize="none"
        autoCorrect={false}
        problem={step.problemAt('email')}
      />
      <PasswordField
        label={label ?? words.password}
        value={values.password}
        onChangeText={(password) => set({ password })}
        onSubmitEditing={onSubmit}
        isNew={least !== undefined}
        hint={least === undefined ? undefined : words.passwordHint(least)}
        problem={step.problemAt('password') ?? step.problemAt('newPassword')}
      />
    </>
  );
}

/** Most people never change it, so it is one quiet line until they ask to. */
export function ServerField({ form: { values, set }, step }: FormProps) {
  const words = useWords(accountWords);
  const [editing, setEditing] = useState(values.server === '');
  if (editing || step.problemAt('server')) {
    return (
      <TextField
        label={words.server}
        value={values.server}
        onChangeText={(server) => set({ server })}
        onFocus={() => setEditing(true)}
        inputMode="url"
        autoCapitalize="none"
        autoCorrect={false}
        problem={step.problemAt('server')}
      />
    );
  }
  return (
    <Line>
      <Text
        variant="small"
        tone="muted"
        most={1.3}
        style={{ flex: 1, minWidth: 0 }}
      >{`${words.server}: ${values.server}`}</Text>
      <IconButton
        icon="pencil-outline"
        tone="muted"
        label={words.changeServer}
        onPress={() => setEditing(true)}
      />
    </Line>
  );
}
