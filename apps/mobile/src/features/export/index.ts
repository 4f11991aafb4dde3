import type { Feature } from '../../ui/feature';

export const exporting: Feature = {};
