import { inEachLanguage, translations } from '../translations';
import { commonWords } from './common';
import { productWords } from './products';

/** A file's columns, by the names that the forms give them. */
export const fieldNames = inEachLanguage((language) => {
  const [common, product] = [commonWords[language], productWords[language]];
  return {
    name: common.name,
    price: common.salePrice,
    cost: common.costPrice,
    stock: product.left,
    unit: common.unit,
    barcodes: product.barcodes,
    low: product.threshold,
    amount: common.amount,
    phone: common.phone,
    due: common.dueDate,
  };
});

/** Why a row of an imported file was skipped or changed. */
export const importRowWords = translations({
  en: {
    row: (row: number) => `Row ${row}`,
    outcomes: {
      same: 'unchanged',
      group: 'only a name, so taken for a group',
      total: 'a total',
      header: 'the headings again',
      no_name: 'no name',
      extra_cells: 'more cells than headings: a comma has split one',
      no_amount: 'no amount',
      amount_negative: 'the amount is below zero',
      already_owed: 'this debt is here already',
      other_debt: 'they have another sum here',
    },
    cells: {
      name_shortened: 'shortened; search finds all of it',
      no_price: 'will be asked at the sale',
      not_a_number: 'not a number, left out',
      negative: 'below zero, left out',
      too_large: 'too large, left out',
      rounded: 'rounded',
      unit_unknown: 'not a known unit, left out',
      barcode_lost: 'not a whole barcode, left out',
      phone_invalid: 'not a phone number, left out',
      date_invalid: 'not a date, so due in 7 days',
    },
    stockKept: (app: string, file: string) => `Stock stays ${app}; the file says ${file}`,
    knownAs: (name: string) => `Known here as ${name}`,
  },
  ru: {
    row: (row) => `Строка ${row}`,
    outcomes: {
      same: 'без изменений',
      group: 'только название, похоже на группу',
      total: 'итог',
      header: 'повтор заголовков',
      no_name: 'нет названия',
      extra_cells: 'ячеек больше, чем заголовков: одну разбила запятая',
      no_amount: 'нет суммы',
      amount_negative: 'сумма меньше нуля',
      already_owed: 'этот долг уже записан',
      other_debt: 'здесь записана другая сумма',
    },
    cells: {
      name_shortened: 'сокращено; поиск найдёт целиком',
      no_price: 'спросим при продаже',
      not_a_number: 'не число, не взято',
      negative: 'меньше нуля, не взято',
      too_large: 'слишком много, не взято',
      rounded: 'округлено',
      unit_unknown: 'незнакомая единица, не взята',
      barcode_lost: 'не целый штрихкод, не взят',
      phone_invalid: 'не номер телефона, не взят',
      date_invalid: 'не дата, срок через 7 дней',
    },
    stockKept: (app, file) => `Остаток прежний: ${app}; в файле ${file}`,
    knownAs: (name) => `У вас это: ${name}`,
  },
  tg: {
    row: (row) => `Сатри ${row}`,
    outcomes: {
      same: 'бетағйир',
      group: 'танҳо ном, ба гурӯҳ монанд',
      total: 'ҷамъбаст',
      header: 'такрори сарлавҳаҳо',
      no_name: 'ном надорад',
      extra_cells: 'катакҳо аз сарлавҳаҳо зиёданд: якеро вергул ҷудо кард',
      no_amount: 'маблағ надорад',
      amount_negative: 'маблағ аз сифр кам аст',
      already_owed: 'ин қарз аллакай сабт шудааст',
      other_debt: 'дар ин ҷо маблағи дигар дорад',
    },
    cells: {
      name_shortened: 'кӯтоҳ шуд; ҷустуҷӯ пурраашро меёбад',
      no_price: 'ҳангоми фурӯш пурсида мешавад',
      not_a_number: 'адад нест, гирифта нашуд',
      negative: 'аз сифр кам, гирифта нашуд',
      too_large: 'хеле калон, гирифта нашуд',
      rounded: 'яклухт карда шуд',
      unit_unknown: 'воҳиди ношинос, гирифта нашуд',
      barcode_lost: 'штрихкоди пурра нест, гирифта нашуд',
      phone_invalid: 'рақами телефон нест, гирифта нашуд',
      date_invalid: 'сана нест, муҳлат баъди 7 рӯз',
    },
    stockKept: (app, file) => `Боқимонда ${app} мемонад; дар файл ${file}`,
    knownAs: (name) => `Дар ин ҷо: ${name}`,
  },
});
