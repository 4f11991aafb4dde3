import { View } from 'react-native';
import { accountWords } from '../../i18n/words/account';
import { commonWords } from '../../i18n/words/common';
import { syncWords } from '../../i18n/words/sync';
import { useWords } from '../../state/language';
import { usePhone, useSync } from '../../state/phone';
import { Button } from '../../ui/Button';
import { Empty, Progress } from '../../ui/feedback';
import { Frame } from '../../ui/Screen';
import { useRefusalText } from '../../ui/steps';
import { useSignOut } from './leaving';

/** Stands in for the whole app until the shop itself has arrived. Home shows the rest of the progress. */
export function FirstSync() {
  const [words, account, common, phone] = [
    useWords(syncWords),
    useWords(accountWords),
    useWords(commonWords),
    usePhone(),
  ];
  const [problem, progress, syncing] = [useSync('problem'), useSync('progress'), useSync('syncing')];
  const [say, signOut] = [useRefusalText(), useSignOut()];
  const footer = problem && (
    <>
      <Button label={common.retry} busy={syncing} onPress={() => phone.syncNow()} />
      <Button kind="plain" label={account.signOut} onPress={signOut} />
    </>
  );
  return (
    <Frame footer={footer}>
      <View style={{ flexGrow: 1, justifyContent: 'center' }}>
        <Empty
          alone
          icon="cloud-download-outline"
          title={words.fetching}
          message={problem ? say({ code: problem }) : undefined}
        />
        <Progress label={words.resumes} share={progress ?? 0} />
      </View>
    </Frame>
  );
}
