import type { Feature } from '../../ui/feature';

export const lock: Feature = {};
