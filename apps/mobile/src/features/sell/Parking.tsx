/** Baskets that wait while the next customer is served. They are kept on the phone, as the one in hand is. */
import { priceBasket } from '@shop-ledger/ledger';
import { useState } from 'react';
import { StyleSheet, View } from 'react-native';
import * as v from 'valibot';
import { sellWords } from '../../i18n/words/sell';
import { clock } from '../../platform/clock';
import type { KeptForm } from '../../state/kept-form';
import { useFormats, useWords } from '../../state/language';
import { preference } from '../../state/preferences';
import { useShopPreference } from '../../state/session';
import { Button, IconButton } from '../../ui/Button';
import { useDescriber } from '../../ui/entries/describe';
import { Rows } from '../../ui/layout';
import { Row } from '../../ui/Row';
import { Sheet } from '../../ui/Sheet';
import { Digits } from '../../ui/Text';
import { useColors } from '../../ui/theme';
import { amountsOf, basketSchema, isEmpty, totalOf, type Basket } from './basket';

const parkedSchema = v.object({ ...v.omit(basketSchema, ['id']).entries, at: v.number() });
const parkedBaskets = preference('parked', v.array(parkedSchema), []);

type Parked = v.InferOutput<typeof parkedSchema>;

function ParkedRow({ parked, onPress }: { parked: Parked; onPress: () => void }) {
  const [formats, describer] = [useFormats(), useDescriber()];
  const names = Object.fromEntries(parked.items.map((item) => [item.product, item]));
  const contents = [
    describer.goods(priceBasket(parked.items), names),
    ...amountsOf(parked).map((amount) => formats.amount(amount)),
  ];
  return (
    <Row
      testID="parked"
      icon="basket-outline"
      title={contents.filter(Boolean).join(' + ')}
      subtitle={formats.moment(parked.at)}
      value={formats.amount(totalOf(parked))}
      onPress={onPress}
    />
  );
}

/** For the title bar. It parks at one tap; while baskets wait, it counts them and opens their list. */
export function Parking({ kept }: { kept: KeptForm<Basket> }) {
  const [words, colors] = [useWords(sellWords), useColors()];
  const [waiting, setWaiting] = useShopPreference(parkedBaskets);
  const [open, setOpen] = useState(false);
  const inHand = !isEmpty(kept.form);

  // A basket is put in its new place before it leaves the old one, so a kill in between loses nothing.
  function park(): void {
    const { items, amounts, typed } = kept.form;
    if (inHand) setWaiting((others) => [...others, { items, amounts, typed, at: clock.now() }]);
    kept.clear();
    setOpen(false);
  }
  function resume({ items, amounts, typed }: Parked, place: number): void {
    park();
    kept.change(() => ({ items, amounts, typed }));
    setWaiting((all) => all.filter((_, index) => index !== place));
  }

  if (waiting.length === 0)
    return <IconButton icon="pause-circle-outline" label={words.park} disabled={!inHand} onPress={park} />;
  return (
    <View>
      <IconButton
        icon="pause-circle-outline"
        tone="amber"
        label={`${words.parked}: ${waiting.length}`}
        onPress={() => setOpen(true)}
      />
      <View
        aria-hidden
        style={[styles.count, { backgroundColor: colors.amberSoft, borderColor: colors.amber }]}
      >
        <Digits size={12} most={1} tone="amber">
          {waiting.length}
        </Digits>
      </View>
      {open && (
        <Sheet
          title={words.parked}
          onClose={() => setOpen(false)}
          footer={inHand && <Button icon="pause-circle-outline" label={words.park} onPress={park} />}
        >
          <Rows>
            {waiting.map((parked, place) => (
              <ParkedRow key={parked.at} parked={parked} onPress={() => resume(parked, place)} />
            ))}
          </Rows>
        </Sheet>
      )}
    </View>
  );
}

const styles = StyleSheet.create({
  count: {
    position: 'absolute',
    top: 2,
    right: 2,
    minWidth: 19,
    borderRadius: 10,
    borderWidth: 1,
    alignItems: 'center',
    pointerEvents: 'none',
  },
});
