/** The rest of what an exported file says. */
import type { Language } from '@shop-ledger/ledger';
import { words, type Translated } from './headings';

export const WORDS = {
  number: words('No.', '№', '№'),
  day: words('Date', 'Дата', 'Сана'),
  time: words('Time', 'Время', 'Вақт'),
  kind: words('Kind', 'Запись', 'Сабт'),
  sale: words('Sale', 'Продажа', 'Фурӯш'),
  return: words('Return', 'Возврат', 'Баргардонӣ'),
  seller: words('Seller', 'Продавец', 'Фурӯшанда'),
  author: words('Recorded by', 'Кто записал', 'Кӣ сабт кард'),
  owner: words('Owner', 'Владелец', 'Соҳиб'),
  employee: words('Employee', 'Сотрудник', 'Корманд'),
  supplier: words('Supplier', 'Поставщик', 'Таъминкунанда'),
  plainAmount: words('Sale by amount', 'Продажа суммой', 'Фурӯш бо маблағ'),
  quantity: words('Quantity', 'Количество', 'Миқдор'),
  price: words('Price', 'Цена', 'Нарх'),
  amount: words('Amount', 'Сумма', 'Маблағ'),
  category: words('Category', 'На что', 'Барои чӣ'),
  method: words('Payment', 'Оплата', 'Пардохт'),
  note: words('Note', 'Заметка', 'Эзоҳ'),

  shop: words('Shop', 'Магазин', 'Мағоза'),
  allPoints: words('All points', 'Все точки', 'Ҳамаи нуқтаҳо'),
  from: words('First day', 'Первый день', 'Рӯзи аввал'),
  to: words('Last day', 'Последний день', 'Рӯзи охир'),
  currency: words('Currency', 'Валюта', 'Асъор'),
  revenue: words('Revenue', 'Выручка', 'Даромад'),
  cost: words('Cost of goods', 'Себестоимость', 'Арзиши аслӣ'),
  expenses: words('Expenses', 'Расходы', 'Хароҷот'),
  losses: words('Losses', 'Потери', 'Талафот'),
  profit: words('Profit', 'Прибыль', 'Фоида'),
  uncosted: words(
    'Amount sales, which have no cost',
    'Продажи суммой, без себестоимости',
    'Фурӯш бо маблағ, бе арзиши аслӣ',
  ),
  receipts: words('Receipts', 'Чеки', 'Чекҳо'),
  average: words('Average receipt', 'Средний чек', 'Чеки миёна'),
  cash: words('Cash', 'Наличные', 'Нақд'),
  card: words('Card / transfer', 'Карта / перевод', 'Корт / интиқол'),
  credit: words('On credit', 'В долг', 'Насия'),
  repaid: words('Debts paid back', 'Вернули долгов', 'Қарзҳои пардохтшуда'),
  rent: words('Rent', 'Аренда', 'Иҷора'),
  transport: words('Transport', 'Транспорт', 'Нақлиёт'),
  goods: words('Goods', 'Товар', 'Мол'),
  salary: words('Salary', 'Зарплата', 'Маош'),
  other: words('Other', 'Прочее', 'Дигар'),
  stocked: words('Goods for stock', 'Товар на склад', 'Мол барои анбор'),
  spoiled: words('Spoiled', 'Испорчено', 'Вайроншуда'),
  shortage: words('Short at a count', 'Недостача', 'Камомад'),
  forgiven: words('Debts forgiven', 'Прощённые долги', 'Қарзҳои бахшидашуда'),
  asOf: words('Debts and stock as of', 'Долги и склад на', 'Қарзҳо ва анбор то'),
  owedToUs: words('They owe us', 'Нам должны', 'Ба мо қарздоранд'),
  weOwe: words('We owe', 'Мы должны', 'Мо қарздорем'),
  stockWorth: words('Stock at cost', 'Склад по закупке', 'Анбор бо нархи харид'),

  opened: words('Opened', 'Открыта', 'Кушода шуд'),
  closed: words('Closed', 'Закрыта', 'Баста шуд'),
  float: words('Starting float', 'Размен', 'Нақди ибтидоӣ'),
  expected: words('Expected cash', 'Должно быть в кассе', 'Нақди интизорӣ'),
  counted: words('Counted cash', 'Посчитано', 'Нақди ҳисобшуда'),
  difference: words('Difference', 'Разница', 'Фарқият'),
  correction: words('Correction after closing', 'Поправка после закрытия', 'Ислоҳ баъди бастан'),
};

export function inLanguage<Key extends string>(
  all: Record<Key, Translated>,
  language: Language,
): Record<Key, string> {
  const said = Object.entries<Translated>(all).map(([key, each]) => [key, each[language]]);
  return Object.fromEntries(said) as Record<Key, string>;
}
