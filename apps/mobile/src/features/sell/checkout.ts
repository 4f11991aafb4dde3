import { sell, type Payment } from '@shop-ledger/client';
import type { Day, Money } from '@shop-ledger/ledger';
import { commonWords } from '../../i18n/words/common';
import { sellWords } from '../../i18n/words/sell';
import type { KeptForm } from '../../state/kept-form';
import { useFormats, useWords } from '../../state/language';
import { usePoints } from '../../state/points';
import { useLeadToShift } from '../../ui/lead-to-shift';
import { useConfirm } from '../../ui/overlays';
import type { PickedParty } from '../../ui/pickers/PartyPicker';
import { useRoutes } from '../../ui/routes';
import { useSave, type Saver } from '../../ui/save';
import { linesOf, type Basket } from './basket';
import { balanceOf, partsOf, type Tender } from './tender';

export interface Terms extends Tender {
  /** An earlier day to count the sale in. */
  day?: Day;
}

export interface Checkout extends Pick<Saver, 'problem'> {
  /** Who is at the counter, if the sale began on their page. */
  customer: PickedParty | undefined;
  /** Saves the sale, with what is short paid by `rest`, and leaves the screen. */
  finish(terms: Terms, rest: keyof Payment, credit?: { to: PickedParty; due?: Day }): Promise<void>;
}

export function useCheckout(kept: KeptForm<Basket>, customer: PickedParty | undefined): Checkout {
  const [words, common, formats] = [useWords(sellWords), useWords(commonWords), useFormats()];
  const [saver, confirm, routes, { placeOf, working: point }] = [
    useSave(),
    useConfirm(),
    useRoutes(),
    usePoints(),
  ];
  useLeadToShift(saver);

  async function mayOwe({ name, known }: PickedParty, more: Money): Promise<boolean> {
    if (more === 0 || known?.limit == null || known.balance + more <= known.limit) return true;
    const message = words.wouldOwe(name, formats.money(known.balance + more), formats.money(known.limit));
    return confirm({ title: words.overLimit, message, confirm: words.sellAnyway });
  }

  const finish: Checkout['finish'] = async (terms, rest, credit) => {
    const [pay, balance] = [partsOf(terms, rest), balanceOf(terms)];
    if (credit && !(await mayOwe(credit.to, pay.credit))) return;
    const id = await kept.idToSave();
    if (!id) return;
    const { total, day } = terms;
    // One tap chose the point or the debtor, and this is the moment to see that it slipped.
    const done = [
      [words.sold(formats.money(total)), placeOf(point)].filter(Boolean).join(' · '),
      balance.kind === 'change' && balance.amount > 0 && `${words.change}: ${formats.amount(balance.amount)}`,
      credit &&
        pay.credit > 0 &&
        `${common.methods.credit}: ${formats.amount(pay.credit)} · ${credit.to.name}`,
    ];
    const saved = await saver.save(
      sell,
      { id, point, day, lines: linesOf(kept.form), total, pay, customer: credit?.to.ref, due: credit?.due },
      { done: done.filter(Boolean).join('\n'), undo: true, inline: true },
    );
    if (!saved) return;
    kept.clear();
    routes.goBack();
  };

  return { customer, finish, problem: saver.problem };
}
