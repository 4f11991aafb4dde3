import type { Money } from '@shop-ledger/ledger';
import type { ReactNode } from 'react';
import { View } from 'react-native';
import { sellWords } from '../../i18n/words/sell';
import { useFormats, useWords } from '../../state/language';
import { Chip } from '../../ui/choices';
import { Line } from '../../ui/layout';
import { Text } from '../../ui/Text';
import { MARGIN, TARGET, useRoom } from '../../ui/theme';
import { likelyNotes } from './tender';

const LABEL_WIDTH = 60;
const CHIP_PADDING = 30;
const DIGIT_WIDTH = 9;

interface NoteChipsProps {
  due: Money;
  onNote: (note: Money) => void;
  /** Other chips at the end, and the width to leave them. */
  children?: ReactNode;
  taken?: number;
}

/** "Change from 50, 100, 200": as many likely notes as fit the line. */
export function NoteChips({ due, onNote, children, taken = 0 }: NoteChipsProps) {
  const [words, formats, { width, textScale }] = [useWords(sellWords), useFormats(), useRoom()];
  const notes = likelyNotes(due).map((note) => ({ note, label: formats.amount(note).slice(0, -3) }));
  const longest = Math.max(...notes.map(({ label }) => label.length));
  const chipWidth = CHIP_PADDING + longest * DIGIT_WIDTH * Math.min(textScale, 1.5);
  const room = width - 2 * MARGIN - LABEL_WIDTH - taken;
  const shown = notes.slice(0, Math.max(Math.floor(room / chipWidth), 0));
  return (
    <Line style={{ gap: 6, minHeight: TARGET }}>
      {shown.length > 0 && (
        <Text variant="small" size={13} most={1.15} tone="muted">
          {words.changeFrom}
        </Text>
      )}
      {shown.map(({ note, label }) => (
        <View key={note}>
          <Chip label={label} spoken={`${words.changeFrom} ${label}`} onPress={() => onNote(note)} />
        </View>
      ))}
      {children}
    </Line>
  );
}
