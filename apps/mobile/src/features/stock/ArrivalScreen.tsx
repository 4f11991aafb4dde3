import { DEFAULT_CREDIT_DAYS, recordArrival } from '@shop-ledger/client';
import { addDays, arrivalLineTotal, sum, type Money } from '@shop-ledger/ledger';
import { useState } from 'react';
import { View } from 'react-native';
import { commonWords } from '../../i18n/words/common';
import { stockWords } from '../../i18n/words/stock';
import { useFormats, useWords } from '../../state/language';
import { useIsOwner, useToday } from '../../state/session';
import { Amount } from '../../ui/Amount';
import { IconButton } from '../../ui/Button';
import { Chips, optionsOf } from '../../ui/choices';
import { Problem } from '../../ui/feedback';
import { PickField } from '../../ui/fields';
import { FigureCard, Line } from '../../ui/layout';
import { useLeadToShift } from '../../ui/lead-to-shift';
import { DayChips } from '../../ui/pickers/days';
import { useTills } from '../../ui/pickers/details';
import { PartyPicker } from '../../ui/pickers/PartyPicker';
import type { ScreenProps } from '../../ui/routes';
import { Text } from '../../ui/Text';
import { arrivalLineOf, ArrivalLineSheet, useArrivalLook } from './ArrivalLineSheet';
import { useDraft, useDraftSaver, type Drafting, type DraftSaver, type GoodsDraft } from './draft';
import { GoodsScreen } from './GoodsScreen';
import { FinishSheet } from './parts';

const WAYS = ['own', 'till', 'credit'] as const;

interface PaymentProps {
  drafting: Drafting;
  saver: DraftSaver;
  total: Money;
  onClose: () => void;
}

function Payment({ drafting, saver, total, onClose }: PaymentProps) {
  const [words, common, formats, isOwner, today] = [
    useWords(stockWords),
    useWords(commonWords),
    useFormats(),
    useIsOwner(),
    useToday(),
  ];
  const { draft, point } = drafting;
  const tills = useTills(point);
  const [picking, setPicking] = useState(false);
  const [tried, setTried] = useState(false);
  // An employee has no default: a wrong guess would show as a shortage in their till.
  const {
    paid = isOwner ? 'own' : undefined,
    supplier,
    due = addDays(draft.day ?? today, DEFAULT_CREDIT_DAYS),
  } = draft;
  const till = tills.chosen ?? tills.open[0]?.id;

  function change(changes: Partial<GoodsDraft>): void {
    saver.setProblem(undefined);
    drafting.change(changes);
    setPicking(changes.paid === 'credit' && !supplier);
  }
  async function save(): Promise<void> {
    if (!paid) return setTried(true);
    const arrival = { lines: draft.lines.map(arrivalLineOf), paid, supplier: supplier?.ref, due, till };
    await saver.finish(recordArrival, arrival, `${words.titles.arrival}: ${formats.money(total)}`);
  }

  return (
    <FinishSheet drafting={drafting} saver={saver} onSave={save} onClose={onClose}>
      <FigureCard style={{ gap: 0 }}>
        <Text variant="small" tone="muted">
          {words.items(draft.lines.length)}
        </Text>
        <Amount variant="big" value={total} testID="goods-total" />
      </FigureCard>
      <Chips
        label={words.howPaid}
        options={optionsOf(WAYS, { ...common.paidFrom, ...(!isOwner && { own: words.ownersMoney }) })}
        value={paid}
        onChange={(way) => change({ paid: way })}
      />
      <Problem of={tried && !paid ? words.sayHowPaid : undefined} />
      {paid === 'till' && till && (
        <Chips
          label={words.whichTill}
          options={tills.open.map(({ id, label }) => ({ value: id, label }))}
          value={till}
          onChange={tills.choose}
        />
      )}
      <Line style={{ alignItems: 'flex-end', gap: 0 }}>
        <View style={{ flex: 1 }}>
          <PickField
            label={common.roles.supplier}
            text={supplier?.name}
            icon="chevron-down"
            onPress={() => setPicking(true)}
          />
        </View>
        {supplier && (
          <IconButton
            icon="close"
            tone="muted"
            label={words.noSupplier}
            onPress={() => change({ supplier: undefined })}
          />
        )}
      </Line>
      {paid === 'credit' && <DayChips kind="due" value={due} onChange={(day) => change({ due: day })} />}
      {picking && (
        <PartyPicker
          role="supplier"
          onPick={({ ref, name }) => change({ supplier: { ref, name } })}
          onClose={() => setPicking(false)}
        />
      )}
    </FinishSheet>
  );
}

export function ArrivalScreen({ route: { params } }: ScreenProps<'Arrival'>) {
  const [formats, drafting, lookOf] = [useFormats(), useDraft('arrival'), useArrivalLook()];
  const saver = useDraftSaver(drafting);
  useLeadToShift(saver);
  const total = sum(drafting.draft.lines.map(arrivalLineOf), arrivalLineTotal);

  // Opened from a supplier's page, a new list begins as theirs, on credit.
  const setLine: Drafting['setLine'] = (product, line) => {
    drafting.setLine(product, line);
    if (params?.supplier && drafting.draft.lines.length === 0)
      drafting.change({ supplier: params.supplier, paid: 'credit' });
  };
  return (
    <GoodsScreen
      drafting={{ ...drafting, setLine }}
      first={params?.product}
      LineSheet={ArrivalLineSheet}
      lookOf={lookOf}
      total={formats.money(total)}
      finishing={(close) => <Payment drafting={drafting} saver={saver} total={total} onClose={close} />}
    />
  );
}
