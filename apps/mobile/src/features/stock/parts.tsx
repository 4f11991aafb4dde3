import type { ReactNode } from 'react';
import { commonWords } from '../../i18n/words/common';
import { stockWords } from '../../i18n/words/stock';
import { useWords } from '../../state/language';
import { usePoints } from '../../state/points';
import { useIsOwner } from '../../state/session';
import { Button, IconButton } from '../../ui/Button';
import { Problem } from '../../ui/feedback';
import { Line } from '../../ui/layout';
import { DayDetail, Details, NoteDetail } from '../../ui/pickers/details';
import { Sheet } from '../../ui/Sheet';
import { Text } from '../../ui/Text';
import type { Tone } from '../../ui/theme';
import type { Drafting, DraftSaver } from './draft';

/** A line of words under a number. */
export function Caption({ tone = 'muted', children }: { tone?: Tone; children: string }) {
  return (
    <Text variant="small" tone={tone} most={1.3} center testID="caption">
      {children}
    </Text>
  );
}

/** The buttons under a line's pad. A line that is in the list can be taken out. */
export function LineButtons({
  onRemove,
  children,
}: {
  onRemove: (() => void) | undefined;
  children: ReactNode;
}) {
  const words = useWords(stockWords);
  return (
    <Line>
      {onRemove && <IconButton icon="trash-can-outline" tone="red" label={words.remove} onPress={onRemove} />}
      {children}
    </Line>
  );
}

interface FinishSheetProps {
  drafting: Drafting;
  saver: DraftSaver;
  onSave: () => unknown;
  onClose: () => void;
  children: ReactNode;
}

/** The last step of a list of goods: what its kind must know, then the day and a note. */
export function FinishSheet({
  drafting: { kind, draft, point, change },
  saver,
  onSave,
  onClose,
  children,
}: FinishSheetProps) {
  const [words, common, isOwner, { placeOf }] = [
    useWords(stockWords),
    useWords(commonWords),
    useIsOwner(),
    usePoints(),
  ];
  const footer = (
    <>
      <Problem of={saver.problem} />
      <Button label={common.save} busy={saver.busy} onPress={onSave} />
    </>
  );
  return (
    <Sheet
      title={[words.titles[kind], placeOf(point)].filter(Boolean).join(' · ')}
      onClose={onClose}
      footer={footer}
    >
      {children}
      <Details>
        {isOwner && kind !== 'count' && <DayDetail value={draft.day} onChange={(day) => change({ day })} />}
        <NoteDetail value={draft.note} onChange={(note) => change({ note })} />
      </Details>
    </Sheet>
  );
}
