import { fullReport, type FullReport } from '@shop-ledger/client';
import { FIGURES } from '@shop-ledger/ledger';
import { commonWords } from '../../i18n/words/common';
import { reportWords } from '../../i18n/words/reports';
import { useAnswer } from '../../state/answers';
import { useFormats, useWords } from '../../state/language';
import { usePoints } from '../../state/points';
import { useToday } from '../../state/session';
import { Figures } from '../../ui/Amount';
import { Empty, Loading } from '../../ui/feedback';
import { FigureCard } from '../../ui/layout';
import { PeriodPicker, usePeriod } from '../../ui/pickers/PeriodPicker';
import { PointPicker } from '../../ui/pickers/PointPicker';
import { Screen } from '../../ui/Screen';
import { LossesCard, PaymentsCard, SpendingCard } from './money-cards';
import { ProfitCard } from './ProfitCard';
import { BestProducts, SalesByPoint, SalesBySeller } from './rankings';

function ReceiptsCard({ report: { receipts, average, bestDay, period } }: { report: FullReport }) {
  const [words, formats] = [useWords(reportWords), useFormats()];
  const common = useWords(commonWords);
  if (receipts === 0) return null;
  const figures = [
    { label: common.receipts, value: formats.decimal(String(receipts)), testID: 'report-receipts' },
    { label: words.average, value: formats.amount(average), testID: 'report-average' },
  ];
  if (bestDay && period.from !== period.to) {
    const value = `${formats.weekday(bestDay)}, ${formats.shortDate(bestDay)}`;
    figures.push({ label: words.bestDay, value, testID: 'report-best-day' });
  }
  return (
    <FigureCard>
      <Figures figures={figures} />
    </FigureCard>
  );
}

function Cards({ report, allPoints }: { report: FullReport; allPoints: boolean }) {
  const words = useWords(reportWords);
  if (FIGURES.every((figure) => report[figure] === 0)) {
    return <Empty icon="chart-bar" title={words.nothing} message={words.nothingHint} />;
  }
  return (
    <>
      <ProfitCard report={report} />
      <ReceiptsCard report={report} />
      <SpendingCard report={report} />
      <PaymentsCard report={report} />
      <LossesCard report={report} />
      <BestProducts report={report} />
      <SalesBySeller report={report} />
      {allPoints && <SalesByPoint report={report} />}
    </>
  );
}

export function ReportsScreen() {
  const [period, setPeriod] = usePeriod('week');
  const point = usePoints().viewed;
  const report = useAnswer(fullReport, { ...period, point, today: useToday() });
  return (
    <Screen title={useWords(reportWords).title} actions={<PointPicker purpose="viewed" />}>
      <PeriodPicker value={period} onChange={setPeriod} />
      {report ? <Cards report={report} allPoints={point === undefined} /> : <Loading />}
    </Screen>
  );
}
