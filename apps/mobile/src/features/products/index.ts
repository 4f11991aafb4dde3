import { useTypedKeys } from '../../platform/hardware-keyboard';
import type { Feature } from '../../ui/feature';
import { ProductFormScreen } from './ProductFormScreen';
import { ProductScreen } from './ProductScreen';
import { ProductsScreen } from './ProductsScreen';

/** Where nothing listens for a code, the Enter that ends it would press whichever button has the focus. */
function StrayScans(): null {
  useTypedKeys(true, () => undefined);
  return null;
}

export const products: Feature = {
  screens: {
    Products: () => ProductsScreen,
    Product: () => ProductScreen,
    ProductForm: () => ProductFormScreen,
  },
  background: StrayScans,
};
