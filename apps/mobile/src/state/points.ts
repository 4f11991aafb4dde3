import type { Point } from '@shop-ledger/client';
import type { Id } from '@shop-ledger/ledger';
import { useMemo, useState } from 'react';
import * as v from 'valibot';
import { preference } from './preferences';
import { useAllPoints, useIdentity, useShopPreference } from './session';

const id = v.optional(v.string());
/** Kept apart, so that a look at another point's figures does not send the next sales there. */
const choice = preference('point', v.object({ viewed: id, working: id }), {});

export interface Points {
  /** Those that this person can choose among. With one, points stay out of the way. */
  choices: Point[];
  /** Whose figures are shown. Undefined is all points. */
  viewed: Id | undefined;
  /** Where a sale goes: the viewed point, or under All points the one last chosen on New sale. */
  working: Id | undefined;
  view(point: Id | undefined): void;
  workAt(point: Id): void;
  /** A point's name, where there is more than one that it could be. */
  placeOf(point: Id | undefined): string | undefined;
}

export function usePoints(): Points {
  const [chosen, setChosen] = useShopPreference(choice);
  const [all, own] = [useAllPoints(), useIdentity()?.point];
  return useMemo(() => {
    const choices = all.filter((point) => (own ? point.id === own : !point.archived));
    const offered = (wanted: Id | undefined) => choices.find((point) => point.id === wanted)?.id;
    const viewed = own ?? (choices.length < 2 ? undefined : offered(chosen.viewed));
    return {
      choices,
      viewed,
      working: viewed ?? offered(chosen.working) ?? choices[0]?.id,
      view: (point) => setChosen({ ...chosen, viewed: point }),
      workAt: (point) => setChosen({ viewed: viewed && point, working: point }),
      placeOf: (point) => (choices.length > 1 ? choices.find(({ id }) => id === point)?.name : undefined),
    };
  }, [all, own, chosen, setChosen]);
}

/** Where one form's entries go. It starts where sales go, and choosing another point does not take them along. */
export function useFormPoint(first?: Id): [Id | undefined, (point: Id) => void] {
  const [[picked, pick], { choices, working }] = [useState(first), usePoints()];
  return [choices.find(({ id }) => id === picked)?.id ?? working, pick];
}
