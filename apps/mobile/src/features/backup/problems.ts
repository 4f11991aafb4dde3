import type { BackupProblem } from '@shop-ledger/client/backup';
import { backupWords } from '../../i18n/words/backup';
import { commonWords } from '../../i18n/words/common';
import { useWords } from '../../state/language';
import { useRefusalText } from '../../ui/steps';

/** `unexpected` is a throw: a bug, or a file that the phone could not read or write. */
export type Trouble = Exclude<BackupProblem, 'cancelled'> | 'unexpected';

type Own = keyof (typeof backupWords)['en']['problems'];
const isOwn = (code: string): code is Own => code in backupWords.en.problems;

export function useTroubleText(): (code: Trouble) => string {
  const [{ problems }, { unexpected }, say] = [
    useWords(backupWords),
    useWords(commonWords),
    useRefusalText(),
  ];
  return (code) => (code === 'unexpected' ? unexpected : isOwn(code) ? problems[code] : say({ code }));
}

/** What went wrong with a job. Being cancelled is nothing wrong. */
export async function troubleWith(
  job: () => Promise<{ ok: true } | { ok: false; code: BackupProblem }>,
): Promise<Trouble | undefined> {
  try {
    const result = await job();
    return result.ok || result.code === 'cancelled' ? undefined : result.code;
  } catch (error) {
    console.error(error);
    return 'unexpected';
  }
}
