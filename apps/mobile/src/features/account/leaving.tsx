/** Signing out, erasing the phone and deleting the account. */
import { useState } from 'react';
import { accountWords } from '../../i18n/words/account';
import { syncWords } from '../../i18n/words/sync';
import { google } from '../../platform/google';
import { useFormats, useWords } from '../../state/language';
import { usePhone, useSync } from '../../state/phone';
import { useForgetShopPreferences, useIsOwner } from '../../state/session';
import { Button } from '../../ui/Button';
import { Notice, Problem } from '../../ui/feedback';
import { useConfirm } from '../../ui/overlays';
import { PasswordField } from '../../ui/PasswordField';
import { Sheet } from '../../ui/Sheet';
import { useRefusalText, useStep } from '../../ui/steps';
import { Text } from '../../ui/Text';
import { toast } from '../../ui/toast';

export function useSignOut(): () => Promise<void> {
  const [words, sync, { account }, pending] = [
    useWords(accountWords),
    useWords(syncWords),
    usePhone(),
    useSync('pending'),
  ];
  const [confirm, say] = [useConfirm(), useRefusalText()];
  return async () => {
    const message =
      pending > 0 ? `${sync.pending(pending)}.\n\n${words.signOutMessage}` : words.signOutMessage;
    if (!(await confirm({ title: words.signOutQuestion, message, confirm: words.signOut }))) return;
    const outcome = await account.signOut();
    if (!outcome.ok) toast.error(say(outcome));
  };
}

export function useErase(): () => Promise<void> {
  const [words, { account }, confirm, say] = [
    useWords(accountWords),
    usePhone(),
    useConfirm(),
    useRefusalText(),
  ];
  const forgetPreferences = useForgetShopPreferences();
  return async () => {
    const held = await account.held();
    if (!held.ok) return toast.error(say(held));
    const lines = held.value.map(({ title, unsent }) => {
      if (title === null || unsent === null) return words.eraseUnknown;
      return unsent > 0 ? words.eraseUnsent(title, unsent) : words.eraseSent(title);
    });
    const message = [...lines, words.eraseMessage].join('\n\n');
    if (!(await confirm({ title: words.erase, message, confirm: words.eraseConfirm, danger: true }))) return;
    const outcome = await account.erase({
      unsent: held.value.reduce((sum, { unsent }) => sum + (unsent ?? 0), 0),
    });
    if (!outcome.ok) return toast.error(say(outcome));
    forgetPreferences();
    // Or the next owner's backups would go to this one's Drive.
    if (google.isConnected()) await google.disconnect();
  };
}

export function DeleteSheet({ onClose }: { onClose: () => void }) {
  const [words, { account }, isOwner, step] = [useWords(accountWords), usePhone(), useIsOwner(), useStep()];
  const [password, setPassword] = useState('');
  async function submit(): Promise<void> {
    if ((await step.run(() => account.delete({ password })))?.ok) onClose();
  }
  return (
    <Sheet
      title={words.delete}
      onClose={onClose}
      footer={
        <>
          <Problem of={step.problemBesides()} />
          <Button kind="danger" label={words.delete} onPress={submit} busy={step.busy} />
        </>
      }
    >
      <Text tone="muted" most={1.6}>
        {isOwner ? words.deleteOwner : words.deleteEmployee}
      </Text>
      <PasswordField
        label={words.password}
        value={password}
        onChangeText={setPassword}
        onSubmitEditing={submit}
      />
    </Sheet>
  );
}

export function DeletionNotice() {
  const [words, formats, { account }, deletesAt, say] = [
    useWords(accountWords),
    useFormats(),
    usePhone(),
    useSync('deletesAt'),
    useRefusalText(),
  ];
  async function callOff(): Promise<void> {
    const outcome = await account.callOffDeletion();
    if (outcome.ok) toast.done(words.calledOff);
    else toast.error(say(outcome));
  }
  if (deletesAt === null) return null;
  return (
    <Notice
      signal="red"
      message={words.deletesAt(formats.moment(deletesAt))}
      action={words.callOff}
      onPress={callOff}
    />
  );
}
