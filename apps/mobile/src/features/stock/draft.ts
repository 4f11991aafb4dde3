/** A list of goods that is being typed. It is kept on the phone at every step, so leaving or a kill loses nothing. */
import { productsById, voidEntry, type Action, type Command, type Query } from '@shop-ledger/client';
import type { Id } from '@shop-ledger/ledger';
import { useEffect, useState } from 'react';
import * as v from 'valibot';
import { useAnswer } from '../../state/answers';
import { useKeptForm, type KeptForm } from '../../state/kept-form';
import { useFormPoint, usePoints } from '../../state/points';
import { preference } from '../../state/preferences';
import { useRoutes } from '../../ui/routes';
import { useSave, type Saver } from '../../ui/save';

const text = v.optional(v.string());

const lineSchema = v.object({
  product: v.string(),
  qty: v.number(),
  /** When the quantity was typed. */
  at: v.number(),
  /** An arrival's line has one of these two. */
  unitCost: v.optional(v.number()),
  total: v.optional(v.number()),
});

const draftSchema = v.object({
  /** The id of the entry that it will be. */
  id: text,
  point: text,
  day: text,
  note: v.string(),
  lines: v.array(lineSchema),
  paid: v.optional(v.picklist(['own', 'till', 'credit'])),
  supplier: v.optional(
    v.object({
      ref: v.union([v.string(), v.object({ name: v.string(), phone: v.nullish(v.string()) })]),
      name: v.string(),
    }),
  ),
  due: text,
  reason: v.optional(v.picklist(['spoiled', 'takenHome'])),
  to: text,
});

export type GoodsLine = v.InferOutput<typeof lineSchema>;
export type GoodsDraft = v.InferOutput<typeof draftSchema>;

const EMPTY: GoodsDraft = { note: '', lines: [] };
const kept = (kind: string) => preference(`draft/${kind}`, draftSchema, EMPTY);
const DRAFTS = {
  arrival: kept('arrival'),
  count: kept('count'),
  writeOff: kept('writeOff'),
  transfer: kept('transfer'),
};

export type GoodsKind = keyof typeof DRAFTS;

export interface Drafting extends Pick<KeptForm<GoodsDraft>, 'idToSave'> {
  kind: GoodsKind;
  draft: GoodsDraft;
  /** Where its goods are. Once it has a line, it stays there whichever point is looked at. */
  point: Id;
  moveTo(point: Id): void;
  change(changes: Partial<GoodsDraft>): void;
  /** A product has one line. Undefined takes it out. */
  setLine(product: Id, line: GoodsLine | undefined): void;
  /** Empties it, and gives the way to bring it back. */
  clear(): () => void;
}

/** A backup may have replaced the products that a list names. */
const missingProducts: Query<Id[], Id[]> = async (view, ids) => {
  const known = new Set((await productsById(view, { ids })).map((product) => product.id));
  return ids.filter((each) => !known.has(each));
};

export function useDraft(kind: GoodsKind): Drafting {
  const [points, { form: draft, change: setDraft, clear, idToSave }] = [
    usePoints(),
    useKeptForm(DRAFTS[kind]),
  ];
  const held = draft.lines.length > 0 ? points.choices.find(({ id }) => id === draft.point)?.id : undefined;
  const [picked, pick] = useFormPoint(held);
  const point = held ?? picked ?? '';

  const [found] = useState(draft.lines.map(({ product }) => product));
  const missing = useAnswer(missingProducts, found);
  useEffect(() => {
    if (!missing?.length) return;
    setDraft((current) => ({
      ...current,
      lines: current.lines.filter(({ product }) => !missing.includes(product)),
    }));
  }, [missing, setDraft]);

  return {
    kind,
    draft,
    point,
    idToSave,
    moveTo(to) {
      pick(to);
      setDraft((current) => ({ ...current, point: to }));
    },
    change: (changes) => setDraft((current) => ({ ...current, ...changes })),
    setLine: (product, line) =>
      setDraft((current) => {
        const place = current.lines.findIndex((each) => each.product === product);
        const lines = [...current.lines];
        lines.splice(place < 0 ? lines.length : place, 1, ...(line ? [line] : []));
        return lines.length > 0 ? { ...current, point, lines } : EMPTY;
      }),
    clear() {
      clear();
      return () => setDraft((current) => (current.lines.length > 0 ? current : draft));
    },
  };
}

export interface DraftSaver extends Saver {
  /** Saves the draft and leaves the screen. Undo voids the entry, and brings the list back to be corrected. */
  finish<Input>(command: Command<Input>, input: NoInfer<Input> & Action, done: string): Promise<void>;
}

export function useDraftSaver({ draft: { day, note }, point, clear, idToSave }: Drafting): DraftSaver {
  const [saver, routes] = [useSave(), useRoutes()];
  return {
    ...saver,
    async finish(command, input, done) {
      const id = await idToSave();
      if (!id) return;
      const saved = await saver.save(
        command,
        { ...input, id, point, day, note: note.trim() || undefined },
        {
          done,
          inline: true,
          async undo(shop, entry) {
            const voided = await shop.do(voidEntry, { entry: entry.id });
            if (voided.ok) bringBack();
            return voided;
          },
        },
      );
      if (!saved) return;
      const bringBack = clear();
      routes.goBack();
    },
  };
}
