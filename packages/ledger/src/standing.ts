/** What an entry's relatives make of it: its voids, the voids of a return's sale, and a shift's closings. */
import type { Entry } from './entries';
import { byOrder, type Id } from './order';
import { mayEnd } from './roles';

export interface Standing {
  /** For each entry that was voided, or shift that was closed, the void or closing that holds: the first. */
  endedBy: ReadonlyMap<Id, Entry>;
  /** Whether an entry counts in the figures. One that does not keeps only its effect on the till. */
  counts(entry: Entry): boolean;
}

export function targetOf(entry: Entry): Id | undefined {
  return 'target' in entry ? entry.target : undefined;
}

/** `family` holds some entries with all their relatives, in any order. */
export function standingIn(family: readonly Entry[]): Standing {
  const byId = new Map(family.map((entry) => [entry.id, entry]));
  const endedBy = new Map<Id, Entry>();
  for (const entry of family) {
    if (entry.type !== 'void' && entry.type !== 'shiftClosing') continue;
    const target = byId.get(entry.target);
    const rival = endedBy.get(entry.target);
    if (target && mayEnd(entry, target) && (!rival || byOrder(entry, rival) < 0))
      endedBy.set(target.id, entry);
  }
  const voided = (id: Id): boolean => endedBy.get(id)?.type === 'void';
  return {
    endedBy,
    counts: (entry) => !voided(entry.id) && !(entry.type === 'return' && voided(entry.target)),
  };
}

/**
 * A void takes cash back out of the voiding employee's shift; the owner's, out of the entry's own. Gives the one of
 * the two that names that shift.
 */
export function tillOfReversal(voiding: Entry, target: Entry): Entry {
  return voiding.shift ? voiding : target;
}
