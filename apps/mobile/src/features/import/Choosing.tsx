/** The first step: a file, or pasted rows. */
import {
  openTables,
  type Encoding,
  type FileProblem,
  type ImportKind,
  type Source,
  type Table,
} from '@shop-ledger/client/import';
import { useState } from 'react';
import { View } from 'react-native';
import { commonWords } from '../../i18n/words/common';
import { importWords } from '../../i18n/words/import';
import { pickFile, type PickedFile } from '../../platform/files';
import { useWords } from '../../state/language';
import { Button } from '../../ui/Button';
import { optionsOf, Tabs } from '../../ui/choices';
import { Notice } from '../../ui/feedback';
import { TextField } from '../../ui/fields';
import { Card, Line } from '../../ui/layout';
import { useRoutes } from '../../ui/routes';
import { useLeaveGuard } from '../../ui/save';
import { Screen } from '../../ui/Screen';
import { Text } from '../../ui/Text';
import { useColors } from '../../ui/theme';
import { PastImports } from './PastImports';
import type { Work } from './work';

export interface Opened {
  tables: [Table, ...Table[]];
  /** Its name. Pasted rows have none. */
  file?: string;
}

const KINDS: readonly ImportKind[] = ['products', 'debts'];

function Example({ kind }: { kind: ImportKind }) {
  const [words, colors] = [useWords(importWords), useColors()];
  return (
    <Card>
      <Text>{words.intro[kind]}</Text>
      <View aria-hidden style={{ backgroundColor: colors.ground, borderRadius: 10, padding: 10, gap: 4 }}>
        {words.example[kind].map((cells, row) => (
          <Line key={row}>
            {cells.map((cell, column) => (
              <Text
                key={column}
                variant={row === 0 ? 'label' : 'small'}
                tone="muted"
                size={13}
                most={1}
                style={{ flex: column === 2 ? 1.2 : 1, textAlign: column === 0 ? 'left' : 'right' }}
              >
                {cell}
              </Text>
            ))}
          </Line>
        ))}
      </View>
    </Card>
  );
}

interface Trouble {
  code: FileProblem;
  file?: PickedFile;
}

function useOpening({ kind, work, onOpened }: ChoosingProps) {
  const [trouble, setTrouble] = useState<Trouble>();

  async function open(source: Source, file?: PickedFile): Promise<void> {
    setTrouble(undefined);
    const result = await work.run('reading', (pace) => openTables(source, kind, pace));
    if (result?.ok) onOpened({ tables: result.value, file: file?.name });
    else if (result) setTrouble({ code: result.code, file });
  }

  const openFile = (file: PickedFile, encoding?: Encoding): Promise<void> =>
    open({ ...file, encoding }, file);

  async function choose(): Promise<void> {
    const file = await pickFile().catch((error: unknown) => {
      console.error(error);
      setTrouble({ code: 'unreadable' });
    });
    if (file) await openFile(file);
  }

  return { trouble, clear: () => setTrouble(undefined), open, openFile, choose };
}

interface ChoosingProps {
  kind: ImportKind;
  work: Work;
  pasted: string;
  onPasted: (text: string) => void;
  onOpened: (opened: Opened) => void;
}

export function Choosing(props: ChoosingProps) {
  const { kind, work, pasted, onPasted } = props;
  const [words, routes] = [useWords(importWords), useRoutes()];
  const common = useWords(commonWords);
  const [pasting, setPasting] = useState(pasted !== '');
  const { trouble, clear, open, openFile, choose } = useOpening(props);
  useLeaveGuard(pasted.trim() !== '');
  const undecoded = trouble?.code === 'not_utf8' ? trouble.file : undefined;

  const footer = pasting ? (
    <Button label={common.next} onPress={() => open({ text: pasted })} />
  ) : (
    <>
      <Button
        kind="soft"
        icon="content-paste"
        label={words.paste}
        onPress={() => {
          clear();
          setPasting(true);
        }}
      />
      <Button icon="file-import-outline" label={words.choose} onPress={choose} />
    </>
  );
  return (
    <Screen title={words.title} footer={footer}>
      <Tabs
        options={optionsOf(KINDS, words.kinds)}
        value={kind}
        onChange={(chosen) => {
          clear();
          routes.setParams({ kind: chosen });
        }}
      />
      {trouble && (
        <View role="alert">
          <Notice
            signal="red"
            message={words.problems[trouble.code]}
            action={undecoded && words.as1251}
            onPress={undecoded && (() => openFile(undecoded, 'windows-1251'))}
          />
        </View>
      )}
      {pasting ? (
        <>
          <TextField
            label={words.pasteLabel}
            hint={words.pasteHint}
            value={pasted}
            onChangeText={onPasted}
            multiline
            autoFocus
            autoCorrect={false}
            textAlignVertical="top"
            style={{ height: 170, paddingVertical: 10 }}
          />
          <Button kind="plain" label={words.choose} onPress={choose} />
        </>
      ) : (
        <>
          <Example kind={kind} />
          <PastImports kind={kind} work={work} />
        </>
      )}
    </Screen>
  );
}
