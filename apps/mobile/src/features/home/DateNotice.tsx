import { clockHasJumped } from '@shop-ledger/client';
import * as v from 'valibot';
import { homeWords } from '../../i18n/words/home';
import { useAnswer } from '../../state/answers';
import { useFormats, useWords } from '../../state/language';
import { useClockError } from '../../state/phone';
import { preference, usePreference } from '../../state/preferences';
import { useToday } from '../../state/session';
import { Notice } from '../../ui/feedback';

const confirmedDay = preference('confirmedDay', v.string(), '');

/** A wrong clock never stops a sale, but it puts the sale on the wrong day. */
export function DateNotice() {
  const [words, formats, today] = [useWords(homeWords), useFormats(), useToday()];
  const [confirmed, confirm] = usePreference(confirmedDay);
  // Where the server knows better, sync has a notice of its own.
  const saidBySync = useClockError() !== undefined;
  if (!useAnswer(clockHasJumped) || confirmed === today || saidBySync) return null;
  return (
    <Notice
      icon="calendar-alert"
      message={words.checkDate(formats.date(today))}
      action={words.dateIsRight}
      onPress={() => confirm(today)}
    />
  );
}
