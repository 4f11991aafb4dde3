import type { BackupResult, Watch } from '@shop-ledger/client/backup';
import { useRef, useState, type ReactNode } from 'react';
import { commonWords } from '../../i18n/words/common';
import { useWords } from '../../state/language';
import { Button } from '../../ui/Button';
import { Progress } from '../../ui/feedback';
import { Sheet } from '../../ui/Sheet';
import { toast } from '../../ui/toast';
import { troubleWith, useTroubleText, type Trouble } from './problems';

/** Runs one long stage of a job under a sheet that shows its progress. */
export type Watched = <Value>(label: string, work: (watch: Watch) => Promise<Value>) => Promise<Value>;

export interface Job {
  /** Does nothing while another is under way. */
  run(work: (watched: Watched) => Promise<BackupResult<unknown>>): Promise<void>;
  trouble: Trouble | undefined;
  /** The same in words. */
  problem: string | undefined;
  sheet: ReactNode;
}

/** The same file or the same code would fail in the same way, so these offer no retry. */
const isFinal = (trouble: Trouble): boolean => /^(backup_|not_a_backup|recovery_code_)/.test(trouble);

/** Whole percents, so that a long job draws the screen a hundred times at most. */
export const coarse = (fraction: number): number => Math.floor(fraction * 100) / 100;

/** Work that the person waits for, and can cancel. */
export function useJob(title: string): Job {
  const [common, say] = [useWords(commonWords), useTroubleText()];
  const [stage, setStage] = useState<{ label: string; stop: AbortController }>();
  const [share, setShare] = useState(0);
  const [trouble, setTrouble] = useState<Trouble>();
  const running = useRef(false);

  const watched: Watched = (label, work) => {
    const stop = new AbortController();
    setShare(0);
    setStage({ label, stop });
    const onProgress = (fraction: number) => setShare(coarse(fraction));
    return work({ signal: stop.signal, onProgress }).finally(() => setStage(undefined));
  };

  const run: Job['run'] = async (work) => {
    if (running.current) return;
    running.current = true;
    setTrouble(undefined);
    const met = await troubleWith(() => work(watched));
    running.current = false;
    setTrouble(met);
    if (met && !isFinal(met)) toast.error(say(met), { label: common.retry, onPress: () => run(work) });
  };

  const sheet = stage && (
    <Sheet
      title={title}
      footer={<Button kind="plain" label={common.cancel} onPress={() => stage.stop.abort()} />}
    >
      <Progress label={stage.label} share={share} />
    </Sheet>
  );
  return { run, trouble, problem: trouble && say(trouble), sheet };
}
