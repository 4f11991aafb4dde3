import { journal } from '@shop-ledger/client';
import { addDays, type Day } from '@shop-ledger/ledger';
import { useState } from 'react';
import { commonWords } from '../../i18n/words/common';
import { journalWords } from '../../i18n/words/journal';
import { usePagedAnswer } from '../../state/answers';
import { useFormats, useWords } from '../../state/language';
import { usePoints } from '../../state/points';
import { useToday } from '../../state/session';
import { IconButton } from '../../ui/Button';
import { EntryRow } from '../../ui/entries/EntryRow';
import { Empty } from '../../ui/feedback';
import { List } from '../../ui/List';
import { CalendarSheet, Stepper } from '../../ui/pickers/days';
import { PointPicker } from '../../ui/pickers/PointPicker';
import type { ScreenProps } from '../../ui/routes';
import { Screen } from '../../ui/Screen';
import { SaleFinder } from './SaleFinder';

function OneDay({ first }: { first: Day | undefined }) {
  const [words, common, formats, today] = [
    useWords(journalWords),
    useWords(commonWords),
    useFormats(),
    useToday(),
  ];
  const [day, setDay] = useState(first ?? today);
  const [picking, setPicking] = useState(false);
  const period = { from: day, to: day };
  const items = usePagedAnswer(journal, { ...period, point: usePoints().viewed });
  const pick = (picked: string): void => {
    setPicking(false);
    setDay(picked);
  };
  return (
    <>
      <Stepper
        label={formats.period(period, today)}
        onStep={(direction) => setDay(addDays(day, direction))}
        onPress={() => setPicking(true)}
      />
      <List
        {...items}
        keyOf={({ entry }) => entry.id}
        render={(item) => <EntryRow item={item} />}
        empty={<Empty icon="notebook-outline" title={words.empty} />}
      />
      {picking && (
        <CalendarSheet title={common.date} value={day} onPick={pick} onClose={() => setPicking(false)} />
      )}
    </>
  );
}

export function JournalScreen({ route }: ScreenProps<'Journal'>) {
  const [words, common] = [useWords(journalWords), useWords(commonWords)];
  const [finding, setFinding] = useState(false);
  const actions = (
    <>
      <PointPicker purpose="viewed" />
      <IconButton
        icon={finding ? 'close' : 'magnify'}
        label={finding ? common.close : words.findSale}
        onPress={() => setFinding(!finding)}
      />
    </>
  );
  return (
    <Screen fixed title={finding ? words.findSale : words.title} actions={actions}>
      {finding ? <SaleFinder /> : <OneDay first={route.params?.day} />}
    </Screen>
  );
}
