/** The open shop, and who is using it. */
import type { Business, Identity, Member, Phone, Point, Shelf, Shop } from '@shop-ledger/client';
import { OWNER, type Day } from '@shop-ledger/ledger';
import { createContext, use, useMemo } from 'react';
import { useCell, useValue } from 'tinybase/ui-react';
import type { ExportJob } from './export-job';
import type { Live, LiveRows } from './live';
import type { TappedInvite } from './phone';
import { PreferencesContext, usePreference, type Preference, type Update } from './preferences';

export interface Session {
  shelf: Shelf;
  shop: Shop;
  live: Live;
  /** The account, the team and sync. The demo shop has none. */
  phone: Phone | undefined;
  tappedInvite: TappedInvite;
  exportJob: ExportJob;
  /** Resolves once the preferences, as they are now, have been written. */
  preferencesWritten(): Promise<unknown>;
  /** The demo shop has its own file, and never syncs or backs up. */
  isDemo: boolean;
  enterDemo(onProgress: (share: number) => void): Promise<void>;
  leaveDemo(): Promise<void>;
}

export const SessionContext = createContext<Session | undefined>(undefined);

export function useSession(): Session {
  const session = use(SessionContext);
  if (!session) throw new Error('No shop is open');
  return session;
}

export const useShop = (): Shop => useSession().shop;

function useLiveRow<Name extends keyof LiveRows>(name: Name): LiveRows[Name] | undefined {
  const json = useCell('shop', name, 'json', use(SessionContext)?.live.store);
  return useMemo(() => (typeof json === 'string' ? (JSON.parse(json) as LiveRows[Name]) : undefined), [json]);
}

const NO_BUSINESS: Business = { name: '', currency: 'TJS', margin: null };
const NONE: never[] = [];

/** Undefined until a business is set up or joined. */
export const useIdentity = (): Identity | undefined => useLiveRow('identity');
export const useIsOwner = (): boolean => useIdentity()?.member === OWNER;
export const useBusiness = (): Business => useLiveRow('business') ?? NO_BUSINESS;
/** Archived ones too. */
export const useAllPoints = (): Point[] => useLiveRow('points') ?? NONE;
export const useMembers = (): Member[] => useLiveRow('members') ?? NONE;
export const useToday = (): Day => useValue('today', useSession().live.store) as Day;

/** A preference that each business on this phone keeps for itself. */
export function useShopPreference<Value>(which: Preference<Value>): [Value, Update<Value>] {
  const identity = useIdentity();
  const owner = useSession().isDemo ? 'demo' : `${identity?.business}/${identity?.member}`;
  return usePreference(useMemo(() => ({ ...which, key: `${owner}/${which.key}` }), [owner, which]));
}

/** Gives the way to delete every business's preferences, whose baskets and lists name goods and people. */
export function useForgetShopPreferences(): () => void {
  const store = use(PreferencesContext);
  return () => {
    for (const key of store.getValueIds()) if (key.includes('/')) store.delValue(key);
  };
}
