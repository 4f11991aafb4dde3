import type { Feature } from '../../ui/feature';
import { AttentionNotice, AttentionScreen } from './AttentionScreen';

export const attention: Feature = {
  screens: { Attention: () => AttentionScreen },
  homeNotice: AttentionNotice,
};
