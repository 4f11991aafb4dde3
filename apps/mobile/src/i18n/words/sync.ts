import { pluralEn, pluralRu, translations } from '../translations';

export const syncWords = translations({
  en: {
    title: 'Sync',
    allSent: 'Everything is sent',
    pending: (count: number) => `${pluralEn(count, 'entry', 'entries')} waiting to be sent`,
    last: (moment: string) => `Last sync: ${moment}`,
    never: 'Not synced yet',
    now: 'Sync now',
    offline: 'No connection. Keep selling: everything is sent once it is back.',
    cannotStore: 'The phone cannot store what arrives. Free some space.',
    refused: (count: number) =>
      `The server has not taken ${pluralEn(count, 'entry', 'entries')}. Everything stays on this phone, and is tried again.`,
    serverFull:
      'The shop’s space on the server is full, so new entries stay on this phone. Keep selling, and ask whoever runs the server for more.',
    incomplete: 'Totals may be incomplete: some entries cannot be read. Update the app.',
    clock: (moment: string) =>
      `This phone’s clock differs from the server’s, which says ${moment}. Check the date and time.`,
    outOfStep:
      'The server knows another recovery code. Sign in again. If your password is refused, try the one before it.',
    enterInvite: 'Enter the invite',
    fetching: 'Fetching the shop’s records',
    resumes: 'If the connection drops, it carries on from where it stopped.',
    partial: 'Still fetching records. Totals may be incomplete.',
  },
  ru: {
    title: 'Синхронизация',
    allSent: 'Всё отправлено',
    pending: (count) => `Не отправлено: ${pluralRu(count, 'запись', 'записи', 'записей')}`,
    last: (moment) => `Последний раз: ${moment}`,
    never: 'Синхронизации ещё не было',
    now: 'Синхронизировать',
    offline: 'Связи нет. Продавайте дальше: всё отправится, когда она появится.',
    cannotStore: 'Телефон не может сохранить новые записи. Освободите место.',
    refused: (count) =>
      `Сервер не принял ${pluralRu(count, 'запись', 'записи', 'записей')}. Всё остаётся на телефоне и отправится снова.`,
    serverFull:
      'Место магазина на сервере закончилось, новые записи остаются на телефоне. Продавайте дальше и попросите администратора сервера добавить места.',
    incomplete: 'Итоги могут быть неполными: часть записей не читается. Обновите приложение.',
    clock: (moment) => `Часы телефона расходятся с сервером: там сейчас ${moment}. Проверьте дату и время.`,
    outOfStep:
      'На сервере другой код восстановления. Войдите снова. Если пароль не подходит, введите прежний.',
    enterInvite: 'Ввести код приглашения',
    fetching: 'Загружаем записи магазина',
    resumes: 'Если связь прервётся, загрузка продолжится с того же места.',
    partial: 'Записи ещё загружаются. Итоги могут быть неполными.',
  },
  tg: {
    title: 'Ҳамоҳангсозӣ',
    allSent: 'Ҳама фиристода шуд',
    pending: (count) => `${count} сабт фиристода нашудааст`,
    last: (moment) => `Бори охир: ${moment}`,
    never: 'Ҳоло ҳамоҳанг нашудааст',
    now: 'Ҳамоҳанг кардан',
    offline: 'Алоқа нест. Фурӯшро идома диҳед: бо пайдо шудани алоқа ҳамааш фиристода мешавад.',
    cannotStore: 'Телефон сабтҳои навро нигоҳ дошта наметавонад. Ҷой холӣ кунед.',
    refused: (count) =>
      `Сервер ${count} сабтро қабул накард. Онҳо дар телефон мемонанд ва боз фиристода мешаванд.`,
    serverFull:
      'Ҷойи мағоза дар сервер пур шуд, сабтҳои нав дар телефон мемонанд. Фурӯшро идома диҳед ва аз маъмури сервер ҷойи бештар пурсед.',
    incomplete: 'Ҳисобҳо шояд нопурра бошанд: баъзе сабтҳо хонда намешаванд. Барномаро нав кунед.',
    clock: (moment) => `Соати телефон аз сервер фарқ дорад: дар он ҷо ҳоло ${moment}. Сана ва вақтро санҷед.`,
    outOfStep:
      'Дар сервер рамзи барқарорсозӣ дигар аст. Аз нав ворид шавед. Агар парол қабул нашавад, пароли пешинаро нависед.',
    enterInvite: 'Навиштани рамзи даъват',
    fetching: 'Сабтҳои мағоза гирифта мешаванд',
    resumes: 'Агар алоқа канда шавад, аз ҳамон ҷо идома меёбад.',
    partial: 'Сабтҳо ҳоло гирифта мешаванд. Ҳисобҳо шояд нопурра бошанд.',
  },
});
