import { toBuy, type Wanted } from '@shop-ledger/client';
import { sum, valueOf, type Id, type Quantity } from '@shop-ledger/ledger';
import { useState } from 'react';
import { commonWords } from '../../i18n/words/common';
import { productWords } from '../../i18n/words/products';
import { stockWords } from '../../i18n/words/stock';
import { useAnswer } from '../../state/answers';
import { useFormats, useWords } from '../../state/language';
import { usePoints } from '../../state/points';
import { useBusiness, useToday } from '../../state/session';
import { Button, Tap } from '../../ui/Button';
import { Chips } from '../../ui/choices';
import { Empty } from '../../ui/feedback';
import { NumberSheet } from '../../ui/fields';
import { Icon } from '../../ui/Icon';
import { List } from '../../ui/List';
import { PointPicker } from '../../ui/pickers/PointPicker';
import { Fact, Row } from '../../ui/Row';
import { useShare } from '../../ui/save';
import { Screen } from '../../ui/Screen';
import { TARGET } from '../../ui/theme';

const COVER_DAYS = [3, 7, 14, 30];

interface WantedRowProps {
  wanted: Wanted;
  /** Zero while it is left out. */
  qty: Quantity;
  onPress: () => void;
  onToggle: () => void;
}

function WantedRow({ wanted: { name, unit, left, lasts }, qty, onPress, onToggle }: WantedRowProps) {
  const [words, common, { warnings }, formats] = [
    useWords(stockWords),
    useWords(commonWords),
    useWords(productWords),
    useFormats(),
  ];
  const outlook =
    lasts === undefined ? undefined : lasts === 0 ? words.endsToday : words.lasts(common.days(lasts));
  return (
    <Row
      testID="wanted"
      title={name}
      subtitle={
        left === 0
          ? warnings.out
          : [words.left(formats.quantity(left, unit)), outlook].filter(Boolean).join(' · ')
      }
      subtitleTone={left === 0 ? 'red' : undefined}
      value={qty > 0 ? formats.quantity(qty, unit) : undefined}
      struck={qty === 0}
      onPress={onPress}
      end={
        <Tap
          role="checkbox"
          aria-checked={qty > 0}
          aria-label={name}
          onPress={onToggle}
          style={{ width: TARGET, height: TARGET, justifyContent: 'center', paddingLeft: 8 }}
        >
          <Icon
            name={qty > 0 ? 'checkbox-marked' : 'checkbox-blank-outline'}
            tone={qty > 0 ? 'green' : 'muted'}
          />
        </Tap>
      }
    />
  );
}

export function ToBuyScreen() {
  const [words, common, formats, share] = [
    useWords(stockWords),
    useWords(commonWords),
    useFormats(),
    useShare(),
  ];
  const goods = useWords(productWords);
  const [business, today, { viewed: point }] = [useBusiness(), useToday(), usePoints()];
  const [days, setDays] = useState(7);
  const [changed, setChanged] = useState<Record<Id, Quantity | undefined>>({});
  const [asked, setAsked] = useState<Wanted>();
  const rows = useAnswer(toBuy, { point, days });
  const qtyOf = ({ id, qty }: Wanted): Quantity => changed[id] ?? qty;
  const chosen = rows?.filter((wanted) => qtyOf(wanted) > 0) ?? [];

  function change({ id }: Wanted, qty: Quantity | undefined): void {
    setChanged({ ...changed, [id]: qty });
    setAsked(undefined);
  }
  // It may go to a supplier, so it holds no prices and no stock.
  const text = [
    `${business.name} · ${goods.tools.toBuy} · ${formats.date(today)}`,
    ...chosen.map(
      (wanted, place) => `${place + 1}. ${wanted.name} — ${formats.quantity(qtyOf(wanted), wanted.unit)}`,
    ),
  ].join('\n');

  const footer = chosen.length > 0 && (
    <>
      <Fact
        label={words.about}
        value={formats.money(sum(chosen, (wanted) => valueOf(qtyOf(wanted), wanted.unitCost)))}
        testID="goods-total"
      />
      <Button icon="share-variant-outline" label={common.share} onPress={() => share(text)} />
    </>
  );
  return (
    <Screen fixed title={goods.tools.toBuy} actions={<PointPicker purpose="viewed" />} footer={footer}>
      <List
        rows={rows}
        header={
          <Chips
            label={words.enoughFor}
            options={COVER_DAYS.map((value) => ({ value, label: common.days(value) }))}
            value={days}
            onChange={setDays}
          />
        }
        keyOf={(wanted) => wanted.id}
        render={(wanted) => (
          <WantedRow
            wanted={wanted}
            qty={qtyOf(wanted)}
            onPress={() => setAsked(wanted)}
            onToggle={() => change(wanted, qtyOf(wanted) > 0 ? 0 : undefined)}
          />
        )}
        empty={<Empty icon="cart-outline" title={words.nothingToBuy} message={words.nothingToBuyHint} />}
      />
      {asked && (
        <NumberSheet
          title={asked.name}
          kind="quantity"
          unit={formats.unit(asked.unit)}
          initial={qtyOf(asked)}
          onDone={(qty) => change(asked, qty ?? 0)}
        />
      )}
    </Screen>
  );
}
