import { usePreventRemove } from '@react-navigation/native';
import { saveImport, type Imported, type ImportJob, type ImportKind } from '@shop-ledger/client/import';
import type { RefusalCode } from '@shop-ledger/ledger';
import { useState } from 'react';
import { importWords } from '../../i18n/words/import';
import { refusalWords } from '../../i18n/words/refusals';
import { useWords } from '../../state/language';
import { useIsOwner, useSession } from '../../state/session';
import { Button } from '../../ui/Button';
import { Empty } from '../../ui/feedback';
import { Rows } from '../../ui/layout';
import { useRoutes, type ScreenProps } from '../../ui/routes';
import { Row } from '../../ui/Row';
import { Screen } from '../../ui/Screen';
import { toast } from '../../ui/toast';
import { Choosing, type Opened } from './Choosing';
import { useUndo } from './PastImports';
import { Previewing } from './Previewing';
import { useWork, WorkSheet, type Work } from './work';

export function ImportRow() {
  const [words, routes] = [useWords(importWords), useRoutes()];
  return useIsOwner() ? (
    <Rows>
      <Row
        icon="file-import-outline"
        title={words.title}
        subtitle={words.rowHint}
        chevron
        onPress={() => routes.navigate('Import', { kind: 'products' })}
      />
    </Rows>
  ) : null;
}

interface FinishedProps {
  kind: ImportKind;
  imported: Imported;
  work: Work;
  onUndone: () => void;
}

function Finished({ kind, imported: { id, added, updated }, work, onUndone }: FinishedProps) {
  const [words, routes, undo] = [useWords(importWords), useRoutes(), useUndo(work)];
  const footer = (
    <>
      {id && (
        <Button kind="plain" label={words.undo} onPress={async () => (await undo(id, kind)) && onUndone()} />
      )}
      <Button
        label={words.open[kind]}
        onPress={() => routes.popTo(kind === 'products' ? 'Products' : 'Debts')}
      />
    </>
  );
  return (
    <Screen title={words.title} footer={footer}>
      <Empty icon="check" title={id ? words.done : words.nothingNew} message={words.counts(added, updated)} />
    </Screen>
  );
}

export function ImportScreen({ route, navigation }: ScreenProps<'Import'>) {
  const [{ shop, live }, words, refusals, work] = [
    useSession(),
    useWords(importWords),
    useWords(refusalWords),
    useWork(),
  ];
  const { kind } = route.params;
  const [pasted, setPasted] = useState('');
  const [opened, setOpened] = useState<Opened>();
  const [imported, setImported] = useState<Imported>();
  // Back from the preview leads to the choice of a file, with what was pasted still there.
  usePreventRemove(opened !== undefined, ({ data: { action } }) =>
    action.type === 'POP_TO_TOP' ? navigation.dispatch(action) : setOpened(undefined),
  );

  async function save(job: ImportJob): Promise<void> {
    const result = await work.run('saving', (pace) => saveImport(shop, job, pace));
    if (!result) return;
    // The preview lets no job through that lacks a column, a row or an answer.
    if (!result.ok) return toast.error(refusals[result.code as RefusalCode]);
    await live.settled();
    if (!navigation.isFocused())
      return toast.done(`${words.done} · ${words.counts(result.value.added, result.value.updated)}`);
    setImported(result.value);
    setOpened(undefined);
    setPasted('');
  }

  return (
    <>
      {opened ? (
        <Previewing opened={opened} onSave={save} />
      ) : imported ? (
        <Finished kind={kind} imported={imported} work={work} onUndone={() => setImported(undefined)} />
      ) : (
        <Choosing kind={kind} work={work} pasted={pasted} onPasted={setPasted} onOpened={setOpened} />
      )}
      <WorkSheet onLeave={() => navigation.popToTop()} />
    </>
  );
}
