import type { Feature } from '../../ui/feature';
import { SellScreen } from './SellScreen';

export const selling: Feature = { screens: { Sell: () => SellScreen } };
