import { BACKUPS_KEPT, makeBackup, type BackupStanding } from '@shop-ledger/client/backup';
import { backupWords } from '../../i18n/words/backup';
import { commonWords } from '../../i18n/words/common';
import { recoveryWords } from '../../i18n/words/recovery';
import { shareFile, type OutgoingFile } from '../../platform/files';
import { saveToFolder } from '../../platform/folders';
import { google } from '../../platform/google';
import { useWords } from '../../state/language';
import { usePhone } from '../../state/phone';
import { Button } from '../../ui/Button';
import { Loading, Notice, Problem, Progress } from '../../ui/feedback';
import { Icon } from '../../ui/Icon';
import { Card, FigureCard, Rows } from '../../ui/layout';
import { useConfirm } from '../../ui/overlays';
import { useRoutes } from '../../ui/routes';
import { Row } from '../../ui/Row';
import { Screen } from '../../ui/Screen';
import { Text } from '../../ui/Text';
import { toast } from '../../ui/toast';
import { useJob, type Job } from './job';
import { useTroubleText } from './problems';
import { useAge, useStanding } from './standing';
import { useBackUpToDrive, useConnection, useDriveState } from './to-drive';

function LastBackup({ standing: { lastAt, unprotected } }: { standing: BackupStanding }) {
  const [words, age] = [useWords(backupWords), useAge()];
  const isSafe = lastAt !== null && !unprotected;
  return (
    <FigureCard style={{ alignItems: 'center', gap: 4 }}>
      <Icon
        name={isSafe ? 'shield-check-outline' : 'shield-alert-outline'}
        tone={isSafe ? 'green' : 'amber'}
        size={36}
      />
      {lastAt !== null && (
        <Text variant="label" tone="muted">
          {words.last}
        </Text>
      )}
      <Text variant="big" center testID="last-backup">
        {age(lastAt)}
      </Text>
      <Text variant="small" tone="muted" center>
        {words.why}
      </Text>
    </FigureCard>
  );
}

function DriveButton() {
  const [words, common, say] = [useWords(backupWords), useWords(commonWords), useTroubleText()];
  const [{ share, trouble }, backUp] = [useDriveState(), useBackUpToDrive()];
  async function start(): Promise<void> {
    const outcome = await backUp({ byHand: true });
    if (outcome === 'done') toast.done(words.inDrive);
    else if (outcome) toast.error(say(outcome), { label: common.retry, onPress: start });
  }
  if (share !== undefined) {
    return (
      <Card>
        <Progress label={words.backingUp} share={share} />
        <Text variant="small" tone="muted">
          {words.goOn}
        </Text>
      </Card>
    );
  }
  return (
    <>
      <Problem of={trouble && say(trouble)} />
      <Button icon="google-drive" label={words.toDrive} onPress={start} />
    </>
  );
}

/** The ways to get the file off the phone. `deliver` says whether it went. */
function useFileBackup(job: Job) {
  const [words, phone, confirm] = [useWords(backupWords), usePhone(), useConfirm()];
  const backUp = (deliver: (file: OutgoingFile) => Promise<boolean>) =>
    // The sheet stays until the end: on iOS, closing it would close the share sheet above it.
    job.run((watched) =>
      watched(words.backingUp, async (watch) => {
        const made = await makeBackup(phone, watch);
        if (!made.ok) return made;
        const { name, bytes, keptIn } = made.value;
        if (!(await deliver({ name, bytes, mimeType: 'application/octet-stream' }))) return made;
        const noted = await keptIn('file');
        if (noted.ok) toast.done(words.fileSaved);
        return noted;
      }),
    );
  const save = saveToFolder;
  return {
    // A phone does not tell whether the person went on with sharing.
    send: () => backUp(async (file) => (await shareFile(file)) === 'downloaded' || confirm(words.sent)),
    save: save && (() => backUp(save)),
  };
}

function Ready({ standing }: { standing: BackupStanding }) {
  const [words, recovery, routes] = [useWords(backupWords), useWords(recoveryWords), useRoutes()];
  const [job, { connected, disconnect }, { share }] = [useJob(words.title), useConnection(), useDriveState()];
  const { send, save } = useFileBackup(job);
  const [{ codeSaved }, hasDrive] = [standing, google.isConfigured()];
  const showCode = () => routes.navigate('RecoveryCode');
  const main = !codeSaved ? (
    <Button icon="key-outline" label={words.writeCode} onPress={showCode} />
  ) : hasDrive ? (
    <DriveButton />
  ) : (
    <Button icon="share-variant-outline" label={words.toFile} onPress={send} />
  );
  return (
    <Screen
      title={words.title}
      footer={
        <>
          <Problem of={job.problem} />
          {main}
        </>
      }
    >
      <LastBackup standing={standing} />
      {!codeSaved && <Notice icon="key-outline" message={words.codeFirst} />}
      {codeSaved && standing.underOldCode && (
        <Notice icon="key-outline" message={words.notices.underOldCode} />
      )}
      <Rows>
        {codeSaved && connected && (
          <Row icon="google-drive" title={words.connected} subtitle={words.daily(BACKUPS_KEPT)} />
        )}
        {codeSaved && hasDrive && (
          <Row icon="share-variant-outline" title={words.toFile} subtitle={words.toFileHint} onPress={send} />
        )}
        {codeSaved && save && (
          <Row icon="micro-sd" title={words.toFolder} subtitle={words.toFolderHint} onPress={save} />
        )}
        <Row
          icon="backup-restore"
          title={words.restoreFrom}
          chevron
          onPress={() => routes.navigate('Restore')}
        />
        {codeSaved && <Row icon="key-outline" title={recovery.title} chevron onPress={showCode} />}
      </Rows>
      {!hasDrive && (
        <Text variant="small" tone="muted" center>
          {words.noGoogle}
        </Text>
      )}
      {connected && share === undefined && (
        <Button kind="plain" label={words.disconnect} onPress={() => job.run(disconnect)} />
      )}
      {job.sheet}
    </Screen>
  );
}

export function BackupScreen() {
  const [words, standing, say] = [useWords(backupWords), useStanding(), useTroubleText()];
  if (standing?.ok) return <Ready standing={standing.value} />;
  return <Screen title={words.title}>{standing ? <Problem of={say(standing.code)} /> : <Loading />}</Screen>;
}
