import { translations } from '../translations';

export const settingsWords = translations({
  en: {
    title: 'Settings',
    shop: 'Shop',
    records: 'Your records',
    app: 'The app',
    shopDetails: 'Name, currency and usual margin',
    margin: 'Usual margin',
    marginHint:
      'If you sell mostly by amount: how much of every 100 is profit. It gives a second, estimated profit.',
    currencyNote: 'Amounts that are already recorded are not converted.',
  },
  ru: {
    title: 'Настройки',
    shop: 'Магазин',
    records: 'Ваши записи',
    app: 'Приложение',
    shopDetails: 'Название, валюта и доля прибыли',
    margin: 'Доля прибыли',
    marginHint:
      'Если продаёте в основном суммой: сколько из каждых 100 остаётся прибылью. Появится вторая, примерная прибыль.',
    currencyNote: 'Уже записанные суммы не пересчитываются.',
  },
  tg: {
    title: 'Танзимот',
    shop: 'Мағоза',
    records: 'Сабтҳои шумо',
    app: 'Барнома',
    shopDetails: 'Ном, асъор ва фоидаи маъмулӣ',
    margin: 'Фоидаи маъмулӣ',
    marginHint:
      'Агар бештар бо маблағ фурӯшед: аз ҳар 100 чандаш фоида аст. Фоидаи дуюм, тахминӣ нишон дода мешавад.',
    currencyNote: 'Маблағҳои сабтшуда аз нав ҳисоб намешаванд.',
  },
});
