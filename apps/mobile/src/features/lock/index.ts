import type { Feature } from '../../ui/feature';
import { LockButton, LockSetting } from './controls';

export { AppLock } from './AppLock';

export const lock: Feature = { homeBadge: LockButton, settingsApp: LockSetting };
