import { journal, summary, type JournalItem } from '@shop-ledger/client';
import { EXPENSE_CATEGORIES, periodOf, pointOf, type Summary } from '@shop-ledger/ledger';
import { useEffect, useEffectEvent } from 'react';
import { View } from 'react-native';
import { commonWords } from '../../i18n/words/common';
import { entryWords } from '../../i18n/words/entries';
import { expensesWords } from '../../i18n/words/expenses';
import { useAnswer, usePagedAnswer } from '../../state/answers';
import { useFormats, useWords } from '../../state/language';
import { usePoints } from '../../state/points';
import { useIdentity } from '../../state/session';
import { Amount, Figures } from '../../ui/Amount';
import { Button } from '../../ui/Button';
import { CATEGORY_ICONS, useDescriber } from '../../ui/entries/describe';
import { Empty } from '../../ui/feedback';
import { FigureCard } from '../../ui/layout';
import { List } from '../../ui/List';
import { PeriodPicker, spanOf, usePeriod } from '../../ui/pickers/PeriodPicker';
import { PointPicker } from '../../ui/pickers/PointPicker';
import { useRoutes, type ScreenProps } from '../../ui/routes';
import { Row } from '../../ui/Row';
import { Screen } from '../../ui/Screen';
import { Text } from '../../ui/Text';

function SumCard({ totals }: { totals: Summary }) {
  const [words, { categories }, formats] = [useWords(expensesWords), useWords(commonWords), useFormats()];
  const figures = EXPENSE_CATEGORIES.filter((category) => totals[category] > 0)
    .sort((a, b) => totals[b] - totals[a])
    .map((category) => ({ label: categories[category], value: formats.amount(totals[category]) }));
  return (
    <FigureCard>
      <View accessible>
        <Text variant="small" tone="muted">
          {words.spent}
        </Text>
        <Amount value={totals.expenses} testID="expenses-total" />
      </View>
      {figures.length > 1 && <Figures figures={figures} />}
    </FigureCard>
  );
}

function ExpenseRow({ item: { entry, struckBy } }: { item: JournalItem }) {
  const [common, { voided }, formats, routes] = [
    useWords(commonWords),
    useWords(entryWords),
    useFormats(),
    useRoutes(),
  ];
  const [describer, me, points] = [useDescriber(), useIdentity(), usePoints()];
  if (entry.type !== 'expense') return null;
  const subtitle = [
    formats.date(entry.day),
    struckBy && voided,
    common.methods[entry.method],
    entry.note,
    entry.author !== me?.member && describer.nameOf(entry.author),
    points.choices.length > 1 && !points.viewed && describer.nameOf(pointOf(entry)),
  ];
  return (
    <Row
      icon={CATEGORY_ICONS[entry.category]}
      title={common.categories[entry.category]}
      subtitle={subtitle.filter(Boolean).join(' · ')}
      value={formats.amount(entry.amount)}
      struck={struckBy !== undefined}
      onPress={() => routes.navigate('Entry', { entry: entry.id })}
      testID="expense"
    />
  );
}

export function ExpensesScreen({ navigation, route: { params } }: ScreenProps<'Expenses'>) {
  const [words, common, me] = [useWords(expensesWords), useWords(commonWords), useIdentity()];
  const [period, setPeriod] = usePeriod('month');
  const filter = { ...period, point: usePoints().viewed };
  const totals = useAnswer(summary, filter);
  const expenses = usePagedAnswer(journal, { ...filter, types: ['expense'] });

  const bringIntoView = useEffectEvent((day: string) => {
    if (day < period.from || day > period.to) setPeriod(periodOf(spanOf(period) ?? 'month', day));
  });
  useEffect(() => {
    if (params?.day) bringIntoView(params.day);
  }, [params]);

  const add = <Button icon="plus" label={common.add} onPress={() => navigation.navigate('NewExpense')} />;
  return (
    <Screen
      title={common.expenses}
      fixed
      actions={<PointPicker purpose="viewed" />}
      footer={!me?.readOnly && add}
    >
      <List
        {...expenses}
        header={
          <>
            <PeriodPicker value={period} onChange={setPeriod} />
            {totals && <SumCard totals={totals} />}
          </>
        }
        keyOf={({ entry }) => entry.id}
        render={(item) => <ExpenseRow item={item} />}
        empty={<Empty icon="wallet-outline" title={words.none} message={words.noneHint} />}
      />
    </Screen>
  );
}
