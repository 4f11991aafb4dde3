import type { Unlock } from '@shop-ledger/client';
import { createContext, useEffect, useEffectEvent, useMemo, useState, type ReactNode } from 'react';
import { AppState, Keyboard, View } from 'react-native';
import * as v from 'valibot';
import { commonWords } from '../../i18n/words/common';
import { lockWords } from '../../i18n/words/lock';
import { clock } from '../../platform/clock';
import { shieldScreen } from '../../platform/screen-shield';
import { unlock } from '../../platform/unlock';
import { useWords } from '../../state/language';
import { preference, usePreference } from '../../state/preferences';
import { Button } from '../../ui/Button';
import { CurtainContext } from '../../ui/Curtain';
import { Empty } from '../../ui/feedback';
import { Frame } from '../../ui/Screen';
import { Latch, type LatchState } from './latch';

export const GRACE_MINUTES = [1, 5, 30];

/** How long the app may be out of sight before it locks. Undefined while the lock is off. */
export const graceMinutes = preference('lockAfter', v.optional(v.picklist(GRACE_MINUTES)), undefined);

export const LockContext = createContext<{ ask: Unlock; lock(): void } | undefined>(undefined);

function LockScreen({ state, onUnlock }: { state: LatchState; onUnlock: Unlock }) {
  const words = useWords(lockWords);
  if (state === 'away') return <Frame>{null}</Frame>;
  return (
    <Frame footer={<Button icon="fingerprint" label={words.unlock} onPress={onUnlock} />}>
      <View style={{ flexGrow: 1, justifyContent: 'center' }}>
        <Empty
          alone
          icon="lock-outline"
          title={words.locked}
          message={state === 'refused' ? words.wayOut : undefined}
        />
      </View>
    </Frame>
  );
}

/** Draws the curtain over the app while it is locked. The screens under it go on as they were. */
export function AppLock({ children }: { children: ReactNode }) {
  const [words, common, [minutes]] = [
    useWords(lockWords),
    useWords(commonWords),
    usePreference(graceMinutes),
  ];
  const [state, setState] = useState<LatchState>('locked');
  const [latch] = useState(() => new Latch(clock, setState));
  const controls = useMemo(() => {
    const prompt: Unlock = () =>
      unlock(words.prompt, common.cancel).catch((error: unknown) => {
        console.error(error);
        return 'refused';
      });
    return { ask: () => latch.ask(prompt), lock: () => latch.lock() };
  }, [latch, words, common]);
  const on = minutes !== undefined;
  const locked = on && state !== 'open' && state !== 'away';

  const askAtStart = useEffectEvent(() => latch.state === 'locked' && controls.ask());
  const onReturn = useEffectEvent(() => latch.returned((minutes ?? 0) * 60_000) && controls.ask());
  useEffect(() => {
    if (!on) return;
    const shield = (shielded: boolean): void => void shieldScreen(shielded).catch(console.error);
    shield(true);
    void askAtStart();
    const presence = AppState.addEventListener('change', (next) => {
      if (next === 'background') latch.left();
      if (next === 'active') void onReturn();
    });
    return () => {
      presence.remove();
      shield(false);
    };
  }, [on, latch]);

  useEffect(() => (locked ? Keyboard.dismiss() : undefined), [locked]);

  const curtain = useMemo(
    () => (on && state !== 'open' ? <LockScreen state={state} onUnlock={controls.ask} /> : undefined),
    [on, state, controls],
  );
  return (
    <LockContext value={controls}>
      <CurtainContext value={curtain}>{children}</CurtainContext>
    </LockContext>
  );
}
