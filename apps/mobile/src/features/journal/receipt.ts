import { PAYMENT_PARTS, saleTotal, sum, valueOf } from '@shop-ledger/ledger';
import type { Formats } from '../../i18n/formats';
import { commonWords } from '../../i18n/words/common';
import { journalWords } from '../../i18n/words/journal';
import type { SalePage, SoldLine } from './sale-page';

/** `2 pcs × 4.00`. The price is left out where it does not give the total, as after haggling. */
export function measureOf({ line, unit }: SoldLine, formats: Formats): string | undefined {
  if (!('qty' in line)) return undefined;
  const quantity = formats.quantity(line.qty, unit);
  return valueOf(line.qty, line.price) === line.total
    ? `${quantity} × ${formats.amount(line.price)}`
    : quantity;
}

/** The text for the customer. Costs, and the shop's name for them, are never in it. */
export function receiptText(shop: string, { sale, lines }: SalePage, formats: Formats): string {
  const [words, common] = [journalWords[formats.language], commonWords[formats.language]];
  const returned = sum(lines, (each) => each.returned.total);
  const lineText = (each: SoldLine): string =>
    `${[each.name ?? common.amount, measureOf(each, formats)].filter(Boolean).join(', ')}: ${formats.amount(each.line.total)}`;
  return [
    [shop, `${words.receipt} ${formats.date(sale.day)}`],
    lines.map(lineText),
    [
      `${common.total}: ${formats.money(saleTotal(sale))}`,
      ...PAYMENT_PARTS.flatMap((part) =>
        sale[part] ? `${common.methods[part]}: ${formats.amount(sale[part])}` : [],
      ),
      ...(returned > 0 ? [`${words.returned}: ${formats.amount(returned)}`] : []),
    ],
    [words.thanks],
  ]
    .map((paragraph) => paragraph.join('\n'))
    .join('\n\n');
}
