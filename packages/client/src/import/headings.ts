/** What a column holds, by its heading in English, Russian or Tajik. */
import { DEBT_HEADINGS, STOCK_HEADINGS, type Translated } from '../export/headings';
import { plain } from '../search';
import type { ImportKind } from './sheet';

export const FIELDS = {
  products: ['name', 'price', 'cost', 'stock', 'unit', 'barcodes', 'low'],
  debts: ['name', 'amount', 'phone', 'due'],
} as const;
export type Field = (typeof FIELDS)[ImportKind][number];

/** Of two columns with one field, the surer is proposed. With no field, a column is known to be something else. */
export interface Meaning {
  field?: Field;
  sureness: number;
}

const [FAINT, LIKELY, SURE, OURS] = [1, 2, 3, 4];

type Rule = [pattern: RegExp, field?: Field, sureness?: number];

/** The first rule that fits holds. Tajik letters are written as on a Russian keyboard: see `plain`. */
const RULES: Record<ImportKind, Rule[]> = {
  products: [
    [/included|option|modifier|^tax|track|available for|optimal|production|опци|модификатор|отслежив/],
    [/оптимальн|доступен для|входящ|валюта|currency|резерв|ожидани|групп|категор|categor|гурух|тип |type/],
    [/bar ?code|^(ean|upc|gtin)|штрих|баркод|^шк$/, 'barcodes', SURE],
    [/(^| )(id|code|sku|date|days|код|артикул|дата|дней|рамз|рамзи|сана|санаи)( |$)/],
    [/^(начальный остаток|остаток на начало|opening (stock|balance))/, 'stock', FAINT],
    [/^(сумма|total|amount|value|worth|маблаг)|(stock|inventory) value|стоимость остат/],
    [
      /discount|sale off|скидк|тахфиф|wholesale|(^| )опт|яклухт|минимальная цена|min\w* price|old price|старая/,
    ],
    [/^cost$|^себестоимость|арзиши асл/, 'cost', SURE],
    [
      /cost|purchas|buy|supplier price|закуп|себестоим|харид|цена (прих|постав)|(прих|вход)\S* цена/,
      'cost',
      LIKELY,
    ],
    [/retail|(sale|sales|sell|selling) price|розни|цена прод|продажная|нархи фуруш|чакана/, 'price', SURE],
    [/(^| )(prices?|цена|цены|нарх|нархи|нархаш)( |$)/, 'price', LIKELY],
    [/^(rate|mrp|стоимость|арзиш|кимат|продажа|фуруш)( |$)/, 'price', FAINT],
    [/^low|^min|reorder|threshold|^мин|неснижаем|низк|порог|заканчива|хадди акал|кам монд/, 'low', SURE],
    [/stock|on hand|inventory|остат|наличи|на складе|бокимонда|бакия|анбор|мавчуд/, 'stock', SURE],
    [/в упак|per (pack|box)|sold$|продано/],
    [
      /^(qty|quantity|count|left|balance|кол во|колво|кол|количество|запас|микдор|шумора|адад)( |$)/,
      'stock',
      LIKELY,
    ],
    [/^(units?|uom|measure|ед|едизм|единиц[аы]|вохид|вохиди|ченак)( |$)/, 'unit', SURE],
    [/by weight|на вес|по весу|весовой/, 'unit', FAINT],
    [/^(supplier|vendor|brand|store|shop)|поставщик|производител/],
    [/^(name|(product|item) name|наименование|название|номенклатура|ном|номгу[ий]?)$/, 'name', SURE],
    [/^(products?|items?|goods|title|товары?|продукт|продукция|мол|молхо|махсулот)$/, 'name', LIKELY],
    [/name|наименован|название|^номенклатура|^товар |^номи |^номгу/, 'name', LIKELY],
    [/^(description|model|описание|модель)$/, 'name', FAINT],
  ],
  debts: [
    [/phone|mobile|whats ?app|^(tel|cell|тел)( |$)|телефон|мобильн|сотов/, 'phone', SURE],
    [/на начало|начальн|opening|наш долг|we owe/],
    [/days|дней|рузхо|limit|лимит|^paid|оплачено|пардохт шуд|(^| )(id|code|код)( |$)/],
    [
      /(amount|balance|total) due|due amount|balance|outstanding|остаток|сальдо|бокимонда|бакия/,
      'amount',
      SURE,
    ],
    [
      /due|deadline|pay by|срок|дата (опл|возвр|погаш)|(оплатить|вернуть) до|^до$|мухлат|санаи пардохт/,
      'due',
      SURE,
    ],
    [/^(date|дата|сана)$/, 'due', FAINT],
    [/date|дата|санаи/],
    [/^(debt|owes|owed|долг|задолженность|должен|карз|насия)( |$)|долга$|маблаги карз/, 'amount', SURE],
    [/^(amount|sum|сумма|маблаг)( |$)/, 'amount', LIKELY],
    [/^(total|credit|итого|всего|хамаги)$/, 'amount', FAINT],
    [/^(number|contact|номер|контакт|ракам)$/, 'phone', FAINT],
    [
      /^(customer|client|debtor|клиент|покупатель|должник|контрагент|мизоч|харидор|карздор)( |$)/,
      'name',
      SURE,
    ],
    [
      /name|^(person|who|party|имя|фио|ф и о|фамилия|кто|наименование|ном|номи|ному|насаб)( |$)/,
      'name',
      LIKELY,
    ],
  ],
};

