import {
  DriveBackups,
  MAX_BACKUP_BYTES,
  openBackup,
  type BackupResult,
  type DriveBackup,
  type OpenedBackup,
} from '@shop-ledger/client/backup';
import { useState } from 'react';
import { backupWords } from '../../i18n/words/backup';
import { commonWords } from '../../i18n/words/common';
import { recoveryWords } from '../../i18n/words/recovery';
import { pickFile } from '../../platform/files';
import { google } from '../../platform/google';
import { useFormats, useWords } from '../../state/language';
import { usePhone } from '../../state/phone';
import { useIdentity } from '../../state/session';
import { Button } from '../../ui/Button';
import { Empty, Problem } from '../../ui/feedback';
import { TextField } from '../../ui/fields';
import { Heading, Rows } from '../../ui/layout';
import { useRoutes } from '../../ui/routes';
import { Row } from '../../ui/Row';
import { Screen } from '../../ui/Screen';
import { Text } from '../../ui/Text';
import { toast } from '../../ui/toast';
import { useJob, type Job, type Watched } from './job';
import { KeptLedgers } from './KeptLedgers';
import { Plan } from './Plan';
import { signedIn } from './to-drive';

/** Checks a file, with a code if one was typed, and moves on to the step that it calls for. */
type Open = (watched: Watched, bytes: Uint8Array, code?: string) => Promise<BackupResult<unknown>>;

function InDrive({ backups, onPick }: { backups: DriveBackup[]; onPick: (backup: DriveBackup) => void }) {
  const [words, formats, ours] = [useWords(backupWords), useFormats(), useIdentity()?.business];
  if (backups.length === 0) return <Empty icon="google-drive" title={words.noneInDrive} />;
  const usual = ours ?? backups[0]?.business;
  const describe = ({ size, business }: DriveBackup): string => {
    const megabytes = words.size(formats.decimal(Math.max(size / 1e6, 0.1).toFixed(1)));
    return business === usual ? megabytes : `${words.otherShop} · ${megabytes}`;
  };
  return (
    <>
      <Heading>{words.inYourDrive}</Heading>
      <Rows>
        {backups.map((backup) => (
          <Row
            key={backup.id}
            testID="drive-backup"
            icon="history"
            title={formats.moment(backup.at)}
            subtitle={describe(backup)}
            chevron
            onPress={() => onPick(backup)}
          />
        ))}
      </Rows>
    </>
  );
}

function Choose({ job, open }: { job: Job; open: Open }) {
  const [words, phone, hasShop] = [useWords(backupWords), usePhone(), useIdentity() !== undefined];
  const common = useWords(commonWords);
  const [backups, setBackups] = useState<DriveBackup[]>();
  const drive = new DriveBackups(phone, google);

  const list = ({ otherAccount }: { otherAccount: boolean }) =>
    job.run(async (watched) => {
      const connected = otherAccount ? await google.connect() : undefined;
      if (connected?.ok === false) return connected;
      const found = await signedIn(() => watched(words.looking, (watch) => drive.list(watch)));
      if (found.ok) setBackups(found.value);
      return found;
    });
  const fromDrive = (backup: DriveBackup) =>
    job.run(async (watched) => {
      const file = await signedIn(() => watched(words.fetching, (watch) => drive.download(backup, watch)));
      return file.ok ? open(watched, file.value) : file;
    });
  const fromFile = () =>
    job.run(async (watched) => {
      const file = await pickFile();
      if (!file || file.size > MAX_BACKUP_BYTES)
        return { ok: false, code: file ? 'backup_too_large' : 'cancelled' };
      return open(watched, await file.read());
    });

  const offersDrive = google.isConfigured() && !backups;
  const footer = (
    <>
      <Problem of={job.problem} />
      {offersDrive && (
        <Button icon="google-drive" label={words.fromDrive} onPress={() => list({ otherAccount: false })} />
      )}
      <Button
        kind={google.isConfigured() ? 'soft' : 'primary'}
        icon="file-outline"
        label={words.fromFile}
        onPress={fromFile}
      />
    </>
  );
  return (
    <Screen title={common.restore} footer={footer}>
      {backups ? (
        <>
          <InDrive backups={backups} onPick={fromDrive} />
          <Button kind="plain" label={words.otherAccount} onPress={() => list({ otherAccount: true })} />
        </>
      ) : (
        <Empty icon="backup-restore" title={words.restoreFrom} message={words.restoreHint} />
      )}
      {!google.isConfigured() && (
        <Text variant="small" tone="muted" center>
          {words.noGoogle}
        </Text>
      )}
      {!hasShop && <KeptLedgers />}
    </Screen>
  );
}

function AskCode({ job, onCode }: { job: Job; onCode: (code: string) => void }) {
  const [words, recovery] = [useWords(backupWords), useWords(recoveryWords)];
  const common = useWords(commonWords);
  const [code, setCode] = useState('');
  return (
    <Screen title={common.restore} footer={<Button label={words.open} onPress={() => onCode(code)} />}>
      <Text>{words.typeCode}</Text>
      <TextField
        label={recovery.title}
        value={code}
        onChangeText={setCode}
        onSubmitEditing={() => onCode(code)}
        autoFocus
        multiline
        style={{ paddingVertical: 10 }}
        submitBehavior="blurAndSubmit"
        autoCapitalize="characters"
        autoCorrect={false}
        autoComplete="off"
        problem={job.problem}
      />
    </Screen>
  );
}

function Confirm({ job, opened }: { job: Job; opened: OpenedBackup }) {
  const [words, phone, routes] = [useWords(backupWords), usePhone(), useRoutes()];
  const common = useWords(commonWords);
  const restore = () =>
    job.run(async (watched) => {
      const { shop } = phone;
      const result = await watched(words.restoring, (watch) => opened.restore(watch));
      if (!result.ok) return result;
      // With another shop in the phone, the shell starts from Home by itself.
      if (phone.shop === shop) routes.popToTop();
      toast.done(words.restored);
      return result;
    });
  const footer = (
    <>
      <Problem of={job.problem} />
      <Button icon="backup-restore" label={common.restore} onPress={restore} />
    </>
  );
  return (
    <Screen title={common.restore} footer={footer}>
      <Plan plan={opened.plan} />
    </Screen>
  );
}

export function RestoreScreen() {
  const [words, phone] = [useWords(backupWords), usePhone()];
  const common = useWords(commonWords);
  const job = useJob(common.restore);
  const [locked, setLocked] = useState<Uint8Array>();
  const [opened, setOpened] = useState<OpenedBackup>();

  const open: Open = async (watched, bytes, code) => {
    const result = await watched(words.checking, (watch) => openBackup(phone, bytes, { ...watch, code }));
    if (result.ok) setOpened(result.value);
    if (result.ok || result.code !== 'backup_code_needed') return result;
    setLocked(bytes);
    return { ok: true, value: undefined };
  };

  return (
    <>
      {opened ? (
        <Confirm job={job} opened={opened} />
      ) : locked ? (
        <AskCode job={job} onCode={(code) => job.run((watched) => open(watched, locked, code))} />
      ) : (
        <Choose job={job} open={open} />
      )}
      {job.sheet}
    </>
  );
}
