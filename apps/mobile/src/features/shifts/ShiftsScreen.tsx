import { isOpenTooLong, shiftList, tillDifferences, type Shift } from '@shop-ledger/client';
import type { Id, Money } from '@shop-ledger/ledger';
import { useState } from 'react';
import { ScrollView, View } from 'react-native';
import { commonWords } from '../../i18n/words/common';
import { shiftsWords } from '../../i18n/words/shifts';
import { clock } from '../../platform/clock';
import { useAnswer, usePagedAnswer } from '../../state/answers';
import { useFormats, useWords } from '../../state/language';
import { usePoints } from '../../state/points';
import { useMembers } from '../../state/session';
import { Chips } from '../../ui/choices';
import { useDescriber } from '../../ui/entries/describe';
import { Empty } from '../../ui/feedback';
import { Card } from '../../ui/layout';
import { List } from '../../ui/List';
import { useRoutes, type ScreenProps } from '../../ui/routes';
import { Fact, Row } from '../../ui/Row';
import { Screen } from '../../ui/Screen';
import { Text } from '../../ui/Text';
import { useDifference, useHours } from './figures';

function ShiftRow({ shift }: { shift: Shift }) {
  const [words, formats, routes, describer] = [
    useWords(shiftsWords),
    useFormats(),
    useRoutes(),
    useDescriber(),
  ];
  const [hours, differenceOf, { choices }] = [useHours(), useDifference(), usePoints()];
  const { closing } = shift;
  const name = describer.nameOf(shift.member) ?? '';
  const flag = isOpenTooLong(shift, clock.now())
    ? words.tooLong
    : closing?.correction
      ? words.corrected
      : undefined;
  const difference = closing && differenceOf(closing.difference);
  const when = [flag, hours(shift), choices.length > 1 && describer.nameOf(shift.point)];
  const lines = [
    when.filter(Boolean).join(' · '),
    `${words.sales(shift.receipts)} · ${formats.amount(shift.revenue)}`,
    closing && words.countedOf(formats.amount(closing.counted), formats.amount(shift.expected)),
  ];
  return (
    <Row
      icon={closing ? 'lock-outline' : 'cash-register'}
      iconTone={flag ? 'amber' : closing ? 'muted' : 'green'}
      title={name}
      subtitle={lines.filter(Boolean).join('\n')}
      subtitleTone={flag ? 'amber' : undefined}
      value={closing ? formats.signed(closing.difference) : formats.amount(shift.expected)}
      valueTone={difference?.tone}
      valueNote={difference?.label ?? words.inTill}
      onPress={() => routes.navigate('Shift', { shift: shift.id })}
    />
  );
}

interface FilterProps {
  all: string;
  among: { id: Id; name: string }[];
  value: Id | undefined;
  onChange: (id: Id | undefined) => void;
}

/** One line, however many there are, so that the shifts stay in sight. */
function Filter({ all, among, ...choice }: FilterProps) {
  if (among.length < 2) return null;
  const options = [
    { value: undefined, label: all },
    ...among.map(({ id, name }) => ({ value: id, label: name })),
  ];
  return (
    <ScrollView horizontal showsHorizontalScrollIndicator={false}>
      <Chips options={options} {...choice} />
    </ScrollView>
  );
}

function Differences({ short, over }: { short: Money; over: Money }) {
  const [words, formats] = [useWords(shiftsWords), useFormats()];
  return (
    <Card>
      <Text variant="small" tone="muted">
        {words.lastMonth}
      </Text>
      <Fact
        label={words.short}
        value={formats.amount(short)}
        tone={short > 0 ? 'red' : undefined}
        testID="tills-short"
      />
      {over > 0 && <Fact label={words.over} value={formats.amount(over)} tone="amber" />}
    </Card>
  );
}

export function ShiftsScreen({ route }: ScreenProps<'Shifts'>) {
  const [words, common, members] = [useWords(shiftsWords), useWords(commonWords), useMembers()];
  const { choices, viewed, view } = usePoints();
  const [member, choose] = useState(route.params?.member);
  const { rows, more } = usePagedAnswer(shiftList, { point: viewed, member });
  const differences = useAnswer(tillDifferences, { point: viewed, member });
  const header = (
    <View>
      <Filter all={common.allPoints} among={choices} value={viewed} onChange={view} />
      <Filter all={words.everyone} among={members} value={member} onChange={choose} />
      {differences && differences.short + differences.over > 0 && <Differences {...differences} />}
    </View>
  );
  return (
    <Screen fixed title={words.title}>
      <List
        header={header}
        rows={rows}
        more={more}
        keyOf={({ id }) => id}
        render={(shift) => <ShiftRow shift={shift} />}
        empty={<Empty icon="account-clock-outline" title={words.none} message={words.noneHint} />}
      />
    </Screen>
  );
}
