import type { HomeFigures } from '@shop-ledger/client';
import { StyleSheet, View } from 'react-native';
import { homeWords } from '../../i18n/words/home';
import { placeNames } from '../../i18n/words/places';
import { useWords } from '../../state/language';
import { useIsOwner, useMembers } from '../../state/session';
import { Tap } from '../../ui/Button';
import { Icon, type IconName } from '../../ui/Icon';
import { useRoutes } from '../../ui/routes';
import { Digits, Text } from '../../ui/Text';
import { GAP, RADIUS, TARGET, useColors, useRoom, type Signal } from '../../ui/theme';

function Counter({
  count,
  label,
  signal,
  onPress,
}: {
  count: number;
  label: string;
  signal: Signal;
  onPress: () => void;
}) {
  const colors = useColors();
  if (count === 0) return null;
  return (
    <Tap
      aria-label={`${label}: ${count}`}
      onPress={onPress}
      style={[styles.counter, { backgroundColor: colors[`${signal}Soft`] }]}
    >
      <Digits variant="big" size={22} tone={signal}>
        {count}
      </Digits>
      <Text variant="label" size={13} most={1.7} tone={signal}>
        {label}
      </Text>
    </Tap>
  );
}

/** What needs the seller's eye. Nothing shows while all is well. */
export function Counters({ figures: { overdue, overdueToSuppliers, low } }: { figures: HomeFigures }) {
  const [words, home, routes] = [useWords(placeNames), useWords(homeWords), useRoutes()];
  if (overdue + overdueToSuppliers + low === 0) return null;
  return (
    <View style={styles.grid}>
      <Counter count={overdue} label={words.overdue} signal="red" onPress={() => routes.navigate('Debts')} />
      <Counter
        count={low}
        label={words.runningLow}
        signal="amber"
        onPress={() => routes.navigate('Products', { only: 'low' })}
      />
      <Counter
        count={overdueToSuppliers}
        label={home.suppliersWaiting}
        signal="red"
        onPress={() => routes.navigate('Debts', { role: 'supplier' })}
      />
    </View>
  );
}

export function Tiles() {
  const [words, routes, colors, { largeText }] = [useWords(placeNames), useRoutes(), useColors(), useRoom()];
  const [isOwner, members] = [useIsOwner(), useMembers()];
  const tiles: [string, IconName, () => void][] = [
    [words.products, 'package-variant-closed', () => routes.navigate('Products')],
    [words.debts, 'notebook-outline', () => routes.navigate('Debts')],
    [words.reports, 'chart-bar', () => routes.navigate('Reports')],
    [words.arrival, 'truck-outline', () => routes.navigate('Arrival')],
    [words.expenses, 'wallet-outline', () => routes.navigate('Expenses')],
    isOwner && members.length > 0
      ? [words.shifts, 'account-clock-outline', () => routes.navigate('Shifts')]
      : [words.customers, 'account-multiple-outline', () => routes.navigate('Parties', { role: 'customer' })],
  ];
  return (
    <View style={styles.grid}>
      {tiles.map(([label, icon, open]) => (
        <Tap
          key={label}
          aria-label={label}
          onPress={open}
          style={[styles.tile, { backgroundColor: colors.card, flexBasis: largeText ? '45%' : '30%' }]}
        >
          <Icon name={icon} tone="green" />
          <Text variant="label" most={1.7} center>
            {label}
          </Text>
        </Tap>
      ))}
    </View>
  );
}

const styles = StyleSheet.create({
  grid: { flexDirection: 'row', flexWrap: 'wrap', gap: GAP },
  counter: {
    flexGrow: 1,
    minWidth: '45%',
    maxWidth: '100%',
    minHeight: TARGET,
    borderRadius: RADIUS,
    paddingHorizontal: 12,
    flexDirection: 'row',
    alignItems: 'center',
    gap: GAP,
  },
  tile: {
    flexGrow: 1,
    minHeight: 64,
    borderRadius: RADIUS,
    padding: 4,
    gap: 2,
    alignItems: 'center',
    justifyContent: 'center',
  },
});
