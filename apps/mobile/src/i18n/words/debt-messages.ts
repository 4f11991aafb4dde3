import { translations } from '../translations';

/** What the shop sends to a customer or a supplier, in their language. */
export const debtMessages = translations({
  en: {
    owed: (shop: string, amount: string) =>
      `Hello! A friendly reminder from ${shop}: your balance is ${amount}.`,
    dueOn: (date: string) => `It is due on ${date}.`,
    wasDue: (date: string) => `It has been due since ${date}.`,
    partDueOn: (part: string, date: string) => `Of this, ${part} is due on ${date}.`,
    partWasDue: (part: string, date: string) => `Of this, ${part} has been due since ${date}.`,
    thanks: 'Thank you!',
    statement: (date: string) => `Statement as of ${date}`,
    broughtForward: 'Brought forward',
    toPay: { customer: 'To pay', supplier: 'We owe' },
  },
  ru: {
    owed: (shop, amount) => `Здравствуйте! ${shop} напоминает: ${amount} — остаток вашего долга.`,
    dueOn: (date) => `Срок оплаты — ${date}.`,
    wasDue: (date) => `Срок оплаты был ${date}.`,
    partDueOn: (part, date) => `Из них ${part} — до ${date}.`,
    partWasDue: (part, date) => `Из них ${part} ждём с ${date}.`,
    thanks: 'Спасибо!',
    statement: (date) => `Выписка на ${date}`,
    broughtForward: 'Прежний остаток',
    toPay: { customer: 'К оплате', supplier: 'Мы должны' },
  },
  tg: {
    owed: (shop, amount) => `Ассалому алайкум! ${shop} бо эҳтиром ёдрас мекунад: қарзи Шумо ${amount} аст.`,
    dueOn: (date) => `Муҳлати пардохт: ${date}.`,
    wasDue: (date) => `Муҳлати пардохт ${date} буд.`,
    partDueOn: (part, date) => `Аз он ${part} бояд то ${date} пардохт шавад.`,
    partWasDue: (part, date) => `Аз он ${part} бояд то ${date} пардохт мешуд.`,
    thanks: 'Ташаккур!',
    statement: (date) => `Ҳисобнома то ${date}`,
    broughtForward: 'Боқимондаи пешина',
    toPay: { customer: 'Барои пардохт', supplier: 'Мо қарздорем' },
  },
});
