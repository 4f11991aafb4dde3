import type { Step } from './scene';

export const exportSteps: Record<string, Step> = {};
