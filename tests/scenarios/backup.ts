import type { Step } from './scene';

export const backupSteps: Record<string, Step> = {};
