import type { Step } from './scene';

export const importSteps: Record<string, Step> = {};
