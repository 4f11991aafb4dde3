import type { OnlineRefusal, Outcome } from '@shop-ledger/client';
import { useEffect, useEffectEvent, useRef, useState } from 'react';
import { commonWords } from '../i18n/words/common';
import { onlineWords } from '../i18n/words/online';
import { refusalWords } from '../i18n/words/refusals';
import { useWords } from '../state/language';
import { useConfirm } from './overlays';

export function useRefusalText(): (refusal: Pick<OnlineRefusal, 'code' | 'retryAfterMs'>) => string {
  const [online, refusals] = [useWords(onlineWords), useWords(refusalWords)];
  return ({ code, retryAfterMs }) =>
    retryAfterMs ? online.waitFor(Math.ceil(retryAfterMs / 60_000)) : { ...refusals, ...online.codes }[code];
}

export interface StepRunner {
  /**
   * Resolves with undefined if another step is under way, or the person backed out. If another ledger is in the
   * way, it asks, and then runs the step again with `setAside`.
   */
  run<Value>(
    step: (switching: { setAside?: true }) => Promise<Outcome<Value>>,
  ): Promise<Outcome<Value> | undefined>;
  busy: boolean;
  refusal: OnlineRefusal | undefined;
  /** The refusal in words, if it is about this field. */
  problemAt(field: string): string | undefined;
  /** The refusal in words, if it is about none of these fields. */
  problemBesides(...fields: string[]): string | undefined;
}

/** Runs a form's step with the account or the team, one at a time, and says why it was refused. */
export function useStep(): StepRunner {
  const [words, common, say, confirm] = [
    useWords(onlineWords),
    useWords(commonWords),
    useRefusalText(),
    useConfirm(),
  ];
  const [state, setState] = useState<{ busy: boolean; refusal?: OnlineRefusal; crashed?: true }>({
    busy: false,
  });
  const running = useRef(false);

  const run: StepRunner['run'] = async (step) => {
    if (running.current) return undefined;
    running.current = true;
    setState({ busy: true });
    try {
      let outcome: Awaited<ReturnType<typeof step>> | undefined = await step({});
      if (!outcome.ok && (outcome.code === 'ledger_in_use' || outcome.code === 'ledger_unreadable')) {
        const agreed = await confirm({ ...words.setAside, message: say(outcome) });
        outcome = agreed ? await step({ setAside: true }) : undefined;
      }
      setState({ busy: false, refusal: outcome?.ok === false ? outcome : undefined });
      return outcome;
    } catch (error) {
      console.error(error);
      setState({ busy: false, crashed: true });
      return undefined;
    } finally {
      running.current = false;
    }
  };

  const { busy, refusal, crashed } = state;
  return {
    run,
    busy,
    refusal,
    problemAt: (field) => (refusal?.field === field ? say(refusal) : undefined),
    problemBesides: (...fields) =>
      crashed
        ? common.unexpected
        : refusal && !fields.includes(refusal.field ?? '')
          ? say(refusal)
          : undefined,
  };
}

/** Does the work now, and again after each pause, for as long as it is `on` and the screen is there. */
export function useRepeat(work: () => Promise<void>, pauseMs: number, on = true): void {
  const latest = useEffectEvent(work);
  useEffect(() => {
    if (!on) return;
    let stopped = false;
    let timer = setTimeout(() => void turn());
    async function turn(): Promise<void> {
      await latest();
      if (!stopped) timer = setTimeout(() => void turn(), pauseMs);
    }
    return () => {
      stopped = true;
      clearTimeout(timer);
    };
  }, [pauseMs, on]);
}
