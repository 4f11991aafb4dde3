import type { Id } from '@shop-ledger/ledger';
import { useState } from 'react';
import { View } from 'react-native';
import { commonWords } from '../../i18n/words/common';
import { useWords } from '../../state/language';
import { usePoints } from '../../state/points';
import { Chip } from '../choices';
import { Rows } from '../layout';
import { Row } from '../Row';
import { Sheet } from '../Sheet';
import { useRoom } from '../theme';

/** `viewed` chooses whose figures are shown, All points too; `working`, where sales go. A form has its own choice. */
type Choosing = { purpose: 'viewed' | 'working' } | { value: Id | undefined; onChange: (point: Id) => void };

function useChoice(choosing: Choosing): { value?: Id; onChange: (point: Id) => void; onAll?: () => void } {
  const { viewed, view, working, workAt } = usePoints();
  if (!('purpose' in choosing)) return choosing;
  return choosing.purpose === 'working'
    ? { value: working, onChange: workAt }
    : { value: viewed, onChange: view, onAll: () => view(undefined) };
}

export function PointSheet({ onClose, ...choosing }: Choosing & { onClose: () => void }) {
  const [words, { choices }, { value, onChange, onAll }] = [
    useWords(commonWords),
    usePoints(),
    useChoice(choosing),
  ];
  const all = onAll ? [{ id: undefined, name: words.allPoints }] : [];
  const pick = (id: Id | undefined): void => {
    if (id) onChange(id);
    else onAll?.();
    onClose();
  };
  return (
    <Sheet title={words.point} onClose={onClose}>
      <Rows>
        {[...all, ...choices].map(({ id, name }) => (
          <Row key={id ?? ''} title={name} chosen={id === value} onPress={() => pick(id)} />
        ))}
      </Rows>
    </Sheet>
  );
}

/** A chip for a title bar. Nothing shows while there is only one point to choose. */
export function PointPicker(choosing: Choosing) {
  const [words, { choices, placeOf }, { value }] = [useWords(commonWords), usePoints(), useChoice(choosing)];
  const [[open, setOpen], { width }] = [useState(false), useRoom()];
  if (choices.length < 2) return null;
  const name = placeOf(value) ?? words.allPoints;
  return (
    <View style={{ maxWidth: width / 3, marginRight: 4 }}>
      <Chip
        tight
        label={name}
        spoken={`${words.point}: ${name}`}
        endIcon="chevron-down"
        onPress={() => setOpen(true)}
      />
      {open && <PointSheet {...choosing} onClose={() => setOpen(false)} />}
    </View>
  );
}
