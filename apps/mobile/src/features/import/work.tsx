/** Long work that lets the screen draw, shows its progress, and can be stopped. */
import type { Pace } from '@shop-ledger/client/import';
import { useRef, useState, type ReactNode } from 'react';
import { commonWords } from '../../i18n/words/common';
import { importWords } from '../../i18n/words/import';
import { useWords } from '../../state/language';
import { Button } from '../../ui/Button';
import { Progress } from '../../ui/feedback';
import { Sheet } from '../../ui/Sheet';
import { Text } from '../../ui/Text';
import { toast } from '../../ui/toast';

export class Stopped extends Error {}

/** How long work may run before taps and drawing get a turn. */
const TURN_MS = 80;

export function paceOf(show: (share: number) => void, isStopped: () => boolean): Pace {
  let rested = -Infinity;
  return async (share) => {
    if (performance.now() - rested > TURN_MS) {
      show(share);
      await new Promise((resume) => setTimeout(resume, 0));
      rested = performance.now();
    }
    if (isStopped()) throw new Stopped();
  };
}

type Task = keyof (typeof importWords)['en']['working'];

export interface Work {
  /** Resolves with undefined if the work was stopped or broke down, which the person is told. */
  run<Value>(task: Task, work: (pace: Pace) => Promise<Value>): Promise<Value | undefined>;
  /** To be rendered. */
  sheet: ReactNode;
}

export function useWork(): Work {
  const [words, common] = [useWords(importWords), useWords(commonWords)];
  const [shown, setShown] = useState<{ task: Task; share: number }>();
  const running = useRef<{ stopped: boolean }>(undefined);

  const run: Work['run'] = async (task, work) => {
    if (running.current) return undefined;
    const job = (running.current = { stopped: false });
    const show = (share: number): void => setShown({ task, share });
    try {
      show(0);
      return await work(paceOf(show, () => job.stopped));
    } catch (error) {
      if (error instanceof Stopped) toast.done(words.stopped);
      else {
        console.error(error);
        toast.error(common.unexpected);
      }
      return undefined;
    } finally {
      running.current = undefined;
      setShown(undefined);
    }
  };
  const stop = (): void => {
    if (running.current) running.current.stopped = true;
  };
  const sheet = shown && (
    <Sheet title={words.title} footer={<Button kind="soft" label={words.stop} onPress={stop} />}>
      <Progress label={words.working[shown.task]} share={shown.share} />
      <Text variant="small" tone="muted">
        {words.stopHint}
      </Text>
    </Sheet>
  );
  return { run, sheet };
}
