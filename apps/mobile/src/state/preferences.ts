/** What is the phone's own and can be retyped: settings and baskets. Never the shop's records. */
import { createContext, use, useCallback, useMemo } from 'react';
import { createStore, type Store } from 'tinybase';
import { createExpoSqlitePersister } from 'tinybase/persisters/persister-expo-sqlite';
import { useValue } from 'tinybase/ui-react';
import * as v from 'valibot';
import { openPreferencesDatabase } from '../platform/preferences-database';

export interface Preference<Value> {
  key: string;
  schema: v.GenericSchema<unknown, Value>;
  /** For when nothing is stored, or something that this version cannot read. */
  fallback: Value;
}

export function preference<Value>(
  key: string,
  schema: v.GenericSchema<unknown, Value>,
  fallback: NoInfer<Value>,
): Preference<Value> {
  return { key, schema, fallback };
}

function decode<Value>({ schema, fallback }: Preference<Value>, stored: unknown): Value {
  const result = v.safeParse(v.pipe(v.string(), v.parseJson(), schema), stored);
  return result.success ? result.output : fallback;
}

export function readPreference<Value>(store: Store, which: Preference<Value>): Value {
  return decode(which, store.getValue(which.key));
}

export function writePreference<Value>(store: Store, which: Preference<Value>, value: Value): void {
  if (value === undefined) store.delValue(which.key);
  else store.setValue(which.key, JSON.stringify(value));
}

/** The persister reports an empty table, as on a first start, with this error. */
const NOTHING_STORED = 'tinybase:1:null';

/**
 * Loads the store, saves it after each change, and gives a way to wait for the changes so far to be written. The
 * shop works without it, so a failure only goes to `onFailure`.
 */
export async function keepPreferences(
  store: Store,
  onFailure: (error: unknown) => void,
): Promise<() => Promise<unknown>> {
  let written: Promise<unknown> = Promise.resolve();
  try {
    const persister = createExpoSqlitePersister(
      store,
      await openPreferencesDatabase(),
      'preferences',
      undefined,
      (error: unknown) => String(error).endsWith(NOTHING_STORED) || onFailure(error),
    );
    await persister.load();
    store.addValuesListener(() => void (written = persister.save()));
  } catch (error) {
    onFailure(error);
  }
  return () => written;
}

export const PreferencesContext = createContext<Store>(createStore());

export type Update<Value> = (next: Value | ((current: Value) => Value)) => void;

export function usePreference<Value>(which: Preference<Value>): [Value, Update<Value>] {
  const store = use(PreferencesContext);
  const stored = useValue(which.key, store);
  const value = useMemo(() => decode(which, stored), [which, stored]);
  const update = useCallback<Update<Value>>(
    (next) =>
      writePreference(store, which, next instanceof Function ? next(readPreference(store, which)) : next),
    [store, which],
  );
  return [value, update];
}
