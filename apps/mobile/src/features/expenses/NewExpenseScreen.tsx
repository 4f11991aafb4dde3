import { addExpense, hasSuppliers, products } from '@shop-ledger/client';
import { EXPENSE_CATEGORIES, type Day, type ExpenseCategory, type Method } from '@shop-ledger/ledger';
import { useState } from 'react';
import { StyleSheet, View } from 'react-native';
import { commonWords } from '../../i18n/words/common';
import { expensesWords } from '../../i18n/words/expenses';
import { useAnswer } from '../../state/answers';
import { useFormats, useWords } from '../../state/language';
import { useFormPoint, usePoints } from '../../state/points';
import { useShop, useToday } from '../../state/session';
import { Button } from '../../ui/Button';
import { optionsOf, Tabs } from '../../ui/choices';
import { CATEGORY_ICONS } from '../../ui/entries/describe';
import { Problem } from '../../ui/feedback';
import { Rows } from '../../ui/layout';
import { useLeadToShift } from '../../ui/lead-to-shift';
import { Pad, Readout, useTyping } from '../../ui/Pad';
import { DayDetail, Details, NoteDetail, TillDetail, useTills } from '../../ui/pickers/details';
import { PointPicker } from '../../ui/pickers/PointPicker';
import type { ScreenProps } from '../../ui/routes';
import { Row } from '../../ui/Row';
import { useLeaveGuard, useSave } from '../../ui/save';
import { Screen } from '../../ui/Screen';
import { Sheet } from '../../ui/Sheet';
import { Text } from '../../ui/Text';
import { useRoom } from '../../ui/theme';

const METHODS: readonly Method[] = ['cash', 'card'];

type Goods = 'stocked' | 'owed' | 'unlisted';

/** Stocked goods count when they are sold, so they must never be an expense as well. */
function WhichGoodsSheet({ onPick, onClose }: { onPick: (goods: Goods) => void; onClose: () => void }) {
  const [words, suppliers] = [useWords(expensesWords), useAnswer(hasSuppliers)];
  return (
    <Sheet title={words.whichGoods} onClose={onClose}>
      <Text variant="small" tone="muted">
        {words.whyAsk}
      </Text>
      <Rows>
        {suppliers && (
          <Row
            icon="hand-coin-outline"
            title={words.owed}
            subtitle={words.owedHint}
            chevron
            onPress={() => onPick('owed')}
          />
        )}
        <Row
          icon="truck-outline"
          title={words.stocked}
          subtitle={words.stockedHint}
          chevron
          onPress={() => onPick('stocked')}
        />
        <Row
          icon="wallet-outline"
          title={words.unlisted}
          subtitle={words.unlistedHint}
          onPress={() => onPick('unlisted')}
        />
      </Rows>
    </Sheet>
  );
}

function Categories({ onPick }: { onPick: (category: ExpenseCategory) => void }) {
  const [{ categories }, { short }] = [useWords(commonWords), useRoom()];
  return (
    <View style={styles.categories}>
      {EXPENSE_CATEGORIES.map((category) => (
        <View key={category} style={styles.category}>
          <Button
            stacked
            kind="soft"
            icon={short ? undefined : CATEGORY_ICONS[category]}
            label={categories[category]}
            onPress={() => onPick(category)}
          />
        </View>
      ))}
    </View>
  );
}

export function NewExpenseScreen({ navigation }: ScreenProps<'NewExpense'>) {
  const [words, common, formats, { short }] = [
    useWords(expensesWords),
    useWords(commonWords),
    useFormats(),
    useRoom(),
  ];
  const [shop, today, { placeOf }, saver, typing] = [
    useShop(),
    useToday(),
    usePoints(),
    useSave(),
    useTyping('money'),
  ];
  const [point, setPoint] = useFormPoint();
  const [form, setForm] = useState<{ method: Method; day?: Day; note: string }>({ method: 'cash', note: '' });
  const [askingGoods, setAskingGoods] = useState(false);
  const [tills, amount] = [useTills(point), typing.value ?? 0];
  const leave = useLeaveGuard(amount > 0 || form.note !== '');
  useLeadToShift(saver);

  async function saveAs(category: ExpenseCategory): Promise<void> {
    const expense = {
      ...form,
      note: form.note.trim() || undefined,
      amount,
      category,
      point,
      till: tills.chosen,
    };
    const spent = `${common.categories[category]}: ${formats.money(amount)}`;
    const done = [spent, placeOf(point)].filter(Boolean).join(' · ');
    if (await saver.save(addExpense, expense, { done, undo: true, inline: true }))
      leave(() => navigation.popTo('Expenses', { day: form.day ?? today }));
  }
  async function pick(category: ExpenseCategory): Promise<void> {
    if (category === 'goods' && (await shop.ask(products, { limit: 1 })).length > 0) setAskingGoods(true);
    else await saveAs(category);
  }
  function pickGoods(goods: Goods): void {
    setAskingGoods(false);
    if (goods === 'unlisted') void saveAs('goods');
    else if (goods === 'stocked') leave(() => navigation.replace('Arrival'));
    else leave(() => navigation.replace('Debts', { role: 'supplier' }));
  }

  return (
    <Screen
      title={words.newExpense}
      actions={<PointPicker value={point} onChange={setPoint} />}
      footer={<Categories onPick={pick} />}
    >
      <Tabs
        options={optionsOf(METHODS, common.methods)}
        value={form.method}
        onChange={(method) => setForm({ ...form, method })}
      />
      <Readout typing={typing}>
        <Problem of={saver.problem} />
        {!saver.problem && !short && (
          <Text variant="small" tone="muted" most={1.3} center>
            {words.whatFor}
          </Text>
        )}
      </Readout>
      <Details>
        <DayDetail value={form.day} onChange={(day) => setForm({ ...form, day })} />
        <NoteDetail value={form.note} onChange={(note) => setForm({ ...form, note })} />
        {form.method === 'cash' && <TillDetail tills={tills} />}
      </Details>
      <Pad
        onKey={(key) => {
          saver.setProblem(undefined);
          typing.onKey(key);
        }}
      />
      {askingGoods && <WhichGoodsSheet onPick={pickGoods} onClose={() => setAskingGoods(false)} />}
    </Screen>
  );
}

const styles = StyleSheet.create({
  categories: { flexDirection: 'row', flexWrap: 'wrap', gap: 6 },
  category: { flexGrow: 1, flexBasis: '30%' },
});
