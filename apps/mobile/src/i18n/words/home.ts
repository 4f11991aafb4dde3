import { translations } from '../translations';

export const homeWords = translations({
  en: {
    profitToday: 'Today’s profit',
    estimate: (amount: string) => `Estimated at the usual margin: ${amount}`,
    nothingYet: 'Nothing yet today. Tap “New sale”: you need no products to start.',
    checkDate: (date: string) =>
      `This phone says that today is ${date}. If it is not, correct the phone’s date.`,
    suppliersWaiting: 'Suppliers waiting to be paid',
    dateIsRight: 'The date is right',
  },
  ru: {
    profitToday: 'Прибыль за сегодня',
    estimate: (amount) => `Примерно, по доле прибыли: ${amount}`,
    nothingYet: 'Сегодня пока пусто. Нажмите «Новая продажа»: начать можно и без товаров.',
    checkDate: (date) => `На телефоне сегодня ${date}. Если это не так, исправьте дату в его настройках.`,
    suppliersWaiting: 'Поставщики ждут оплаты',
    dateIsRight: 'Дата верная',
  },
  tg: {
    profitToday: 'Фоидаи имрӯз',
    estimate: (amount) => `Тахминан, бо фоидаи маъмулӣ: ${amount}`,
    nothingYet: 'Имрӯз ҳоло сабт нест. «Фурӯши нав»-ро пахш кунед: бе рӯйхати мол ҳам мешавад.',
    checkDate: (date) => `Дар телефон имрӯз ${date} аст. Агар нодуруст бошад, санаи телефонро ислоҳ кунед.`,
    suppliersWaiting: 'Таъминкунандагон мунтазири пардохт',
    dateIsRight: 'Сана дуруст аст',
  },
});
