import { estimatedProfit, partsOfProfit, type Summary } from '@shop-ledger/ledger';
import { commonWords } from '../../i18n/words/common';
import { homeWords } from '../../i18n/words/home';
import { useFormats, useWords } from '../../state/language';
import { useBusiness } from '../../state/session';
import { Amount, Figures } from '../../ui/Amount';
import { FigureCard } from '../../ui/layout';
import { Text } from '../../ui/Text';
import { useColors } from '../../ui/theme';

export function ProfitCard({ today }: { today: Summary }) {
  const [words, common, formats, { margin }] = [
    useWords(homeWords),
    useWords(commonWords),
    useFormats(),
    useBusiness(),
  ];
  const notes =
    today.uncosted === 0
      ? []
      : [common.noCostNote, margin && words.estimate(formats.money(estimatedProfit(today, margin)))];
  return (
    <FigureCard style={{ backgroundColor: useColors().action, gap: 2 }}>
      <Text variant="small" tone="onActionMuted">
        {words.profitToday}
      </Text>
      <Amount value={today.profit} tone="onAction" testID="profit" />
      <Figures
        onAction
        figures={partsOfProfit(today).map((name) => ({
          label: common[name],
          value: formats.amount(today[name]),
          testID: name,
        }))}
      />
      {notes.length > 0 && (
        <Text variant="small" size={13} tone="onActionMuted" style={{ marginTop: 4 }}>
          {notes.filter(Boolean).join('\n')}
        </Text>
      )}
    </FigureCard>
  );
}
