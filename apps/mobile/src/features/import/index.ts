import type { Feature } from '../../ui/feature';

export const importing: Feature = {};
