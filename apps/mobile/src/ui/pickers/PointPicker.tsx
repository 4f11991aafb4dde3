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

/** `viewed` chooses whose figures are shown, All points too; `working`, where a new entry goes. */
type Purpose = 'viewed' | 'working';

export function PointSheet({ purpose, onClose }: { purpose: Purpose; onClose: () => void }) {
  const [words, points] = [useWords(commonWords), usePoints()];
  const all = purpose === 'viewed' ? [{ id: undefined, name: words.allPoints }] : [];
  const pick = (id: Id | undefined): void => {
    if (purpose === 'working' && id) points.workAt(id);
    else points.view(id);
    onClose();
  };
  return (
    <Sheet title={words.point} onClose={onClose}>
      <Rows>
        {[...all, ...points.choices].map(({ id, name }) => (
          <Row
            key={id ?? ''}
            title={name}
            icon={id === points[purpose] ? 'radiobox-marked' : 'radiobox-blank'}
            onPress={() => pick(id)}
          />
        ))}
      </Rows>
    </Sheet>
  );
}

/** A chip for a title bar. Nothing shows while there is only one point to choose. */
export function PointPicker({ purpose }: { purpose: Purpose }) {
  const [words, points] = [useWords(commonWords), usePoints()];
  const [[open, setOpen], { width }] = [useState(false), useRoom()];
  if (points.choices.length < 2) return null;
  const name = points.choices.find(({ id }) => id === points[purpose])?.name ?? words.allPoints;
  return (
    <View style={{ maxWidth: width / 3, marginRight: 4 }}>
      <Chip
        tight
        label={name}
        spoken={`${words.point}: ${name}`}
        endIcon="chevron-down"
        onPress={() => setOpen(true)}
      />
      {open && <PointSheet purpose={purpose} onClose={() => setOpen(false)} />}
    </View>
  );
}
