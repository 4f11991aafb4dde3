import { needsAttention, type Concern } from '@shop-ledger/client';
import type { ReactNode } from 'react';
import { View } from 'react-native';
import * as v from 'valibot';
import { attentionWords } from '../../i18n/words/attention';
import { commonWords } from '../../i18n/words/common';
import { useAnswer } from '../../state/answers';
import { useFormats, useWords } from '../../state/language';
import { usePoints } from '../../state/points';
import { preference } from '../../state/preferences';
import { useShopPreference } from '../../state/session';
import { Button } from '../../ui/Button';
import { useDescriber } from '../../ui/entries/describe';
import { EntryRow } from '../../ui/entries/EntryRow';
import { Empty, Loading, Notice } from '../../ui/feedback';
import { Card } from '../../ui/layout';
import { useRoutes } from '../../ui/routes';
import { Avatar, Row } from '../../ui/Row';
import { Screen } from '../../ui/Screen';
import { Text } from '../../ui/Text';
import { toast } from '../../ui/toast';

const settledKeys = preference('settledConcerns', v.array(v.string()), []);
/** Older ones have long left the days that are searched. */
const SETTLED_KEPT = 2000;

function useConcerns(): Concern[] | undefined {
  const [settled] = useShopPreference(settledKeys);
  return useAnswer(needsAttention, { settled });
}

export function AttentionNotice() {
  const [words, routes, count] = [useWords(attentionWords), useRoutes(), useConcerns()?.length];
  return count ? <Notice message={words.notice(count)} onPress={() => routes.navigate('Attention')} /> : null;
}

/** What the matter is about, and the way to mend it. */
function useSubject(concern: Concern): { rows?: ReactNode; way?: { label: string; onPress: () => void } } {
  const [words, formats, routes, describer, points] = [
    useWords(attentionWords),
    useFormats(),
    useRoutes(),
    useDescriber(),
    usePoints(),
  ];
  if (concern.kind === 'refund') {
    const { party, name, point, amount } = concern;
    const onPress = (): void => {
      // An account is kept at one point, and is settled there.
      if (points.choices.length > 1) points.view(point);
      routes.navigate('Party', { party });
    };
    return {
      rows: (
        <Row
          start={<Avatar name={name} signal="amber" />}
          title={name}
          subtitle={describer.nameOf(point)}
          value={formats.amount(amount)}
        />
      ),
      way: { label: words.payRefund, onPress },
    };
  }
  if ('shift' in concern) {
    const { id, member, openedAt, closing } = concern.shift;
    const figure =
      closing &&
      (concern.kind === 'corrected'
        ? { value: formats.signed(closing.correction) }
        : { value: formats.amount(closing.counted), valueNote: words.holds });
    return {
      rows: (
        <Row
          icon="cash-register"
          title={describer.nameOf(member) ?? ''}
          subtitle={formats.moment(openedAt)}
          {...figure}
        />
      ),
      way: {
        label: closing ? words.openShift : words.closeShift,
        onPress: () => routes.navigate(closing ? 'Shift' : 'CloseShift', { shift: id }),
      },
    };
  }
  if (concern.kind === 'importedTwice')
    return {
      way: { label: words.openImports, onPress: () => routes.navigate('Import', { kind: concern.what }) },
    };
  if (concern.kind === 'unreadable') return {};
  const item = concern.items.find(({ entry }) => entry.type === 'return') ?? concern.items[0];
  const entry = (item?.cancelled ?? item?.entry)?.id;
  return {
    rows: concern.items.map((item) => <EntryRow key={item.entry.id} item={item} dated />),
    way:
      entry === undefined
        ? undefined
        : { label: words.openEntry, onPress: () => routes.navigate('Entry', { entry }) },
  };
}

function ConcernCard({ concern }: { concern: Concern }) {
  const [words, common, [, setSettled]] = [
    useWords(attentionWords),
    useWords(commonWords),
    useShopPreference(settledKeys),
  ];
  const { rows, way } = useSubject(concern);
  const { key, kind } = concern;

  function settle(): void {
    setSettled((keys) => [...keys, key].slice(-SETTLED_KEPT));
    toast.done(words.noted, {
      label: common.undo,
      onPress: () => setSettled((keys) => keys.filter((other) => other !== key)),
    });
  }

  return (
    <Card style={{ gap: 4 }} testID={`concern-${kind}`}>
      <Text variant="strong" tone="amber" role="heading" aria-level={2}>
        {'count' in concern ? `${words.titles[kind]}: ${concern.count}` : words.titles[kind]}
      </Text>
      <Text variant="small" tone="muted">
        {words.reasons[kind]}
      </Text>
      <View style={{ marginHorizontal: -12 }}>{rows}</View>
      {way && <Button kind="soft" {...way} />}
      <Button kind="plain" label={way ? words.right : words.understood} onPress={settle} />
    </Card>
  );
}

export function AttentionScreen() {
  const [words, concerns] = [useWords(attentionWords), useConcerns()];
  return (
    <Screen title={words.title}>
      {concerns?.map((concern) => <ConcernCard key={concern.key} concern={concern} />) ?? <Loading />}
      {concerns?.length === 0 && <Empty icon="check-circle-outline" title={words.clear} />}
    </Screen>
  );
}
