import { summary, type ReportFilter } from '@shop-ledger/client';
import type { ExportedFile, ExportRequest } from '@shop-ledger/client/export';
import { useSyncExternalStore } from 'react';
import { View } from 'react-native';
import { commonWords } from '../../i18n/words/common';
import { exportWords } from '../../i18n/words/export';
import { shareFile } from '../../platform/files';
import { useAnswer } from '../../state/answers';
import type { ExportStage } from '../../state/export-job';
import { useFormats, useLanguage, useWords } from '../../state/language';
import { usePoints } from '../../state/points';
import { useSession, useToday } from '../../state/session';
import { Amount, Figures } from '../../ui/Amount';
import { Button } from '../../ui/Button';
import { Loading, Notice, Problem, Progress } from '../../ui/feedback';
import { FigureCard, Heading, Rows } from '../../ui/layout';
import { PeriodPicker, usePeriod } from '../../ui/pickers/PeriodPicker';
import { PointPicker } from '../../ui/pickers/PointPicker';
import { useRoutes, type ScreenProps } from '../../ui/routes';
import { Row } from '../../ui/Row';
import { Screen } from '../../ui/Screen';
import { Text } from '../../ui/Text';
import { toast } from '../../ui/toast';

const ICON = 'file-excel-outline';

function useStage(): ExportStage {
  const { exportJob } = useSession();
  return useSyncExternalStore(exportJob.subscribe, exportJob.current);
}

/** A file that could not be handed over is kept, so that trying again does not make it again. */
function useHandOver(): (file: ExportedFile) => Promise<void> {
  const [words, common, { exportJob }] = [useWords(exportWords), useWords(commonWords), useSession()];
  return async function handOver(file) {
    try {
      if ((await shareFile(file)) === 'downloaded') toast.done(words.downloaded);
      exportJob.release(file);
    } catch (error) {
      console.error(error);
      toast.error(words.notShared, { label: common.retry, onPress: () => handOver(file) });
    }
  };
}

function PeriodCard({ filter }: { filter: ReportFilter }) {
  const [words, common, formats] = [useWords(exportWords), useWords(commonWords), useFormats()];
  const totals = useAnswer(summary, filter);
  if (!totals) return <Loading />;
  return (
    <FigureCard>
      <View accessible>
        <Text variant="small" tone="muted">
          {common.revenue}
        </Text>
        <Amount value={totals.revenue} testID="export-revenue" />
      </View>
      <Figures
        figures={[
          { label: common.receipts, value: formats.decimal(String(totals.receipts)) },
          { label: common.expenses, value: formats.amount(totals.expenses) },
          { label: common.profit, value: formats.amount(totals.profit) },
        ]}
      />
      <Text variant="small" size={13} tone="muted">
        {words.asOfNow}
      </Text>
    </FigureCard>
  );
}

export function ExportScreen({ navigation }: ScreenProps<'Export'>) {
  const [words, common, { exportJob }] = [useWords(exportWords), useWords(commonWords), useSession()];
  const [stage, handOver, formats, today] = [useStage(), useHandOver(), useFormats(), useToday()];
  const [period, setPeriod] = usePeriod('month');
  const request = { ...period, point: usePoints().viewed, language: useLanguage() };

  async function make(asked: ExportRequest): Promise<void> {
    const end = await exportJob.start(asked);
    if (end.name === 'failed' && end.reason === 'notMade') {
      toast.error(words.notMade, { label: common.retry, onPress: () => make(asked) });
    }
    // The share sheet never rises over a sale: away from here, the file waits on Home.
    if (end.name === 'ready' && navigation.isFocused()) await handOver(end.file);
  }

  const footer =
    stage.name === 'working' ? (
      <>
        <Progress label={words.working(stage.percent)} share={stage.percent / 100} />
        <Text variant="small" tone="muted">
          {words.keepSelling}
        </Text>
        <Button kind="soft" label={common.cancel} onPress={() => exportJob.clear()} />
      </>
    ) : (
      <>
        {stage.name === 'ready' && <ExportNotice />}
        {stage.name === 'failed' && <Problem of={words[stage.reason]} />}
        <Button icon={ICON} label={words.make} onPress={() => make(request)} />
      </>
    );
  return (
    <Screen
      title={words.short}
      actions={stage.name !== 'working' && <PointPicker purpose="viewed" />}
      footer={footer}
    >
      {stage.name === 'working' ? (
        <Heading>{formats.period(stage.request, today)}</Heading>
      ) : (
        <PeriodPicker value={period} onChange={setPeriod} />
      )}
      <PeriodCard filter={stage.name === 'working' ? stage.request : request} />
    </Screen>
  );
}

/** How an export that was left running is getting on. */
export function ExportNotice() {
  const [words, common, routes] = [useWords(exportWords), useWords(commonWords), useRoutes()];
  const [stage, handOver, { exportJob }] = [useStage(), useHandOver(), useSession()];
  switch (stage.name) {
    case 'idle':
      return null;
    case 'working':
      return (
        <Notice
          signal="green"
          icon={ICON}
          message={words.working(stage.percent)}
          onPress={() => routes.navigate('Export')}
        />
      );
    case 'ready':
      return (
        <Notice
          signal="green"
          icon={ICON}
          message={words.ready}
          action={common.share}
          onPress={() => handOver(stage.file)}
        />
      );
    case 'failed':
      return <Notice message={words[stage.reason]} action={common.close} onPress={() => exportJob.clear()} />;
  }
}

export function ExportRow() {
  const [words, routes] = [useWords(exportWords), useRoutes()];
  return (
    <Rows>
      <Row
        icon={ICON}
        title={words.title}
        subtitle={words.hint}
        chevron
        onPress={() => routes.navigate('Export')}
      />
    </Rows>
  );
}
