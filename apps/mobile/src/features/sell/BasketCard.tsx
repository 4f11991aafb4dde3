import { priceLine } from '@shop-ledger/ledger';
import { useRef, type ReactNode } from 'react';
import { ScrollView, StyleSheet, View } from 'react-native';
import { commonWords } from '../../i18n/words/common';
import { sellWords } from '../../i18n/words/sell';
import { useFormats, useWords } from '../../state/language';
import { Amount } from '../../ui/Amount';
import { IconButton, Tap } from '../../ui/Button';
import { Icon } from '../../ui/Icon';
import { Card, CARD_PADDING, Divider, Line } from '../../ui/layout';
import { Digits, Text } from '../../ui/Text';
import { TARGET, useRoom } from '../../ui/theme';
import { toast } from '../../ui/toast';
import {
  amountsOf,
  EMPTY,
  isEmpty,
  totalOf,
  withItem,
  withoutAmount,
  withPiece,
  type Basket,
  type ChangeBasket,
  type Item,
} from './basket';

/** A longer total takes the room of the word beside it. */
const longestLabelled = (width: number): number => (width < 360 ? 6 : 8);

interface BasketCardProps {
  basket: Basket;
  change: ChangeBasket;
  /** How many lines to show at most. Part of one shows that the rest scroll. */
  rows: number;
  onItem: (item: Item) => void;
  onTotal: () => void;
}

interface BasketRowProps {
  name: string;
  sum: string;
  onPress?: () => void;
  /** The buttons that change it. */
  children: ReactNode;
}

function BasketRow({ name, sum, onPress, children }: BasketRowProps) {
  const [common, { width, largeText }] = [useWords(commonWords), useRoom()];
  // Beside the buttons and a long sum, the name would be left a few letters.
  const under = largeText || width - sum.length * 10 < 265;
  const figure = (
    <Digits most={1.3} size={under ? 14 : undefined} style={!under && styles.sum}>
      {sum}
    </Digits>
  );
  const words = (
    <>
      <Text variant="label" most={1.3} numberOfLines={under ? 1 : 2}>
        {name}
      </Text>
      {under && figure}
    </>
  );
  return (
    <Line testID="basket-line" style={[styles.row, !under && { paddingRight: CARD_PADDING }]}>
      {onPress ? (
        <Tap aria-label={`${common.edit}: ${name}`} onPress={onPress} style={styles.name}>
          {words}
        </Tap>
      ) : (
        <View style={styles.name}>{words}</View>
      )}
      {children}
      {!under && figure}
    </Line>
  );
}

function ItemRow({ item, change, onItem }: Pick<BasketCardProps, 'change' | 'onItem'> & { item: Item }) {
  const [words, common, formats] = [useWords(sellWords), useWords(commonWords), useFormats()];
  const [line, pieces] = [priceLine(item), item.unit === 'pcs'];
  const quantity = 'qty' in line ? formats.quantity(line.qty, pieces ? undefined : item.unit) : '';
  const step = (by: 1 | -1) => () => change((basket) => withPiece(basket, item, by));
  return (
    <BasketRow name={item.name} sum={formats.amount(line.total)} onPress={() => onItem(item)}>
      {pieces && (
        <IconButton
          tone="green"
          icon="minus-circle-outline"
          label={words.less(item.name)}
          onPress={step(-1)}
        />
      )}
      <Digits
        variant="label"
        most={1.3}
        aria-label={`${common.quantity}: ${quantity}`}
        onPress={() => onItem(item)}
      >
        {quantity}
      </Digits>
      {pieces ? (
        <IconButton tone="green" icon="plus-circle-outline" label={words.more(item.name)} onPress={step(1)} />
      ) : (
        <IconButton
          tone="muted"
          icon="close-circle-outline"
          label={words.remove(item.name)}
          onPress={() => change((basket) => withItem(basket, item.product, undefined))}
        />
      )}
    </BasketRow>
  );
}

export function BasketCard({ basket, change, rows, onItem, onTotal }: BasketCardProps) {
  const [words, common, formats] = [useWords(sellWords), useWords(commonWords), useFormats()];
  const lines = useRef<ScrollView>(null);
  const [total, { width }] = [totalOf(basket), useRoom()];
  const count = basket.items.length + amountsOf(basket).length;

  function empty(): void {
    change(() => EMPTY);
    const bringBack = (): void => change((current) => (isEmpty(current) ? basket : current));
    toast.done(words.emptied, { label: common.undo, onPress: bringBack }, 'top');
  }

  return (
    <Card style={styles.card}>
      {rows > 0 && (
        <>
          <ScrollView
            ref={lines}
            style={{ maxHeight: TARGET * (count === Math.ceil(rows) ? count : rows), flexGrow: 0 }}
            keyboardShouldPersistTaps="handled"
            onContentSizeChange={() => lines.current?.scrollToEnd()}
          >
            {basket.items.map((item) => (
              <ItemRow key={item.product} item={item} change={change} onItem={onItem} />
            ))}
            {amountsOf(basket).map((amount, place) => (
              <BasketRow key={place} name={common.amount} sum={formats.amount(amount)}>
                <IconButton
                  tone="muted"
                  icon="close-circle-outline"
                  label={words.remove(formats.amount(amount))}
                  onPress={() => change((before) => withoutAmount(before, place))}
                />
              </BasketRow>
            ))}
          </ScrollView>
          <Divider />
        </>
      )}
      <Line style={styles.row}>
        <IconButton icon="trash-can-outline" tone="muted" label={words.empty} onPress={empty} />
        <Tap aria-label={`${common.total}: ${formats.money(total)}`} onPress={onTotal} style={styles.total}>
          {formats.amount(total).length <= longestLabelled(width) && (
            <Text tone="muted" most={1.15} numberOfLines={1} style={styles.totalLabel}>
              {common.total}
            </Text>
          )}
          <Icon name="pencil-outline" tone="muted" size={18} />
          <Amount variant="big" size={26} value={total} beside={TARGET + 10} testID="basket-total" />
        </Tap>
      </Line>
    </Card>
  );
}

const styles = StyleSheet.create({
  card: { padding: 0, gap: 0, flexShrink: 1 },
  row: { gap: 0 },
  name: { flex: 1, minHeight: TARGET, justifyContent: 'center', paddingLeft: CARD_PADDING },
  sum: { minWidth: 56, textAlign: 'right' },
  total: {
    flex: 1,
    minHeight: TARGET,
    flexDirection: 'row',
    alignItems: 'center',
    justifyContent: 'flex-end',
    gap: 6,
    paddingRight: CARD_PADDING,
  },
  totalLabel: { flex: 1 },
});
