import { editProduct, type Product } from '@shop-ledger/client';
import type { Id } from '@shop-ledger/ledger';
import { useState } from 'react';
import { barcodeWords } from '../../i18n/words/barcodes';
import { commonWords } from '../../i18n/words/common';
import { useWords } from '../../state/language';
import { useIsOwner } from '../../state/session';
import { Button } from '../Button';
import { Empty, Problem } from '../feedback';
import { NewProductSheet } from '../pickers/NewProductSheet';
import { ProductPicker } from '../pickers/ProductPicker';
import { useSave } from '../save';
import { Sheet } from '../Sheet';

interface UnknownCodeSheetProps {
  code: string;
  point: Id | undefined;
  /** The product that has the code now. */
  onProduct: (product: Product) => void;
  onClose: () => void;
}

/** The owner gives the code to a new product or to an old one. An employee is told what to do. */
export function UnknownCodeSheet({ code, point, onProduct, onClose }: UnknownCodeSheetProps) {
  const [words, common, isOwner] = [useWords(barcodeWords), useWords(commonWords), useIsOwner()];
  const { save, problem } = useSave();
  const [way, setWay] = useState<'add' | 'attach'>();
  const back = (): void => setWay(undefined);

  async function attach(product: Product): Promise<void> {
    const barcodes = [...product.barcodes, code];
    if (await save(editProduct, { product: product.id, set: { barcodes } }, { inline: true }))
      onProduct({ ...product, barcodes });
  }

  const footer = isOwner ? (
    <>
      <Button kind="soft" icon="link-variant" label={words.attach} onPress={() => setWay('attach')} />
      <Button icon="plus" label={common.newProduct} onPress={() => setWay('add')} />
    </>
  ) : (
    <Button label={common.done} onPress={onClose} />
  );
  return (
    <Sheet title={words.unknown} onClose={onClose} footer={footer}>
      <Empty icon="barcode" title={code} message={isOwner ? words.noProductHas : words.askOwner} />
      {way === 'add' && <NewProductSheet point={point} barcode={code} onAdded={onProduct} onClose={back} />}
      {way === 'attach' && (
        <ProductPicker title={words.whichProduct} onPick={attach} onClose={back}>
          <Problem of={problem} />
        </ProductPicker>
      )}
    </Sheet>
  );
}
