/** What sync has to say. Being offline is no trouble, and a shop with no account hears nothing. */
import { useFocusEffect } from '@react-navigation/native';
import { unreadableCount, type SyncProblem } from '@shop-ledger/client';
import { useCallback, useState } from 'react';
import { accountWords } from '../../i18n/words/account';
import { recoveryWords } from '../../i18n/words/recovery';
import { syncWords } from '../../i18n/words/sync';
import { clock } from '../../platform/clock';
import { useAnswer } from '../../state/answers';
import { useFormats, useWords } from '../../state/language';
import { useClockError, usePhone, useSync } from '../../state/phone';
import { useIsOwner } from '../../state/session';
import { IconButton } from '../../ui/Button';
import { Chip } from '../../ui/choices';
import { Notice, Progress } from '../../ui/feedback';
import type { IconName } from '../../ui/Icon';
import { Card } from '../../ui/layout';
import { useRoutes } from '../../ui/routes';
import { useRefusalText } from '../../ui/steps';
import { Text } from '../../ui/Text';
import { DeletionNotice } from './leaving';

/** These pass by themselves, so Home keeps quiet about them. */
const PASSING: readonly SyncProblem[] = ['offline', 'timeout', 'not_our_server', 'server_error'];

export function useSyncSummary(): { icon: IconName; text: string } {
  const [words, pending, problem] = [useWords(syncWords), useSync('pending'), useSync('problem')];
  const text = pending > 0 ? words.pending(pending) : words.allSent;
  if (problem) return { icon: PASSING.includes(problem) ? 'cloud-off-outline' : 'cloud-alert-outline', text };
  return { icon: pending > 0 ? 'cloud-upload-outline' : 'cloud-check-outline', text };
}

function useProblemText(): string | undefined {
  const [words, problem, say] = [useWords(syncWords), useSync('problem'), useRefusalText()];
  if (problem === 'offline' || problem === 'timeout') return words.offline;
  if (problem === 'storage_full' || problem === 'write_failed') return words.cannotStore;
  return problem ? say({ code: problem }) : undefined;
}

export function SyncBadge() {
  const [words, routes, { icon, text }] = [useWords(syncWords), useRoutes(), useSyncSummary()];
  const [account, pending] = [useSync('account'), useSync('pending')];
  if (!account) return null;
  const [spoken, open] = [`${words.title}: ${text}`, () => routes.navigate('Account')];
  if (pending === 0) return <IconButton icon={icon} tone="muted" label={spoken} onPress={open} />;
  return <Chip icon={icon} label={pending > 999 ? '999+' : String(pending)} spoken={spoken} onPress={open} />;
}

function ProblemNotice({ passingToo }: { passingToo?: boolean }) {
  const [words, account, routes] = [useWords(syncWords), useWords(accountWords), useRoutes()];
  const [problem, message, outOfStep] = [useSync('problem'), useProblemText(), useSync('recoveryOutOfStep')];
  const signIn = { action: account.signIn, onPress: () => routes.navigate('SignIn') };
  if (!problem || !message) return outOfStep ? <Notice message={words.outOfStep} {...signIn} /> : null;
  if (PASSING.includes(problem))
    return passingToo ? (
      <Text variant="small" tone="muted" center>
        {message}
      </Text>
    ) : null;
  if (problem === 'sign_in_needed') return <Notice message={message} {...signIn} />;
  if (problem === 'invite_needed' || problem === 'deactivated')
    return (
      <Notice
        icon="lock-outline"
        message={message}
        action={words.enterInvite}
        onPress={() => routes.navigate('Join')}
      />
    );
  return <Notice message={message} />;
}

function UnsavedCodeNotice() {
  const [words, { account }, routes] = [useWords(recoveryWords), usePhone(), useRoutes()];
  const [unsaved, setUnsaved] = useState(false);
  useFocusEffect(
    useCallback(() => {
      void account.isRecoveryCodeSaved().then((saved) => setUnsaved(saved.ok && !saved.value));
    }, [account]),
  );
  return unsaved ? (
    <Notice icon="key-outline" message={words.unsaved} onPress={() => routes.navigate('RecoveryCode')} />
  ) : null;
}

export function SyncNotices({ passingToo }: { passingToo?: boolean }) {
  const [words, formats, isOwner] = [useWords(syncWords), useFormats(), useIsOwner()];
  const [firstSync, progress, refused, problem] = [
    useSync('firstSync'),
    useSync('progress'),
    useSync('refused'),
    useSync('problem'),
  ];
  const [aheadMs, unreadable] = [useClockError(), useAnswer(unreadableCount) ?? 0];
  const serverFull = refused.some(({ reason }) => reason === 'server_full');
  return (
    <>
      <ProblemNotice passingToo={passingToo} />
      {(progress !== null || (firstSync && problem !== null)) && (
        <Card>
          <Progress label={words.partial} share={progress ?? 0} />
        </Card>
      )}
      {unreadable > 0 && <Notice message={words.incomplete} />}
      {refused.length > 0 && (
        <Notice message={serverFull ? words.serverFull : words.refused(refused.length)} />
      )}
      {aheadMs !== undefined && (
        <Notice icon="clock-alert-outline" message={words.clock(formats.moment(clock.now() - aheadMs))} />
      )}
      <DeletionNotice />
      {isOwner && !problem && <UnsavedCodeNotice />}
    </>
  );
}

export function HomeNotices() {
  return useSync('account') && <SyncNotices />;
}
