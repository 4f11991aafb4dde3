import { translations } from '../translations';

/** The morning notification of what falls due. */
export const morningWords = translations({
  en: {
    setting: 'Morning notification',
    on: 'At 8:00, on days when a debt falls due',
    off: 'Off. Tells you at 8:00 which debts fall due',
    refused: 'The phone does not let this app show notifications. Allow them in its settings.',
    openSettings: 'Open the settings',
    unavailable: 'A browser cannot show it while the page is closed. It works in the phone app.',
    failed: 'The morning notification could not be set. It will be tried again.',
    title: 'Debts due today',
  },
  ru: {
    setting: 'Сводка по утрам',
    on: 'В 8:00, в дни, когда наступает срок долга',
    off: 'Выключена. В 8:00 сообщает, чей срок наступил',
    refused: 'Телефон не разрешает приложению показывать уведомления. Разрешите их в его настройках.',
    openSettings: 'Открыть настройки',
    unavailable:
      'Браузер не может показать её, пока страница закрыта. Она работает в приложении на телефоне.',
    failed: 'Не удалось настроить сводку по утрам. Приложение попробует ещё раз.',
    title: 'Сегодня срок оплаты',
  },
  tg: {
    setting: 'Огоҳиномаи саҳарӣ',
    on: 'Соати 8:00, дар рӯзҳое, ки муҳлати қарз мерасад',
    off: 'Хомӯш. Соати 8:00 мегӯяд, ки муҳлати кӣ расид',
    refused: 'Телефон ба ин барнома иҷозати огоҳинома намедиҳад. Дар танзимоти телефон иҷозат диҳед.',
    openSettings: 'Кушодани танзимот',
    unavailable:
      'Браузер ҳангоми пӯшида будани саҳифа онро нишон дода наметавонад. Он дар барномаи телефон кор мекунад.',
    failed: 'Огоҳиномаи саҳарӣ гузошта нашуд. Барнома боз кӯшиш мекунад.',
    title: 'Имрӯз муҳлати пардохт аст',
  },
});
