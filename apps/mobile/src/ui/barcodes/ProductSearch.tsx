import { productsByBarcode, type Product } from '@shop-ledger/client';
import type { Id } from '@shop-ledger/ledger';
import { useState } from 'react';
import { barcodeWords } from '../../i18n/words/barcodes';
import { commonWords } from '../../i18n/words/common';
import { useWords } from '../../state/language';
import { useShop } from '../../state/session';
import { SearchBox } from '../fields';
import { Rows } from '../layout';
import { ProductRow } from '../pickers/ProductPicker';
import { Sheet } from '../Sheet';
import { Text } from '../Text';
import { toast } from '../toast';
import { ScanButton } from './ScanButton';
import { splitTrailingCode } from './trailing-code';
import { UnknownCodeSheet } from './UnknownCodeSheet';

interface ProductSearchProps {
  value: string;
  onChangeText: (text: string) => void;
  /** Whose stock and cost the product comes with. */
  point: Id | undefined;
  /** A product was scanned: by the camera, or by a keyboard-style scanner, in the box or outside it. */
  onProduct: (product: Product) => void;
}

/** A search box with a scanner. It sees to codes that no product has, or that several have. */
export function ProductSearch({ value, onChangeText, point, onProduct }: ProductSearchProps) {
  const [words, common, shop] = [useWords(barcodeWords), useWords(commonWords), useShop()];
  const [unclear, setUnclear] = useState<{ code: string; found: Product[] }>();
  const close = (): void => setUnclear(undefined);
  const find = (code: string): Promise<Product[]> => shop.ask(productsByBarcode, { code, point });
  const sayFailed = (error: unknown): void => {
    console.error(error);
    toast.error(common.unexpected);
  };

  function pick(product: Product): void {
    close();
    onProduct(product);
  }

  async function scanned(code: string): Promise<void> {
    onChangeText('');
    const found = await find(code);
    if (found[0] && found.length === 1) pick(found[0]);
    else setUnclear({ code, found });
  }

  async function entered(text: string): Promise<void> {
    const code = (await find(text)).length > 0 ? text : splitTrailingCode(text).code;
    if (code) await scanned(code);
  }

  return (
    <>
      <SearchBox
        value={value}
        onChangeText={onChangeText}
        onSubmitEditing={({ nativeEvent }) => entered(nativeEvent.text.trim()).catch(sayFailed)}
        placeholder={common.nameOrBarcode}
        end={<ScanButton onCode={(code) => scanned(code).catch(sayFailed)} />}
      />
      {unclear?.found.length === 0 && (
        <UnknownCodeSheet code={unclear.code} point={point} onProduct={pick} onClose={close} />
      )}
      {unclear && unclear.found.length > 1 && (
        <Sheet title={words.whichProduct} onClose={close}>
          <Text variant="small" tone="muted">
            {words.shared}
          </Text>
          <Rows>
            {unclear.found.map((product) => (
              <ProductRow key={product.id} product={product} onPress={() => pick(product)} />
            ))}
          </Rows>
        </Sheet>
      )}
    </>
  );
}
