import { usePreventRemove, useNavigation } from '@react-navigation/native';
import { voidEntry, type Action, type Command, type Saved, type Shop } from '@shop-ledger/client';
import type { Refusal, Result } from '@shop-ledger/ledger';
import { useEffect, useEffectEvent, useRef, useState } from 'react';
import { commonWords } from '../i18n/words/common';
import { refusalWords } from '../i18n/words/refusals';
import { shareText } from '../platform/share';
import { useWords } from '../state/language';
import { useSession } from '../state/session';
import { useConfirm, useTopOverlay } from './overlays';
import { toast } from './toast';

export interface SaveOptions {
  /** The toast's words. Without them there is no toast. */
  done?: string;
  /** Offers Undo on the toast: `true` voids what was saved, and a function takes it back some other way. */
  undo?: true | ((shop: Shop, saved: Saved) => Promise<Result<unknown>>);
  /** The form shows `problem` itself, so a refusal needs no toast. */
  inline?: boolean;
  toastAt?: 'top' | 'bottom';
}

export interface Saver {
  /** Resolves once the action is on the disk, or with undefined if it was not saved, which the person is told. */
  save<Input>(
    command: Command<Input>,
    input: NoInfer<Input> & Action,
    options?: SaveOptions,
  ): Promise<Saved | undefined>;
  busy: boolean;
  /** Why the last try was refused. */
  problem: Refusal | undefined;
  /** For a form's own checks, and to clear it. */
  setProblem(problem: Refusal | undefined): void;
}

/** A second tap this soon after a save is the same finger, not a new wish. */
const DOUBLE_TAP_MS = 400;

/** Saves a form's action. The action's id is made when the form opens, so a double tap or a retry saves once. */
export function useSave(): Saver {
  const { shop, live } = useSession();
  const [words, refusals] = [useWords(commonWords), useWords(refusalWords)];
  const [state, setState] = useState<{ busy: boolean; problem?: Refusal }>({ busy: false });
  const form = useRef({ id: shop.newId(), busy: false, lastInput: '', savedAt: -Infinity });

  async function undo(saved: Saved, way: NonNullable<SaveOptions['undo']>): Promise<void> {
    const result = await (way === true ? shop.do(voidEntry, { entry: saved.id }) : way(shop, saved));
    if (result.ok) toast.done(words.undone);
    else toast.error(refusals[result.code]);
  }

  const save: Saver['save'] = async (command, input, { done, undo: way, inline, toastAt } = {}) => {
    const { current } = form;
    const asked = JSON.stringify(input);
    if (current.busy || (asked === current.lastInput && performance.now() - current.savedAt < DOUBLE_TAP_MS))
      return;
    current.busy = true;
    setState({ busy: true });
    const result = await shop.do(command, { ...input, id: input.id ?? current.id }).catch(asFailedWrite);
    if (result.ok) await live.settled();
    current.busy = false;
    setState({ busy: false, problem: result.ok ? undefined : result });
    if (!result.ok) {
      if (!inline || result.cause) toast.error(refusals[result.code]);
      return;
    }
    Object.assign(current, { id: shop.newId(), lastInput: asked, savedAt: performance.now() });
    if (done) toast.done(done, way && { label: words.undo, onPress: () => undo(result.value, way) }, toastAt);
    return result.value;
  };

  return {
    save,
    busy: state.busy,
    problem: state.problem,
    setProblem: (problem) => setState({ busy: form.current.busy, problem }),
  };
}

/** A fault in the app itself also means that nothing was saved, and the person must hear so. */
function asFailedWrite(cause: unknown): Refusal {
  console.error(cause);
  return { ok: false, code: 'write_failed', cause };
}

/** Asks before a screen with unsaved input is left. After saving, leave through the function that it gives. */
export function useLeaveGuard(dirty: boolean): (go?: () => void) => void {
  const [navigation, confirm, { leave }] = [useNavigation(), useConfirm(), useWords(commonWords)];
  const closeTop = useTopOverlay();
  const allowed = useRef(false);
  const asking = useRef(false);

  async function mayLeave(): Promise<boolean> {
    if (allowed.current) return true;
    asking.current = true;
    const yes = await confirm({ ...leave, cancel: leave.stay, danger: true });
    asking.current = false;
    return yes;
  }
  usePreventRemove(
    dirty,
    ({ data }) => void mayLeave().then((yes) => yes && navigation.dispatch(data.action)),
  );

  // A save that was under way ends the screen, and its question must go with it.
  const withdraw = useEffectEvent(() => asking.current && closeTop?.());
  useEffect(() => () => void withdraw(), []);

  return (go = () => navigation.goBack()) => {
    allowed.current = true;
    go();
  };
}

/** Opens the share sheet with a text. Resolves false if the person closed it, or it could not be opened. */
export function useShare(): (text: string) => Promise<boolean> {
  const words = useWords(commonWords);
  return async (text) => {
    const outcome = await shareText(text).catch(() => 'failed' as const);
    if (outcome === 'copied') toast.done(words.copied);
    if (outcome === 'failed') toast.error(words.unexpected);
    return outcome === 'shared' || outcome === 'copied';
  };
}
