/** A form that outlives the app, such as the basket, and becomes one entry at most. */
import { findEntry } from '@shop-ledger/client';
import type { Id } from '@shop-ledger/ledger';
import { useCallback, useEffect, useRef, useState } from 'react';
import type { Preference } from './preferences';
import { useSession, useShopPreference } from './session';

export interface KeptForm<Form> {
  form: Form;
  /** False until it is known not to have been saved already. */
  ready: boolean;
  change(edit: (current: Form) => Form): void;
  clear(): void;
  /** The id to save it under, once that id is on the disk. Undefined if the form is gone, as after a first tap. */
  idToSave(): Promise<Id | undefined>;
}

/**
 * The app may be killed between saving a form and clearing it, so a form found with an id that is in the ledger is
 * discarded. Any other is saved under a new id: on a phone put back on an old copy of its files, the id that was
 * found may have gone to a different entry since.
 */
export function useKeptForm<Form extends { id?: Id }>(which: Preference<Form>): KeptForm<Form> {
  const [{ shop, preferencesWritten }, [form, store]] = [useSession(), useShopPreference(which)];
  const [found] = useState(form.id);
  const [check, setCheck] = useState<{ done: boolean; error?: Error }>({ done: found === undefined });
  const own = useRef<{ id?: Id; mayRenew: boolean }>({ mayRenew: check.done });

  useEffect(() => {
    if (found === undefined) return;
    shop.ask(findEntry, { entry: found }).then(
      (saved) => {
        if (saved) store((current) => (current.id === found ? which.fallback : current));
        own.current.mayRenew = true;
        setCheck({ done: true });
      },
      (error: Error) => setCheck({ done: false, error }),
    );
  }, [shop, found, store, which]);

  const change = useCallback<KeptForm<Form>['change']>(
    (edit) =>
      store((current) => ({
        ...edit(current),
        id: own.current.mayRenew ? (own.current.id ??= shop.newId()) : current.id,
      })),
    [shop, store],
  );

  if (check.error) throw check.error;
  return {
    form,
    ready: check.done,
    change,
    clear() {
      own.current.id = undefined;
      store(which.fallback);
    },
    async idToSave() {
      if (!own.current.mayRenew) return undefined;
      store((current) => (current.id ? { ...current, id: (own.current.id ??= shop.newId()) } : current));
      const { id } = own.current;
      await preferencesWritten();
      return id;
    },
  };
}
