import { priceLine, quantityFor, valueOf, type Money } from '@shop-ledger/ledger';
import { useState } from 'react';
import { commonWords } from '../../i18n/words/common';
import { useFormats, useWords } from '../../state/language';
import { Button } from '../../ui/Button';
import { Chip } from '../../ui/choices';
import { NumberSheet } from '../../ui/fields';
import { Buttons } from '../../ui/layout';
import { Pad, Readout, useTyping } from '../../ui/Pad';
import { Sheet } from '../../ui/Sheet';
import { typedValue } from '../../ui/typing';
import type { Item } from './basket';

interface ItemSheetProps {
  item: Item;
  onDone: (item: Item) => void;
  onClose: () => void;
}

/** One line's quantity and price. For weighed goods, the button says whether the number was weight or money. */
export function ItemSheet({ item, onDone, onClose }: ItemSheetProps) {
  const [common, formats] = [useWords(commonWords), useFormats()];
  const line = priceLine(item);
  const typing = useTyping('quantity', 'qty' in line ? line.qty : undefined);
  const [price, setPrice] = useState(item.price);
  const [pricing, setPricing] = useState(false);
  const { product, name, unit } = item;
  const [qty = 0, total = 0] = [typing.value, typedValue(typing.typed, 'money')];
  const keepsTotal = typing.typed === '' && 'total' in item && price === item.price;
  const footer = (
    <Buttons>
      <Button
        grow
        label={formats.quantity(qty, unit)}
        note={formats.money(keepsTotal ? line.total : valueOf(qty, price))}
        disabled={qty === 0}
        onPress={() => onDone(keepsTotal ? item : { product, name, unit, price, qty })}
      />
      {unit !== 'pcs' && (
        <Button
          grow
          label={formats.money(total)}
          note={formats.quantity(price > 0 ? quantityFor(total, price) : 0, unit)}
          disabled={total === 0 || price === 0}
          onPress={() => onDone({ product, name, unit, price, total })}
        />
      )}
    </Buttons>
  );
  const priced = (next: Money | undefined): void => {
    setPricing(false);
    setPrice(next ?? price);
  };
  return (
    <Sheet title={name} onClose={onClose} footer={footer}>
      <Readout typing={typing}>
        <Chip
          icon="pencil-outline"
          label={`${common.price} ${formats.price(price, unit)}`}
          onPress={() => setPricing(true)}
        />
      </Readout>
      <Pad onKey={typing.onKey} />
      {pricing && <NumberSheet title={common.price} kind="money" initial={price} onDone={priced} />}
    </Sheet>
  );
}