/** Loyverse puts the shop's name in square brackets, and that name may hold any word. */
function normal(heading: string): string {
  return plain(heading.replace(/(?!^)\[.*\]/, '').replace(/([a-z])([A-Z])/g, '$1 $2'))
    .replace(/[^a-zа-я0-9]+/g, ' ')
    .trim();
}

function ours(kind: ImportKind, headings: Record<string, Translated>): Map<string, Meaning> {
  return new Map(
    Object.entries(headings).flatMap(([key, translated]) => {
      const field = FIELDS[kind].find((each) => each === key);
      return Object.values(translated).map((heading) => [normal(heading), { field, sureness: OURS }]);
    }),
  );
}

const OWN_HEADINGS = { products: ours('products', STOCK_HEADINGS), debts: ours('debts', DEBT_HEADINGS) };

const LONGEST_HEADING = 120;

export function meaningOf(heading: string, kind: ImportKind): Meaning | undefined {
  if (heading === '' || heading.length > LONGEST_HEADING) return undefined;
  const text = normal(heading);
  const own = OWN_HEADINGS[kind].get(text);
  if (own) return own;
  const rule = RULES[kind].find(([pattern]) => pattern.test(text));
  return rule && { field: rule[1], sureness: rule[2] ?? SURE };
}

/** A price column that is proposed only where there is no other. */
export function isOtherPrice(heading: string): boolean {
  const text = normal(heading);
  return /(^| )(price|цена|нархи?|опт|wholesale)( |$)/.test(text) && !/валюта|currency|тип /.test(text);
}

/** Loyverse gives a product's further variants rows of their own, named only in these columns. */
export function isVariantHeading(heading: string): boolean {
  return /^(option \d value|опция \d значение|значение опции \d)$/.test(normal(heading));
}

const SPREAD = {
  barcodes: /^(bar ?code|штрих ?код)( ?(\d|ean ?\d*|code ?\d+|upc|gtin))?$/,
  name: /^((first|middle|last|family|given) name|name|surname|фамилия|имя|отчество|ном|насаб|номи падар)$/,
};

/** MoySklad has a column for each kind of barcode, and a person's name may be in parts. They are read as one. */
export function columnsWith(
  column: number,
  headings: readonly string[],
  field: keyof typeof SPREAD,
): number[] {
  const alike = [...headings.keys()].filter((each) => SPREAD[field].test(normal(headings[each] ?? '')));
  return alike.includes(column) ? alike : [column];
}
