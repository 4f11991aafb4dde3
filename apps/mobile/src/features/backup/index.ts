import type { Feature } from '../../ui/feature';

export const backup: Feature = {};
