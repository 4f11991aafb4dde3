import { createContext, use, type ComponentType } from 'react';
import type { RouteName, ScreenProps } from './routes';

/** Each is given by a function, so that its code runs only once it is opened. */
export type Screens = { [Name in RouteName]?: () => ComponentType<ScreenProps<Name>> };

/** Places in other features' screens that a feature can fill. */
export type SlotName =
  /** Buttons on Welcome, under "Start as owner". */
  | 'welcome'
  /** Beside Settings in Home's title bar. */
  | 'homeBadge'
  /** Under Home's figures: only what needs attention now. */
  | 'homeNotice'
  /** `Rows` in the groups of Settings, and below them all for what cannot be undone. */
  | 'settingsShop'
  | 'settingsRecords'
  | 'settingsApp'
  | 'settingsEnd'
  /** Mounted for as long as a business is open. It draws nothing. */
  | 'background';

/** What a feature gives to the shell. */
export interface Feature extends Partial<Record<SlotName, ComponentType>> {
  /** For an open business. */
  screens?: Screens;
  /** For a phone with no business yet. A screen may be in both. */
  welcomeScreens?: Screens;
}

export const FeaturesContext = createContext<readonly Feature[]>([]);

export function Slot({ name }: { name: SlotName }) {
  return use(FeaturesContext).map(({ [name]: Filling }, index) => Filling && <Filling key={index} />);
}
