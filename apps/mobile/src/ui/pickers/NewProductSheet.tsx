import { addProduct, productsById, type Product } from '@shop-ledger/client';
import { UNITS, type Id, type Money, type Unit } from '@shop-ledger/ledger';
import { useState } from 'react';
import { commonWords } from '../../i18n/words/common';
import { useFormats, useWords } from '../../state/language';
import { useShop } from '../../state/session';
import { Button } from '../Button';
import { Chips } from '../choices';
import { Problem } from '../feedback';
import { NumberField, otherProblem, problemOf, TextField } from '../fields';
import { Line } from '../layout';
import { useConfirm } from '../overlays';
import { useSave } from '../save';
import { Sheet } from '../Sheet';

interface NewProductSheetProps {
  /** Where it is first carried. */
  point: Id | undefined;
  name?: string;
  barcode?: string;
  onAdded: (product: Product) => void;
  onClose: () => void;
}

/** Lets the owner add a product in the middle of a sale or an arrival. */
export function NewProductSheet({
  point,
  name: typed = '',
  barcode,
  onAdded,
  onClose,
}: NewProductSheetProps) {
  const [words, formats, shop] = [useWords(commonWords), useFormats(), useShop()];
  const [{ save, problem }, confirm] = [useSave(), useConfirm()];
  const [name, setName] = useState(typed);
  const [unit, setUnit] = useState<Unit>('pcs');
  const [price, setPrice] = useState<Money>();
  const [cost, setCost] = useState<Money>();

  async function submit(): Promise<void> {
    const barcodes = barcode === undefined ? undefined : [barcode];
    const saved = await save(
      addProduct,
      { name, unit, price: price ?? 0, cost, barcodes, point },
      { inline: true },
    );
    const [product] = saved ? await shop.ask(productsById, { ids: [saved.id], point }) : [];
    if (product) onAdded(product);
  }

  async function close(): Promise<void> {
    const untouched = name === typed && price === undefined && cost === undefined;
    if (untouched || (await confirm({ ...words.leave, cancel: words.leave.stay, danger: true }))) onClose();
  }

  return (
    <Sheet title={words.newProduct} onClose={close} footer={<Button label={words.save} onPress={submit} />}>
      <TextField
        label={words.name}
        value={name}
        onChangeText={setName}
        autoFocus={typed === ''}
        hint={barcode}
        problem={problemOf(problem, 'name')}
      />
      <Line wrap>
        <NumberField grow label={words.salePrice} kind="money" value={price} onChange={setPrice} />
        <NumberField grow label={words.costPrice} kind="money" value={cost} onChange={setCost} />
      </Line>
      <Chips
        label={words.unit}
        options={UNITS.map((value) => ({ value, label: formats.unit(value) }))}
        value={unit}
        onChange={setUnit}
      />
      <Problem of={otherProblem(problem, 'name')} />
    </Sheet>
  );
}
