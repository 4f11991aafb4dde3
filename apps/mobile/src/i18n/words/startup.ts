import { translations } from '../translations';

export const startupWords = translations({
  en: {
    failed: 'The records did not open',
    reasons: {
      elsewhere: 'The app is open in another tab or window. Close it there, then try again.',
      noStorage: 'This browser cannot keep records here. Leave private mode, and use an https address.',
      newer: 'A newer version of the app wrote them. Update the app. Nothing was changed.',
      missing:
        'Their file is gone or empty. If you have a backup or an account, start afresh and restore them.',
      unreadable:
        'The file could not be read, and is left as it was. Free some space, restart the phone and try again.',
    },
    startAfresh: 'Start afresh',
    startAfreshQuestion: 'Start with empty records?',
    startAfreshMessage:
      'The old file stays on the phone. Next you can restore a backup, sign in, or set up a shop.',
    screenFailed: 'This screen could not be shown',
    recordsSafe: 'Everything that was saved is safe.',
  },
  ru: {
    failed: 'Записи не открылись',
    reasons: {
      elsewhere: 'Приложение открыто в другой вкладке или окне. Закройте его там и повторите.',
      noStorage:
        'Этот браузер не может хранить записи. Выйдите из режима инкогнито и откройте адрес с https.',
      newer: 'Их записала более новая версия приложения. Обновите приложение. Ничего не изменено.',
      missing:
        'Файл с записями пропал или пуст. Если есть резервная копия или аккаунт, начните заново и восстановите их.',
      unreadable: 'Файл не читается и оставлен как был. Освободите место, перезагрузите телефон и повторите.',
    },
    startAfresh: 'Начать заново',
    startAfreshQuestion: 'Начать с пустых записей?',
    startAfreshMessage:
      'Старый файл останется на телефоне. Дальше можно восстановить копию, войти или создать магазин.',
    screenFailed: 'Не удалось показать этот экран',
    recordsSafe: 'Сохранённые записи целы.',
  },
  tg: {
    failed: 'Сабтҳо кушода нашуданд',
    reasons: {
      elsewhere: 'Барнома дар варақа ё равзанаи дигар кушода аст. Онро пӯшед ва такрор кунед.',
      noStorage:
        'Ин браузер сабтҳоро нигоҳ дошта наметавонад. Аз реҷаи махфӣ бароед ва суроғаро бо https кушоед.',
      newer: 'Онҳоро версияи навтари барнома навиштааст. Барномаро нав кунед. Чизе тағйир наёфт.',
      missing:
        'Файли сабтҳо нест ё холӣ аст. Агар нусхаи эҳтиётӣ ё аккаунт дошта бошед, аз нав оғоз карда, барқарор кунед.',
      unreadable:
        'Файл хонда нашуд ва бетағйир монд. Ҷой холӣ кунед, телефонро хомӯшу фурӯзон кунед ва такрор кунед.',
    },
    startAfresh: 'Аз нав оғоз кардан',
    startAfreshQuestion: 'Бо сабтҳои холӣ оғоз мекунед?',
    startAfreshMessage:
      'Файли куҳна дар телефон мемонад. Баъд метавонед нусхаро барқарор кунед, ворид шавед ё мағоза созед.',
    screenFailed: 'Ин экран нишон дода нашуд',
    recordsSafe: 'Сабтҳои шумо гум нашудаанд.',
  },
});
