/** The second step: what the import would do, row by row, with what can be chosen about it. */
import {
  isSkipped,
  missingColumn,
  previewImport,
  type Choices,
  type ImportJob,
  type ImportKind,
  type Line,
  type Preview,
} from '@shop-ledger/client/import';
import { sum } from '@shop-ledger/ledger';
import { useEffect, useMemo, useState } from 'react';
import { ScrollView, View } from 'react-native';
import { commonWords } from '../../i18n/words/common';
import { importWords } from '../../i18n/words/import';
import { useFormats, useWords } from '../../state/language';
import { useFormPoint } from '../../state/points';
import { useShop } from '../../state/session';
import { BigNumber, Figures } from '../../ui/Amount';
import { Button } from '../../ui/Button';
import { Chips } from '../../ui/choices';
import { Empty, Progress } from '../../ui/feedback';
import { FigureCard, Line as Beside } from '../../ui/layout';
import { List } from '../../ui/List';
import { PointPicker } from '../../ui/pickers/PointPicker';
import { Screen } from '../../ui/Screen';
import { Text } from '../../ui/Text';
import type { Opened } from './Choosing';
import { Columns } from './Columns';
import { LineRow } from './LineRow';
import { GroupsSwitch, Questions, TrustSwitch } from './questions';
import { paceOf, Stopped } from './work';

/** The last preview stays until the next is there; `share` says how far that one is. */
function usePreview(job: ImportJob): { preview?: Preview; share?: number } {
  const shop = useShop();
  const [made, setMade] = useState<{ job?: ImportJob; preview?: Preview; error?: unknown }>({});
  const [share, setShare] = useState(0);
  useEffect(() => {
    let stale = false;
    previewImport(
      shop,
      job,
      paceOf(setShare, () => stale),
    ).then(
      (preview) => stale || setMade({ job, preview }),
      (error: unknown) => error instanceof Stopped || setMade({ error }),
    );
    return () => void (stale = true);
  }, [shop, job]);
  if (made.error) throw new Error('The preview failed', { cause: made.error });
  return { preview: made.preview, share: made.job === job ? undefined : share };
}

const FILTERS = ['all', 'changed', 'skipped'] as const;

function sorted(lines: Line[] = []) {
  const having = (outcome: Line['outcome']): Line[] => lines.filter((line) => line.outcome === outcome);
  return {
    all: lines,
    changed: lines.filter(({ outcome, remarks }) => !isSkipped(outcome) && remarks.length > 0),
    skipped: lines.filter(({ outcome }) => isSkipped(outcome)),
    added: having('added'),
    updated: having('updated'),
    same: having('same'),
  };
}

function Summary({
  kind,
  file,
  lines,
}: {
  kind: ImportKind;
  file?: string;
  lines: ReturnType<typeof sorted>;
}) {
  const [words, common, formats] = [useWords(importWords), useWords(commonWords), useFormats()];
  const count = (some: Line[]): string => formats.decimal(String(some.length));
  const owed = {
    label: common.total,
    value: formats.money(sum(lines.added, ({ amount = 0 }) => amount)),
    testID: 'import-total',
  };
  const others = (['updated', 'same', 'skipped'] as const)
    .filter((name) => lines[name].length > 0)
    .map((name) => ({ label: words[name], value: count(lines[name]), testID: `import-${name}` }));
  const figures = kind === 'debts' ? [owed, ...others] : others;
  return (
    <FigureCard>
      <Text variant="small" tone="muted" numberOfLines={2}>
        {file ?? words.pasted}
      </Text>
      <Beside wrap style={{ alignItems: 'flex-start', justifyContent: 'space-between', columnGap: 16 }}>
        <View accessible>
          <Text variant="small" tone="muted">
            {words.added[kind]}
          </Text>
          <BigNumber text={count(lines.added)} unit="" testID="import-added" />
        </View>
        <View style={{ maxWidth: '100%' }}>
          <Figures figures={figures} />
        </View>
      </Beside>
    </FigureCard>
  );
}

export function Previewing({ opened, onSave }: { opened: Opened; onSave: (job: ImportJob) => void }) {
  const [words, common, formats] = [useWords(importWords), useWords(commonWords), useFormats()];
  const [point = '', setPoint] = useFormPoint();
  const [table, setTable] = useState(opened.tables[0]);
  const [choices, setChoices] = useState<Choices>({});
  const [filter, setFilter] = useState<(typeof FILTERS)[number]>('all');
  const job = useMemo(() => ({ table, point, choices, file: opened.file }), [table, point, choices, opened]);
  const { preview, share } = usePreview(job);
  const lines = useMemo(() => sorted(preview?.lines), [preview]);
  const choose = (some: Choices): void => setChoices({ ...choices, ...some });

  const unanswered = preview?.questions.some(({ about }) => choices[about] === undefined);
  const count = missingColumn(table) ? 0 : lines.added.length + lines.updated.length;
  const action = count > 0 ? words.run(formats.decimal(String(count))) : words.nothingNew;
  const footer =
    share === undefined ? (
      <Button
        label={unanswered ? words.answerFirst : action}
        disabled={unanswered || count === 0}
        onPress={() => onSave(job)}
      />
    ) : (
      <Progress label={words.working.reading} share={share} />
    );
  const filters = FILTERS.map((value) => ({
    value,
    label: `${words.filters[value]} ${lines[value].length}`,
  }));
  const header = preview && (
    <>
      <Questions questions={preview.questions} choices={choices} onChoose={choose} />
      <Summary kind={table.kind} file={opened.file} lines={lines} />
      <Columns tables={opened.tables} table={table} onChange={setTable} />
      <TrustSwitch kind={table.kind} lines={lines.all} choices={choices} onChoose={choose} />
      <ScrollView horizontal showsHorizontalScrollIndicator={false}>
        <Chips options={filters} value={filter} onChange={setFilter} />
      </ScrollView>
      {filter === 'skipped' && <GroupsSwitch lines={lines.skipped} choices={choices} onChoose={choose} />}
    </>
  );
  return (
    <Screen
      fixed
      title={words.title}
      actions={<PointPicker value={point} onChange={setPoint} />}
      footer={footer}
    >
      <List
        rows={preview && lines[filter]}
        header={header}
        keyOf={({ row }) => String(row)}
        render={(line) => <LineRow line={line} />}
        empty={<Empty icon="check" title={common.nothingFound} />}
      />
    </Screen>
  );
}
