import { translations } from '../translations';

export const lockWords = translations({
  en: {
    title: 'App lock',
    off: 'Off. It asks for the phone’s own fingerprint or PIN',
    on: 'On. The app opens with the phone’s own fingerprint or PIN',
    after: 'Lock after being away for',
    minutes: (count: number) => `${count} min`,
    noScreenLock: 'This phone has no screen lock. Set a PIN in the phone’s settings first.',
    lockNow: 'Lock the app',
    locked: 'The app is locked',
    unlock: 'Unlock',
    prompt: 'Unlock the app',
    wayOut:
      'Use the phone’s PIN. If that fails too, turn the screen lock off in the phone’s settings, and the app opens.',
  },
  ru: {
    title: 'Блокировка приложения',
    off: 'Выключена. Спрашивает отпечаток или PIN-код телефона',
    on: 'Включена. Приложение открывается отпечатком или PIN-кодом телефона',
    after: 'Через сколько блокировать',
    minutes: (count) => `${count} мин`,
    noScreenLock: 'На телефоне нет блокировки экрана. Сначала задайте PIN-код в настройках телефона.',
    lockNow: 'Заблокировать приложение',
    locked: 'Приложение заблокировано',
    unlock: 'Разблокировать',
    prompt: 'Разблокируйте приложение',
    wayOut:
      'Введите PIN-код телефона. Если и он не помогает, отключите блокировку экрана в настройках телефона, и приложение откроется.',
  },
  tg: {
    title: 'Қулфи барнома',
    off: 'Хомӯш. Изи ангушт ё PIN-рамзи телефонро мепурсад',
    on: 'Фаъол. Барнома бо изи ангушт ё PIN-рамзи телефон кушода мешавад',
    after: 'Баъди чанд вақт қулф шавад',
    minutes: (count) => `${count} дақ.`,
    noScreenLock: 'Ин телефон қулфи экран надорад. Аввал дар танзимоти телефон PIN-рамз гузоред.',
    lockNow: 'Қулф кардани барнома',
    locked: 'Барнома қулф аст',
    unlock: 'Кушодан',
    prompt: 'Қулфи барномаро кушоед',
    wayOut:
      'PIN-рамзи телефонро нависед. Агар он ҳам нашавад, дар танзимоти телефон қулфи экранро хомӯш кунед, барнома кушода мешавад.',
  },
});
