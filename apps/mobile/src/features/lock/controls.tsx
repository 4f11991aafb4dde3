import { use, useState } from 'react';
import { lockWords } from '../../i18n/words/lock';
import { CAN_UNLOCK } from '../../platform/unlock';
import { useWords } from '../../state/language';
import { usePreference } from '../../state/preferences';
import { IconButton } from '../../ui/Button';
import { Chips } from '../../ui/choices';
import { Notice } from '../../ui/feedback';
import { Card, Rows } from '../../ui/layout';
import { SwitchRow } from '../../ui/SwitchRow';
import { GRACE_MINUTES, graceMinutes, LockContext } from './AppLock';

/** On Home, for when the phone is put down on the counter. */
export function LockButton() {
  const [words, lock, [minutes]] = [useWords(lockWords), use(LockContext), usePreference(graceMinutes)];
  if (!lock || minutes === undefined) return null;
  return <IconButton icon="lock-outline" tone="muted" label={words.lockNow} onPress={lock.lock} />;
}

export function LockSetting() {
  const [words, lock, [minutes, setMinutes]] = [
    useWords(lockWords),
    use(LockContext),
    usePreference(graceMinutes),
  ];
  const [noScreenLock, setNoScreenLock] = useState(false);
  if (!lock || !CAN_UNLOCK) return null;
  const on = minutes !== undefined;

  // Turning it on proves that this phone can open it again, and a passer-by cannot turn it off.
  const turn = async (): Promise<void> => {
    const answer = await lock.ask();
    setNoScreenLock(!on && answer === 'no_lock');
    if (on && answer !== 'refused') setMinutes(undefined);
    if (!on && answer === 'unlocked') setMinutes(GRACE_MINUTES[0]);
  };

  return (
    <>
      <Rows>
        <SwitchRow
          icon="fingerprint"
          title={words.title}
          subtitle={on ? words.on : words.off}
          value={on}
          onChange={turn}
        />
        {on && (
          <Card>
            <Chips
              label={words.after}
              options={GRACE_MINUTES.map((value) => ({ value, label: words.minutes(value) }))}
              value={minutes}
              onChange={setMinutes}
            />
          </Card>
        )}
      </Rows>
      {noScreenLock && <Notice message={words.noScreenLock} />}
    </>
  );
}
