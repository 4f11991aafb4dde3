import { findSales, SALE_SEARCH_DAYS } from '@shop-ledger/client';
import { addDays, type Day } from '@shop-ledger/ledger';
import { useState } from 'react';
import { commonWords } from '../../i18n/words/common';
import { journalWords } from '../../i18n/words/journal';
import { usePagedAnswer } from '../../state/answers';
import { useFormats, useWords } from '../../state/language';
import { usePoints } from '../../state/points';
import { useToday } from '../../state/session';
import { ScanButton } from '../../ui/barcodes/ScanButton';
import { EntryRow } from '../../ui/entries/EntryRow';
import { Empty } from '../../ui/feedback';
import { SearchBox } from '../../ui/fields';
import { List } from '../../ui/List';
import { Stepper } from '../../ui/pickers/days';

/** Looks for the sale that a customer has come back about, 90 days at a time. */
export function SaleFinder() {
  const [words, common, formats, today] = [
    useWords(journalWords),
    useWords(commonWords),
    useFormats(),
    useToday(),
  ];
  const [search, setSearch] = useState('');
  const [to, setTo] = useState<Day>(today);
  const found = usePagedAnswer(findSales, { search: search.trim(), to, point: usePoints().viewed });
  return (
    <>
      <SearchBox
        value={search}
        onChangeText={setSearch}
        placeholder={words.searchHint}
        autoFocus
        end={<ScanButton onCode={setSearch} />}
      />
      <List
        {...found}
        header={
          <Stepper
            label={formats.period({ from: addDays(to, 1 - SALE_SEARCH_DAYS), to }, today)}
            atEnd={to >= today}
            onStep={(direction) => setTo(addDays(to, direction * SALE_SEARCH_DAYS))}
          />
        }
        keyOf={({ entry }) => entry.id}
        render={(item) => <EntryRow dated item={item} />}
        empty={<Empty icon="magnify" title={common.nothingFound} message={words.lookEarlier} />}
      />
    </>
  );
}
