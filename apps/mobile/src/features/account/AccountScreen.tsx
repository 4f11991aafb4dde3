import { useState } from 'react';
import { accountWords } from '../../i18n/words/account';
import { recoveryWords } from '../../i18n/words/recovery';
import { syncWords } from '../../i18n/words/sync';
import { useFormats, useWords } from '../../state/language';
import { usePhone, useSync } from '../../state/phone';
import { useIsOwner, useSession } from '../../state/session';
import { Button } from '../../ui/Button';
import { Icon } from '../../ui/Icon';
import { Card, Rows } from '../../ui/layout';
import { useRoutes, type ScreenProps } from '../../ui/routes';
import { Row } from '../../ui/Row';
import { Screen } from '../../ui/Screen';
import { useStep } from '../../ui/steps';
import { Text } from '../../ui/Text';
import { DeleteSheet, useErase, useSignOut } from './leaving';
import { SyncNotices, useSyncSummary } from './status';

function useLastSync(): string {
  const [words, formats, at] = [useWords(syncWords), useFormats(), useSync('lastSyncAt')];
  return at === null ? words.never : words.last(formats.moment(at));
}

function OwnRow() {
  const [words, routes, account] = [useWords(accountWords), useRoutes(), useSync('account')];
  const [{ icon, text }, last] = [useSyncSummary(), useLastSync()];
  return (
    <Rows>
      {account ? (
        <Row
          icon={icon}
          title={words.title}
          subtitle={`${text}\n${last}`}
          chevron
          onPress={() => routes.navigate('Account')}
        />
      ) : (
        <Row
          icon="cloud-outline"
          title={words.register}
          subtitle={words.registerHint}
          chevron
          onPress={() => routes.navigate('Register')}
        />
      )}
    </Rows>
  );
}

export function AccountRow() {
  return useSession().isDemo ? null : <OwnRow />;
}

function Erase() {
  const [words, erase] = [useWords(accountWords), useErase()];
  return <Row icon="cellphone-remove" iconTone="red" title={words.erase} onPress={erase} />;
}

/** With an account, it is on the account's own screen. */
export function EraseRow() {
  const [{ isDemo }, account] = [useSession(), useSync('account')];
  return <Rows>{!isDemo && !account && <Erase />}</Rows>;
}

export function AccountScreen({ navigation }: ScreenProps<'Account'>) {
  const [words, sync, recovery, phone] = [
    useWords(accountWords),
    useWords(syncWords),
    useWords(recoveryWords),
    usePhone(),
  ];
  const [account, deletesAt, isOwner, { icon, text }, last] = [
    useSync('account'),
    useSync('deletesAt'),
    useIsOwner(),
    useSyncSummary(),
    useLastSync(),
  ];
  const [signOut, step] = [useSignOut(), useStep()];
  const [deleting, setDeleting] = useState(false);
  return (
    <Screen
      title={words.account}
      footer={
        <Button
          icon="sync"
          label={sync.now}
          busy={step.busy}
          onPress={() => step.run(() => phone.syncNow())}
        />
      }
    >
      <Card style={{ alignItems: 'center', gap: 4 }}>
        <Icon name={icon} tone="green" size={40} />
        <Text variant="title" center>
          {text}
        </Text>
        <Text variant="small" tone="muted" center>
          {last}
        </Text>
      </Card>
      <SyncNotices passingToo />
      <Rows>
        {account && <Row icon="account-outline" title={account.email} subtitle={account.server} />}
        <Row
          icon="form-textbox-password"
          title={words.changePassword}
          subtitle={isOwner ? words.lostPhone : undefined}
          chevron
          onPress={() => navigation.navigate('ChangePassword')}
        />
        {isOwner && account && (
          <Row
            icon="lock-reset"
            title={words.forgot}
            chevron
            onPress={() => navigation.navigate('ResetPassword', account)}
          />
        )}
        {isOwner && (
          <Row
            icon="key-outline"
            title={recovery.title}
            chevron
            onPress={() => navigation.navigate('RecoveryCode')}
          />
        )}
        <Row icon="logout" title={words.signOut} onPress={signOut} />
      </Rows>
      <Rows>
        <Erase />
        {deletesAt === null && (
          <Row icon="delete-outline" iconTone="red" title={words.delete} onPress={() => setDeleting(true)} />
        )}
      </Rows>
      {deleting && <DeleteSheet onClose={() => setDeleting(false)} />}
    </Screen>
  );
}
