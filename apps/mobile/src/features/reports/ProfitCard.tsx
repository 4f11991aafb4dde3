import type { FullReport } from '@shop-ledger/client';
import { estimatedProfit, partsOfProfit } from '@shop-ledger/ledger';
import { StyleSheet, View } from 'react-native';
import { commonWords } from '../../i18n/words/common';
import { reportWords } from '../../i18n/words/reports';
import { useFormats, useWords } from '../../state/language';
import { useBusiness, useToday } from '../../state/session';
import { Amount, Figures } from '../../ui/Amount';
import { CARD_PADDING, Divider, FigureCard, Line } from '../../ui/layout';
import { Digits, Text } from '../../ui/Text';
import { RADIUS, useColors } from '../../ui/theme';
import { changeOn } from './figures';
import { RevenueChart } from './RevenueChart';

function Change({ percent }: { percent: number }) {
  const [words, formats, colors] = [useWords(reportWords), useFormats(), useColors()];
  const size = `${formats.decimal(String(Math.abs(percent)))}%`;
  const [signal, arrow, spoken] =
    percent > 0 ? (['green', '↑', words.up] as const) : (['red', '↓', words.down] as const);
  return (
    <View
      accessible
      role="img"
      aria-label={spoken(size)}
      style={[styles.change, { backgroundColor: colors[`${signal}Soft`] }]}
    >
      <Digits variant="label" tone={signal}>{`${arrow} ${size}`}</Digits>
    </View>
  );
}

export function ProfitCard({ report }: { report: FullReport }) {
  const [words, common, formats] = [useWords(reportWords), useWords(commonWords), useFormats()];
  const [{ margin }, today] = [useBusiness(), useToday()];
  const { period, before, profit } = report;
  const change = changeOn(before.profit, profit);
  return (
    <FigureCard>
      <View>
        <Line wrap style={styles.top}>
          <Text variant="small" tone="muted">
            {common.profit}
          </Text>
          {change ? <Change percent={change} /> : null}
        </Line>
        <Amount value={profit} tone={profit < 0 ? 'red' : 'ink'} testID="report-profit" />
        {before.profit !== 0 && (
          <Text variant="small" size={13} tone="muted" testID="report-before">
            {words.before(formats.period(before, today), formats.amount(before.profit))}
          </Text>
        )}
      </View>
      <Figures
        figures={partsOfProfit(report).map((name) => ({
          label: common[name],
          value: formats.amount(report[name]),
          testID: `report-${name}`,
        }))}
      />
      {report.uncosted !== 0 && (
        <Text variant="small" size={13} tone="amber">
          {common.noCostNote}
        </Text>
      )}
      {report.uncosted !== 0 && margin ? (
        <Figures
          figures={[
            {
              label: words.estimate(margin),
              value: `≈\u00a0${formats.amount(estimatedProfit(report, margin))}`,
              testID: 'report-estimate',
            },
          ]}
        />
      ) : null}
      {period.from !== period.to && report.days.length > 0 && (
        <>
          <View style={styles.divider}>
            <Divider />
          </View>
          <RevenueChart key={period.from + period.to} report={report} />
        </>
      )}
    </FigureCard>
  );
}

const styles = StyleSheet.create({
  top: { justifyContent: 'space-between' },
  change: { borderRadius: RADIUS, paddingHorizontal: 10, paddingVertical: 3 },
  divider: { marginHorizontal: -CARD_PADDING },
});
