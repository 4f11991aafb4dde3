import { pastImports, undoImport, type ImportKind } from '@shop-ledger/client/import';
import type { Id } from '@shop-ledger/ledger';
import { View } from 'react-native';
import { commonWords } from '../../i18n/words/common';
import { importWords } from '../../i18n/words/import';
import { refusalWords } from '../../i18n/words/refusals';
import { useAnswer } from '../../state/answers';
import { useFormats, useWords } from '../../state/language';
import { useShop } from '../../state/session';
import { Button } from '../../ui/Button';
import { Heading, Rows } from '../../ui/layout';
import { useConfirm } from '../../ui/overlays';
import { Row } from '../../ui/Row';
import { toast } from '../../ui/toast';
import type { Work } from './work';

/** Asks first, since an undoing has no undo. Resolves true once it is done. */
export function useUndo(work: Work): (id: Id, kind: ImportKind) => Promise<boolean> {
  const [words, common, refusals] = [useWords(importWords), useWords(commonWords), useWords(refusalWords)];
  const [shop, confirm] = [useShop(), useConfirm()];
  return async (id, kind) => {
    const question = { title: words.undo, message: words.undoHint[kind], confirm: words.undo, danger: true };
    if (!(await confirm({ ...question, cancel: common.back }))) return false;
    const result = await work.run('undoing', (pace) => undoImport(shop, id, pace));
    if (result?.ok) toast.done(result.value.kept > 0 ? words.kept(result.value.kept) : common.undone);
    else if (result) toast.error(refusals[result.code]);
    return result?.ok === true;
  };
}

const SHOWN = 10;

export function PastImports({ kind, work }: { kind: ImportKind; work: Work }) {
  const [words, common, formats, undo] = [
    useWords(importWords),
    useWords(commonWords),
    useFormats(),
    useUndo(work),
  ];
  const past = (useAnswer(pastImports) ?? []).filter((each) => each.kind === kind);
  if (past.length === 0) return null;
  return (
    <>
      <Heading>{words.past}</Heading>
      <Rows>
        {past
          .filter(({ undoable }, index) => undoable || index < SHOWN)
          .map(({ id, at, file, added, updated, undone, undoable }) => (
            <View key={id} testID="past-import">
              <Row
                title={file ?? words.pasted}
                subtitle={`${formats.moment(at)} · ${undone ? common.undone : words.counts(added, updated)}`}
                struck={undone}
              />
              {undoable && (
                <Button kind="plain" icon="undo" label={words.undo} onPress={() => undo(id, kind)} />
              )}
            </View>
          ))}
      </Rows>
    </>
  );
}
