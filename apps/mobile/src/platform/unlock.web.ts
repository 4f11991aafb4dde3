import type { Unlock } from '@shop-ledger/client';

export const CAN_UNLOCK = false;

/** A page cannot ask for the screen lock, so it counts as a phone that has none. */
export const unlock = async (): ReturnType<Unlock> => 'no_lock';
