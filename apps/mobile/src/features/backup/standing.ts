import { useFocusEffect } from '@react-navigation/native';
import type { Outcome } from '@shop-ledger/client';
import { backupStanding, type BackupStanding } from '@shop-ledger/client/backup';
import { dayAt, daysBetween } from '@shop-ledger/ledger';
import { useCallback, useState } from 'react';
import { backupWords } from '../../i18n/words/backup';
import { commonWords } from '../../i18n/words/common';
import { clock } from '../../platform/clock';
import { useFormats, useWords } from '../../state/language';
import { usePhone } from '../../state/phone';
import { useIsOwner, useSession, useToday } from '../../state/session';

/** Backups are the owner's, and the demo shop has none. */
export function useMayBackUp(): boolean {
  const [{ isDemo }, isOwner] = [useSession(), useIsOwner()];
  return isOwner && !isDemo;
}

/** Kept up to date while its screen is in front. */
export function useStanding(): Outcome<BackupStanding> | undefined {
  const [phone, { live }] = [usePhone(), useSession()];
  const [standing, setStanding] = useState<Outcome<BackupStanding>>();
  useFocusEffect(
    useCallback(() => {
      let [latest, synced] = [0, phone.status.lastSyncAt];
      const ask = async (): Promise<void> => {
        const turn = (latest += 1);
        const answer = await backupStanding(phone);
        if (turn === latest) setStanding(answer);
      };
      const listener = live.store.addValuesListener(() => void ask());
      const stopFollowing = phone.subscribe(() => {
        if (synced !== (synced = phone.status.lastSyncAt)) void ask();
      });
      void ask();
      return () => {
        latest += 1;
        live.store.delListener(listener);
        stopFollowing();
      };
    }, [phone, live]),
  );
  return standing;
}

/** `Today, 14:05`, or `3 days ago`. */
export function useAge(): (at: number | null) => string {
  const [words, common, formats, today] = [
    useWords(backupWords),
    useWords(commonWords),
    useFormats(),
    useToday(),
  ];
  return (at) => {
    if (at === null) return words.never;
    const days = daysBetween(dayAt(at, clock.utcOffsetMinutes(at)), today);
    if (days < 0) return formats.moment(at);
    return days > 1
      ? words.daysAgo(days)
      : `${days === 0 ? common.today : common.yesterday}, ${formats.time(at)}`;
  };
}
