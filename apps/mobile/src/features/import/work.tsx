/** Long work that lets the screen draw, shows its progress, and can be stopped. */
import type { Pace } from '@shop-ledger/client/import';
import { useRow } from 'tinybase/ui-react';
import { commonWords } from '../../i18n/words/common';
import { importWords } from '../../i18n/words/import';
import { useWords } from '../../state/language';
import { useSession } from '../../state/session';
import { Button } from '../../ui/Button';
import { Notice, Progress } from '../../ui/feedback';
import { useRoutes } from '../../ui/routes';
import { Sheet } from '../../ui/Sheet';
import { toast } from '../../ui/toast';

export class Stopped extends Error {}

/** How long work may run before taps and drawing get a turn. */
const TURN_MS = 30;

export function paceOf(show: (share: number, decided: boolean) => void, isStopped: () => boolean): Pace {
  let rested = -Infinity;
  return async (share, decided = false) => {
    if (performance.now() - rested > TURN_MS) {
      show(share, decided);
      await new Promise((resume) => setTimeout(resume, 0));
      rested = performance.now();
    }
    if (!decided && isStopped()) throw new Stopped();
  };
}

type Task = keyof (typeof importWords)['en']['working'];
type Running = Partial<{ task: Task; share: number; decided: boolean; stopped: boolean }>;

/** The work is followed in the live store, since it goes on when its screen is left. */
const ROW = ['work', 'import'] as const;
const useRunning = (): Running => useRow(...ROW, useSession().live.store);

export interface Work {
  /** Resolves with undefined if the work was stopped or broke down, which the person is told. */
  run<Value>(task: Task, work: (pace: Pace) => Promise<Value>): Promise<Value | undefined>;
}

export function useWork(): Work {
  const [words, common, { store }] = [useWords(importWords), useWords(commonWords), useSession().live];
  const run: Work['run'] = async (task, work) => {
    if (store.hasRow(...ROW)) return undefined;
    const show = (share: number, decided: boolean): void =>
      void store.setPartialRow(...ROW, { task, share, decided });
    try {
      show(0, false);
      return await work(paceOf(show, () => store.hasCell(...ROW, 'stopped')));
    } catch (error) {
      if (error instanceof Stopped) toast.done(words.stopped);
      else {
        console.error(error);
        toast.error(common.unexpected);
      }
      return undefined;
    } finally {
      store.delRow(...ROW);
    }
  };
  return { run };
}

export function WorkSheet({ onLeave }: { onLeave: () => void }) {
  const [words, { store }] = [useWords(importWords), useSession().live];
  const { task, share = 0, decided } = useRunning();
  if (!task) return null;
  const footer = (
    <>
      <Button
        kind="plain"
        label={words.stop}
        disabled={decided}
        onPress={() => store.setCell(...ROW, 'stopped', true)}
      />
      {task !== 'reading' && <Button label={words.keepSelling} onPress={onLeave} />}
    </>
  );
  return (
    <Sheet title={words.title} footer={footer}>
      <Progress label={words.working[task]} share={share} />
    </Sheet>
  );
}

/** How an import that was left running is getting on. */
export function WorkNotice() {
  const [words, routes, { task, share = 0 }] = [useWords(importWords), useRoutes(), useRunning()];
  return task ? (
    <Notice
      signal="green"
      icon="file-import-outline"
      message={`${words.title}: ${Math.floor(share * 100)}%`}
      onPress={() => routes.navigate('Import', { kind: 'products' })}
    />
  ) : null;
}
