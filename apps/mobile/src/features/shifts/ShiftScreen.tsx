import { isOpenTooLong, shiftById, shiftEntries, type Shift, type ShiftPart } from '@shop-ledger/client';
import { useState } from 'react';
import { commonWords } from '../../i18n/words/common';
import { shiftsWords } from '../../i18n/words/shifts';
import { clock } from '../../platform/clock';
import { useAnswer, usePagedAnswer } from '../../state/answers';
import { useFormats, useWords } from '../../state/language';
import { useIdentity, useIsOwner } from '../../state/session';
import { Amount } from '../../ui/Amount';
import { Button } from '../../ui/Button';
import { optionsOf, Tabs } from '../../ui/choices';
import { useDescriber } from '../../ui/entries/describe';
import { EntryRow } from '../../ui/entries/EntryRow';
import { Notice } from '../../ui/feedback';
import { Buttons, FigureCard } from '../../ui/layout';
import { List } from '../../ui/List';
import type { ScreenProps } from '../../ui/routes';
import { Fact } from '../../ui/Row';
import { Screen } from '../../ui/Screen';
import { Text } from '../../ui/Text';
import { CashSheet } from './CashSheet';
import { Difference, OwnersCash, TillParts, useHours } from './figures';

/** An employee is not shown the expected cash before counting the till. */
function Summary({ shift }: { shift: Shift }) {
  const [words, common, formats, isOwner, describer] = [
    useWords(shiftsWords),
    useWords(commonWords),
    useFormats(),
    useIsOwner(),
    useDescriber(),
  ];
  const { closing } = shift;
  const hours = useHours()(shift);
  const showsTill = closing !== undefined || isOwner;
  return (
    <>
      {isOpenTooLong(shift, clock.now()) && <Notice icon="clock-alert-outline" message={words.tooLong} />}
      <FigureCard>
        {closing ? (
          <Difference expected={shift.expected} counted={closing.counted} />
        ) : (
          <>
            <Text variant="label" tone="muted">
              {isOwner ? words.expected : common.revenue}
            </Text>
            <Amount
              value={isOwner ? shift.expected : shift.revenue}
              testID={isOwner ? 'expected' : undefined}
            />
          </>
        )}
        {closing && closing.correction !== 0 && (
          <>
            <Fact
              label={words.correction}
              value={formats.signed(closing.correction)}
              tone="amber"
              testID="correction"
            />
            <Fact
              label={words.differenceNow}
              value={formats.signed(closing.difference - closing.correction)}
            />
          </>
        )}
        {showsTill ? (
          <Fact label={common.revenue} value={formats.amount(shift.revenue)} />
        ) : (
          <Fact label={words.float} value={formats.amount(shift.float)} />
        )}
        {closing && closing.by !== shift.member && (
          <Fact label={words.closedBy} value={describer.nameOf(closing.by) ?? ''} />
        )}
        <Text variant="small" tone="muted">
          {[hours, describer.nameOf(shift.point), words.sales(shift.receipts)].join(' · ')}
        </Text>
        {closing?.note ? <Text>{closing.note}</Text> : null}
      </FigureCard>
      {showsTill && <TillParts shift={shift} />}
      {showsTill && <OwnersCash shift={shift.id} />}
    </>
  );
}

export function ShiftScreen({ navigation, route }: ScreenProps<'Shift'>) {
  const [words, me, isOwner, describer] = [
    useWords(shiftsWords),
    useIdentity(),
    useIsOwner(),
    useDescriber(),
  ];
  const shift = useAnswer(shiftById, route.params);
  const [part, setPart] = useState<ShiftPart>('all');
  const [moving, setMoving] = useState<'in' | 'out'>();
  const { rows, more } = usePagedAnswer(shiftEntries, { ...route.params, part });
  const canAct = shift && !shift.closing && !me?.readOnly;
  const parts: ShiftPart[] = shift?.closing?.correction ? ['all', 'voids', 'corrections'] : ['all', 'voids'];

  const header = shift && (
    <>
      <Summary shift={shift} />
      {canAct && (
        <Buttons>
          <Button grow kind="soft" icon="plus" label={words.cashIn} onPress={() => setMoving('in')} />
          <Button grow kind="soft" icon="minus" label={words.cashOut} onPress={() => setMoving('out')} />
        </Buttons>
      )}
      <Tabs options={optionsOf(parts, words.parts)} value={part} onChange={setPart} />
    </>
  );
  return (
    <Screen
      fixed
      title={isOwner ? (describer.nameOf(shift?.member) ?? words.shift) : words.mine}
      footer={
        canAct && (
          <Button label={words.close} onPress={() => navigation.navigate('CloseShift', route.params)} />
        )
      }
    >
      <List
        header={header}
        rows={rows}
        more={more}
        keyOf={({ entry }) => entry.id}
        render={(item) => <EntryRow item={item} />}
        empty={
          <Text tone="muted" center style={{ padding: 16 }}>
            {words.nothingHere}
          </Text>
        }
      />
      {moving && (
        <CashSheet shift={route.params.shift} direction={moving} onClose={() => setMoving(undefined)} />
      )}
    </Screen>
  );
}
