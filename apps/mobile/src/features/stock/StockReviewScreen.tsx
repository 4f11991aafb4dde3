import { stockReview, type StockReview } from '@shop-ledger/client';
import { useState } from 'react';
import { StyleSheet, View } from 'react-native';
import { commonWords } from '../../i18n/words/common';
import { productWords } from '../../i18n/words/products';
import { stockWords } from '../../i18n/words/stock';
import { usePagedAnswer } from '../../state/answers';
import { useFormats, useWords } from '../../state/language';
import { usePoints } from '../../state/points';
import { Tap } from '../../ui/Button';
import { Empty } from '../../ui/feedback';
import { SearchBox } from '../../ui/fields';
import { CARD_PADDING } from '../../ui/layout';
import { List } from '../../ui/List';
import { PeriodPicker, usePeriod } from '../../ui/pickers/PeriodPicker';
import { PointPicker } from '../../ui/pickers/PointPicker';
import type { ScreenProps } from '../../ui/routes';
import { Screen } from '../../ui/Screen';
import { Digits, Text, TextLimit } from '../../ui/Text';
import { GAP } from '../../ui/theme';
import { Caption } from './parts';

const COLUMNS = ['opening', 'arrived', 'sold', 'adjusted'] as const;

function ReviewRow({ review, onPress }: { review: StockReview; onPress: () => void }) {
  const [{ columns }, formats] = [useWords(stockWords), useFormats()];
  return (
    <Tap onPress={onPress} style={styles.row} testID="review">
      <TextLimit value={1.4}>
        <View style={styles.figures}>
          <Text variant="strong" style={styles.name}>
            {review.name}
          </Text>
          <Digits tone={review.left < 0 ? 'red' : 'green'} style={{ flexShrink: 1 }}>
            <Text variant="small" tone="muted">{`${columns.left} `}</Text>
            {formats.quantity(review.left, review.unit)}
          </Digits>
        </View>
        <View style={styles.figures}>
          {COLUMNS.map((column) => (
            <View key={column} style={styles.figure}>
              <Text variant="small" size={13} tone="muted">
                {columns[column]}
              </Text>
              <Digits variant="body" tone={review[column] === 0 ? 'muted' : 'ink'}>
                {(column === 'adjusted' && review.adjusted > 0 ? '+' : '') + formats.quantity(review[column])}
              </Digits>
            </View>
          ))}
        </View>
      </TextLimit>{' '}
    </Tap>
  );
}

export function StockReviewScreen({ navigation }: ScreenProps<'StockReview'>) {
  const [words, common, { noProducts, tools }, { viewed: point }] = [
    useWords(stockWords),
    useWords(commonWords),
    useWords(productWords),
    usePoints(),
  ];
  const [period, setPeriod] = usePeriod('month');
  const [search, setSearch] = useState('');
  const listed = usePagedAnswer(stockReview, { ...period, point, search });
  return (
    <Screen fixed title={tools.review} actions={<PointPicker purpose="viewed" />}>
      <SearchBox value={search} onChangeText={setSearch} placeholder={common.nameOrBarcode} />
      <List
        {...listed}
        header={<PeriodPicker value={period} onChange={setPeriod} />}
        keyOf={(review) => review.id}
        render={(review) => (
          <ReviewRow review={review} onPress={() => navigation.navigate('Product', { product: review.id })} />
        )}
        empty={
          search ? (
            <Empty icon="magnify" title={common.nothingFound} />
          ) : (
            <Empty icon="package-variant-closed" title={noProducts} message={words.reviewEmpty} />
          )
        }
        footer={
          Boolean(listed.rows?.length) && (
            <View style={{ paddingBottom: GAP }}>
              <Caption>{words.reviewHint}</Caption>
            </View>
          )
        }
      />
    </Screen>
  );
}

const styles = StyleSheet.create({
  row: { paddingHorizontal: CARD_PADDING, paddingVertical: 10, gap: 4 },
  name: { flexGrow: 1 },
  figures: { flexDirection: 'row', flexWrap: 'wrap', columnGap: 8, rowGap: 2 },
  figure: { flexGrow: 1, minWidth: '22%', maxWidth: '100%' },
});
