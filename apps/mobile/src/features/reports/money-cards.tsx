/** How the money came in, where it went, and what was lost. A card with nothing to say is left out. */
import { EXPENSE_CATEGORIES, PAYMENT_PARTS, type Money, type Summary } from '@shop-ledger/ledger';
import type { ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';
import { commonWords } from '../../i18n/words/common';
import { reportWords } from '../../i18n/words/reports';
import { useFormats, useWords } from '../../state/language';
import { Card, Line } from '../../ui/layout';
import { Fact } from '../../ui/Row';
import { Text } from '../../ui/Text';
import { GAP, useColors, useRoom, type Colors } from '../../ui/theme';
import { Drawing, useCardWidth } from './Drawing';
import { percentages } from './figures';
import { ringOutlines, stripOutlines } from './outlines';

const LOSSES = ['spoiled', 'shortage', 'forgiven'] as const;
const RING = { width: 88, height: 88 };
const STRIP_HEIGHT = 14;

/** Each keeps its colour from one period to the next. */
const COLORS = {
  cash: 'green',
  card: 'blue',
  credit: 'gold',
  rent: 'green',
  transport: 'blue',
  salary: 'gold',
  goods: 'violet',
  other: 'outline',
} satisfies Record<string, keyof Colors>;

function Titled({ title, children }: { title: string; children: ReactNode }) {
  return (
    <Card>
      <Text variant="strong" role="heading" aria-level={2}>
        {title}
      </Text>
      {children}
    </Card>
  );
}

function Legend({ part, label, amount }: { part: keyof typeof COLORS; label: string; amount: Money }) {
  const [formats, colors] = [useFormats(), useColors()];
  return (
    <Line>
      <View style={[styles.swatch, { backgroundColor: colors[COLORS[part]] }]} />
      <View style={styles.fill}>
        <Fact label={label} value={formats.amount(amount)} testID={`report-${part}`} />
      </View>
    </Line>
  );
}

/** Money that moved, but is no part of the profit. */
function Apart({
  label,
  note,
  amount,
  testID,
}: {
  label: string;
  note: string;
  amount: Money;
  testID: string;
}) {
  const [formats, colors] = [useFormats(), useColors()];
  if (amount === 0) return null;
  return (
    <View style={[styles.apart, { borderColor: colors.line }]}>
      <Fact label={label} value={formats.amount(amount)} testID={testID} />
      <Text variant="small" size={13} tone="muted">
        {note}
      </Text>
    </View>
  );
}

export function PaymentsCard({ report }: { report: Summary }) {
  const [words, common, colors] = [useWords(reportWords), useWords(commonWords), useColors()];
  const size = { width: useCardWidth(), height: STRIP_HEIGHT };
  const used = PAYMENT_PARTS.filter((method) => report[method] !== 0);
  const percents = percentages(used.map((method) => report[method]));
  if (used.length === 0 && report.repaid === 0) return null;
  return (
    <Titled title={words.payments}>
      {percents.some(Boolean) && (
        <Drawing
          {...size}
          outlines={stripOutlines(percents, size)}
          colors={used.map((method) => colors[COLORS[method]])}
          rounded={5}
        />
      )}
      {used.map((method, index) => (
        <Legend
          key={method}
          part={method}
          label={
            report[method] > 0
              ? `${common.methods[method]} ·\u00a0${percents[index] || '<1'}%`
              : common.methods[method]
          }
          amount={report[method]}
        />
      ))}
      <Apart label={words.repaid} note={words.repaidNote} amount={report.repaid} testID="report-repaid" />
    </Titled>
  );
}

export function SpendingCard({ report }: { report: Summary }) {
  const [words, common, colors] = [useWords(reportWords), useWords(commonWords), useColors()];
  const { largeText } = useRoom();
  const spent = EXPENSE_CATEGORIES.filter((category) => report[category] > 0).sort(
    (a, b) => report[b] - report[a],
  );
  if (spent.length === 0 && report.stocked === 0) return null;
  return (
    <Titled title={words.spending}>
      {spent.length > 0 && (
        <View style={[styles.beside, largeText && styles.above]}>
          <Drawing
            {...RING}
            centred
            outlines={ringOutlines(
              spent.map((category) => report[category]),
              RING,
            )}
            colors={spent.map((category) => colors[COLORS[category]])}
          />
          <View style={[styles.legend, largeText ? styles.wide : styles.fill]}>
            {spent.map((category) => (
              <Legend
                key={category}
                part={category}
                label={common.categories[category]}
                amount={report[category]}
              />
            ))}
          </View>
        </View>
      )}
      <Apart label={words.stocked} note={words.stockedNote} amount={report.stocked} testID="report-stocked" />
    </Titled>
  );
}

export function LossesCard({ report }: { report: Summary }) {
  const [words, common, formats] = [useWords(reportWords), useWords(commonWords), useFormats()];
  if (report.losses === 0) return null;
  return (
    <Titled title={common.losses}>
      {LOSSES.filter((loss) => report[loss] !== 0).map((loss) => (
        <Fact
          key={loss}
          label={words.losses[loss]}
          value={formats.amount(report[loss])}
          testID={`report-${loss}`}
        />
      ))}
    </Titled>
  );
}

const styles = StyleSheet.create({
  fill: { flex: 1 },
  wide: { alignSelf: 'stretch' },
  swatch: { width: 10, height: 10, borderRadius: 3 },
  beside: { flexDirection: 'row', alignItems: 'center', gap: 12 },
  above: { flexDirection: 'column' },
  legend: { gap: 4 },
  apart: { borderTopWidth: 1, paddingTop: GAP },
});
