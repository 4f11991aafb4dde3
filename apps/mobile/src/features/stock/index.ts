import type { Feature } from '../../ui/feature';
import { ArrivalScreen } from './ArrivalScreen';
import { CountScreen } from './CountScreen';
import { TransferScreen, WriteOffScreen } from './outflows';
import { StockReviewScreen } from './StockReviewScreen';
import { ToBuyScreen } from './ToBuyScreen';
import { UnfinishedNotices } from './UnfinishedNotices';

export const stock: Feature = {
  screens: {
    Arrival: () => ArrivalScreen,
    Count: () => CountScreen,
    WriteOff: () => WriteOffScreen,
    Transfer: () => TransferScreen,
    StockReview: () => StockReviewScreen,
    ToBuy: () => ToBuyScreen,
  },
  homeNotice: UnfinishedNotices,
};
