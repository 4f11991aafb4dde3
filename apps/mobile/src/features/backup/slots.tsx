import { backupWords } from '../../i18n/words/backup';
import { google } from '../../platform/google';
import { useWords } from '../../state/language';
import { useSync } from '../../state/phone';
import { useSession } from '../../state/session';
import { Button } from '../../ui/Button';
import { Notice } from '../../ui/feedback';
import { Rows } from '../../ui/layout';
import { useRoutes } from '../../ui/routes';
import { Row } from '../../ui/Row';
import { KeptLedgers } from './KeptLedgers';
import { useTroubleText } from './problems';
import { useAge, useMayBackUp, useStanding } from './standing';
import { DailyBackup, isPassing, useDriveState } from './to-drive';

export function RestoreButton() {
  const [words, routes] = [useWords(backupWords), useRoutes()];
  return <Button kind="plain" label={words.restoreFrom} onPress={() => routes.navigate('Restore')} />;
}

function BackupRow() {
  const [words, routes, standing, age] = [useWords(backupWords), useRoutes(), useStanding(), useAge()];
  const known = standing?.ok ? standing.value : undefined;
  return (
    <Rows>
      <Row
        icon="shield-check-outline"
        title={words.title}
        subtitle={known ? age(known.lastAt) : ' '}
        subtitleTone={known?.unprotected ? 'amber' : undefined}
        chevron
        onPress={() => routes.navigate('Backup')}
      />
    </Rows>
  );
}

export function SettingsRows() {
  const [mayBackUp, { isDemo }] = [useMayBackUp(), useSession()];
  return (
    <>
      {mayBackUp && <BackupRow />}
      {!isDemo && <KeptLedgers />}
    </>
  );
}

function OwnersNotice() {
  const [{ notices }, routes, say] = [useWords(backupWords), useRoutes(), useTroubleText()];
  const [standing, { share, trouble }, account] = [useStanding(), useDriveState(), useSync('account')];
  if (!standing?.ok || share !== undefined) return null;
  const { codeSaved, underOldCode, unprotected, dueInDrive } = standing.value;
  const [message] = [
    trouble && dueInDrive && google.isConnected() && !isPassing(trouble) && say(trouble),
    // With an account, Home asks for the code already.
    !codeSaved && !account && google.isConnected() && dueInDrive && notices.paused,
    codeSaved && underOldCode && notices.underOldCode,
    unprotected && notices.unprotected,
  ].filter((text) => typeof text === 'string');
  if (message === undefined) return null;
  return (
    <Notice
      icon="shield-alert-outline"
      message={message}
      action={notices.action}
      onPress={() => routes.navigate('Backup')}
    />
  );
}

export function HomeNotice() {
  return useMayBackUp() && <OwnersNotice />;
}

export function Background() {
  return useMayBackUp() && <DailyBackup />;
}
