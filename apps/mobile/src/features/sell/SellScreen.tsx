import { partyById, products, type Party, type Product, type Query } from '@shop-ledger/client';
import type { Id } from '@shop-ledger/ledger';
import { useState, type ReactNode } from 'react';
import { ScrollView, StyleSheet, View } from 'react-native';
import * as v from 'valibot';
import { commonWords } from '../../i18n/words/common';
import { sellWords } from '../../i18n/words/sell';
import { useAnswer } from '../../state/answers';
import { useKeptForm } from '../../state/kept-form';
import { useWords } from '../../state/language';
import { preference } from '../../state/preferences';
import { useShopPreference } from '../../state/session';
import { Chip, optionsOf, Tabs } from '../../ui/choices';
import { NumberSheet } from '../../ui/fields';
import { Pad, Readout } from '../../ui/Pad';
import { PointPicker } from '../../ui/pickers/PointPicker';
import type { ScreenProps } from '../../ui/routes';
import { Screen } from '../../ui/Screen';
import { TARGET, useRoom } from '../../ui/theme';
import {
  basketSchema,
  EMPTY,
  heldOf,
  isEmpty,
  itemOf,
  totalOf,
  withAmountAdded,
  withItem,
  withKey,
  withPiece,
  type Basket,
  type ChangeBasket,
  type Item,
} from './basket';
import { BasketCard } from './BasketCard';
import { useCheckout } from './checkout';
import { ItemSheet } from './ItemSheet';
import { NoteChips } from './NoteChips';
import { Parking } from './Parking';
import { PayButtons } from './PayButtons';
import { PaymentSheet, type PaymentStart } from './PaymentSheet';
import { ProductsTab } from './ProductsTab';

const TABS = ['products', 'amount'] as const;
const lastTab = preference('saleTab', v.optional(v.picklist(TABS)), undefined);
const basketInHand = preference('basket', basketSchema, EMPTY);

const opening: Query<{ customer?: Id }, { hasProducts: boolean; customer?: Party }> = async (
  view,
  { customer },
) => ({
  hasProducts: (await products(view, { limit: 1 })).length > 0,
  customer: customer ? await partyById(view, { party: customer }) : undefined,
});

interface Picking {
  /** A product was tapped or scanned. */
  pick(product: Product): void;
  edit(item: Item): void;
  sheet: ReactNode;
}

/** A piece goes straight in. A product with no price asks for one, and a weighed one for how much. */
function usePicking(basket: Basket, change: ChangeBasket): Picking {
  const words = useWords(sellWords);
  const [asked, ask] = useState<{ price: Product } | { item: Item }>();
  const close = (): void => ask(undefined);

  function add(product: Product): void {
    const item = heldOf(basket, product.id) ?? itemOf(product, 0);
    if (product.unit !== 'pcs') return ask({ item });
    close();
    change((before) => withPiece(before, item, 1));
  }
  function put(item: Item): void {
    close();
    change((before) => withItem(before, item.product, item));
  }

  return {
    pick: (product) =>
      product.price === 0 && !heldOf(basket, product.id) ? ask({ price: product }) : add(product),
    edit: (item) => ask({ item }),
    sheet:
      asked &&
      ('item' in asked ? (
        <ItemSheet item={asked.item} onDone={put} onClose={close} />
      ) : (
        <NumberSheet
          title={words.priceOf(asked.price.name)}
          kind="money"
          onDone={(price) => (price === undefined ? close() : add({ ...asked.price, price }))}
          onClose={close}
        />
      )),
  };
}

interface ChangeLineProps {
  basket: Basket;
  onPay: (start: PaymentStart) => void;
  /** Above the pad, the line also ends one amount and begins the next. */
  onAdd?: () => void;
}

function ChangeLine({ basket, onPay, onAdd }: ChangeLineProps) {
  const [words, { width, largeText }] = [useWords(sellWords), useRoom()];
  const roomy = width >= 360 && !largeText;
  if (isEmpty(basket)) return <View style={{ height: TARGET }} />;
  return (
    <NoteChips
      due={totalOf(basket)}
      onNote={(cash) => onPay({ box: 'cash', cash })}
      taken={!onAdd ? 54 : roomy ? 136 : 108}
    >
      <Chip
        icon="dots-horizontal"
        label=""
        spoken={words.otherPayment}
        onPress={() => onPay({ box: 'cash' })}
      />
      {onAdd && (
        <View style={{ marginLeft: 'auto' }}>
          <Chip icon="plus" label={roomy ? words.nextAmount : ''} spoken={words.addAmount} onPress={onAdd} />
        </View>
      )}
    </NoteChips>
  );
}

export function SellScreen({ route }: ScreenProps<'Sell'>) {
  const [words, common, { short }] = [useWords(sellWords), useWords(commonWords), useRoom()];
  const kept = useKeptForm(basketInHand);
  const { form: basket, change } = kept;
  const found = useAnswer(opening, { customer: route.params?.customer });
  const known = found?.customer;
  const checkout = useCheckout(kept, known && { ref: known.id, name: known.name, known });
  const picking = usePicking(basket, change);
  const [chosenTab, setTab] = useShopPreference(lastTab);
  const [paying, pay] = useState<PaymentStart>();
  const tab = chosenTab ?? (found && (found.hasProducts ? 'products' : 'amount'));
  if (!kept.ready || !tab || (route.params?.customer && !found))
    return <Screen title={words.title}>{null}</Screen>;

  const [empty, total] = [isEmpty(basket), totalOf(basket)];
  const card = (rows: number) => (
    <BasketCard {...{ basket, change, rows }} onItem={picking.edit} onTotal={() => pay({ box: 'total' })} />
  );
  const actions = (
    <>
      <PointPicker purpose="working" />
      <Parking kept={kept} />
    </>
  );
  const footer = (
    <PayButtons
      checkout={checkout}
      terms={{ total }}
      disabled={empty}
      onPartPaid={() => pay({ box: 'cash' })}
    />
  );
  return (
    <Screen fixed title={known?.name ?? words.title} actions={actions} footer={footer}>
      <Tabs options={optionsOf(TABS, common)} value={tab} onChange={setTab} />
      {tab === 'products' ? (
        <>
          <ProductsTab items={basket.items} onPick={picking.pick} />
          {!empty && card(short ? 1.7 : 3.5)}
          {!empty && !short && (
            <View style={styles.snug}>
              <ChangeLine basket={basket} onPay={pay} />
            </View>
          )}
        </>
      ) : (
        <ScrollView contentContainerStyle={{ flexGrow: 1 }}>
          {basket.items.length + basket.amounts.length > 0 && (
            <View style={styles.abovePad}>{card(short ? 0 : 3.5)}</View>
          )}
          <Readout typing={{ kind: 'money', typed: basket.typed, value: undefined }} />
          <ChangeLine basket={basket} onPay={pay} onAdd={() => change(withAmountAdded)} />
          <Pad onKey={(key) => change((before) => withKey(before, key))} />
        </ScrollView>
      )}
      {picking.sheet}
      {paying && !empty && (
        <PaymentSheet checkout={checkout} asked={total} start={paying} onClose={() => pay(undefined)} />
      )}
    </Screen>
  );
}

const styles = StyleSheet.create({
  // It takes only the room that is left, so that the pad keeps its place.
  abovePad: { flexGrow: 20, flexBasis: 0, minHeight: TARGET + 1 },
  snug: { marginVertical: -6 },
});
