/** The sellers' guide. `npm run guide` makes docs/guide from it. */
import { translations } from '../translations';
import { guideButtons } from './guide-buttons';

export const TOPICS = [
  'sale',
  'weight',
  'credit',
  'arrival',
  'mistakes',
  'shifts',
  'employee',
  'safety',
] as const;
export type Topic = (typeof TOPICS)[number];

interface Guide {
  title: string;
  /** Ends the repository's page. */
  origin: string;
  /** `picture` says what the topic's screenshot shows. */
  topics: Record<Topic, { title: string; steps: string[]; picture: string }>;
}

const { en, ru, tg } = guideButtons;

export const guideWords = translations<Guide>({
  en: {
    title: 'Guide',
    origin: 'The Tajik and the Russian are model-written, and no native speaker has read them.',
    topics: {
      sale: {
        title: 'Your first sale',
        steps: [
          `Tap ${en.startAsOwner}, and name your shop. You need no internet.`,
          `Tap ${en.newSale}.`,
          `Tap the products. If you have none yet, type the sum under ${en.amount}.`,
          `Tap ${en.cash} or ${en.card}. The sale is saved, and you see today’s profit.`,
        ],
        picture: 'A new sale, with two products in the basket',
      },
      weight: {
        title: 'Weight and haggling',
        steps: [
          'Tap a product that is sold by weight, and type a number.',
          'Two buttons appear. Tap the left one if you meant the weight, or the right one if you meant the money.',
          `Agreed on another price? Tap ${en.total}, type the new sum, and take the payment.`,
        ],
        picture: 'Rice: 10 kg on the left button, or 10 somoni’s worth on the right',
      },
      credit: {
        title: 'Credit and repayment',
        steps: [
          `Make the sale as usual, and tap ${en.credit}.`,
          `Choose the due date, then tap the customer’s name or ${en.newCustomer}.`,
          `When they bring money: ${en.debts} → their name → ${en.paid}. They can pay all of it or a part.`,
          `If they are late, ${en.remind} writes a polite message for you to send.`,
          `To copy in your notebook: ${en.debts} → ${en.oldDebt}.`,
        ],
        picture: 'A customer’s debt, and the buttons under it',
      },
      arrival: {
        title: 'Goods arriving',
        steps: [
          `Add each product once: ${en.products} → ${en.addProduct}. The profit needs its purchase price.`,
          `When goods come, tap ${en.arrival}. Tap each product, and type its quantity and purchase price.`,
          `Tap ${en.next}, choose how it was paid, and tap ${en.save}.`,
          `Goods taken on credit show in ${en.debts} → ${en.weOwe}.`,
        ],
        picture: 'An arrival, and the choice of how it was paid',
      },
      mistakes: {
        title: 'Mistakes and returns',
        steps: [
          `Just tapped the wrong thing? Tap ${en.undo} while it shows.`,
          `Noticed later? ${en.journal} → the entry → ${en.void}. An employee can void only their own entries, on the same day.`,
          `Goods brought back? ${en.journal} → the sale → ${en.return}. Pick what comes back.`,
          `Give the money back with ${en.cash}, or tap ${en.offDebt}.`,
        ],
        picture: 'A return of one product from a sale',
      },
      shifts: {
        title: 'Shifts',
        steps: [
          `An employee begins the day with ${en.openShift}, and types the cash in the till. The owner needs no shift.`,
          `For cash that is not a sale or an expense: ${en.myShift} → ${en.cashIn} or ${en.cashOut}.`,
          `In the evening: ${en.myShift} → ${en.closeShift}. Count the cash first. Then the app shows what should be there.`,
          `The owner sees each shortage and surplus in ${en.shifts}.`,
        ],
        picture: 'Closing a shift: the expected cash beside the counted cash',
      },
      employee: {
        title: 'An employee',
        steps: [
          `With the internet on: ${en.settings} → ${en.register}. If it asks for a server, get the address from whoever gave you the app.`,
          `Then ${en.settings} → ${en.team} → ${en.invite}.`,
          `On their own phone they tap ${en.join}, scan your code, and type their email and a password.`,
          'They can sell without the internet too. You see those sales once both phones are online.',
          `When they leave, tap their name and ${en.deactivate}. If their phone is stolen, tap ${en.block}.`,
        ],
        picture: 'An invite, with its QR code',
      },
      safety: {
        title: 'Keeping the records safe',
        steps: [
          'Without a backup or an account, a lost phone takes your records with it.',
          `${en.settings} → ${en.backup} → ${en.writeCode}. Keep the paper at home: no backup opens without that code.`,
          `Tap ${en.toFile}, and send it to yourself in a messenger. Do it at least once a week.`,
          `On a new phone tap ${en.restoreFrom}. If you have an account, tap ${en.signIn} instead.`,
          `A lost phone stays in your account. To sign it out: ${en.settings} → ${en.account} → ${en.changePassword}.`,
        ],
        picture: 'The backup screen, ready to send a file',
      },
    },
  },
  ru: {
    title: 'Как пользоваться',
    origin: 'Русский и таджикский текст написан языковой моделью. Носители языка его не проверяли.',
    topics: {
      sale: {
        title: 'Первая продажа',
        steps: [
          `Нажмите ${ru.startAsOwner} и назовите магазин. Интернет не нужен.`,
          `Нажмите ${ru.newSale}.`,
          `Нажимайте на товары. Если их ещё нет, введите сумму на вкладке ${ru.amount}.`,
          `Нажмите ${ru.cash} или ${ru.card}. Продажа сохранена, и видна прибыль за сегодня.`,
        ],
        picture: 'Новая продажа, в корзине два товара',
      },
      weight: {
        title: 'Вес и торг',
        steps: [
          'Нажмите на весовой товар и введите число.',
          'Внизу две кнопки. Если это вес, нажмите левую. Если это деньги — правую.',
          `Договорились о другой цене? Нажмите ${ru.total}, введите новую сумму и примите оплату.`,
        ],
        picture: 'Рис: на левой кнопке 10 кг, на правой — на 10 сомони',
      },
      credit: {
        title: 'Долг и его оплата',
        steps: [
          `Соберите продажу как обычно и нажмите ${ru.credit}.`,
          `Выберите срок оплаты, затем нажмите на имя клиента или ${ru.newCustomer}.`,
          `Когда принесут деньги: ${ru.debts} → имя → ${ru.paid}. Можно принять всё или часть.`,
          `Если срок прошёл, нажмите ${ru.remind} и отправьте готовое вежливое сообщение.`,
          `Чтобы переписать тетрадь: ${ru.debts} → ${ru.oldDebt}.`,
        ],
        picture: 'Долг клиента и кнопки под ним',
      },
      arrival: {
        title: 'Привезли товар',
        steps: [
          `Каждый товар добавьте один раз: ${ru.products} → ${ru.addProduct}. Для прибыли нужна цена закупки.`,
          `Когда привезут товар, нажмите ${ru.arrival}. Выберите товары, введите количество и цену закупки.`,
          `Нажмите ${ru.next}, выберите, как оплачено, и нажмите ${ru.save}.`,
          `Взятое в долг видно здесь: ${ru.debts} → ${ru.weOwe}.`,
        ],
        picture: 'Приход и выбор, как он оплачен',
      },
      mistakes: {
        title: 'Ошибки и возвраты',
        steps: [
          `Только что нажали не то? Нажмите ${ru.undo}, пока кнопка видна.`,
          `Заметили позже? ${ru.journal} → запись → ${ru.void}. Сотрудник может отменить только свои сегодняшние записи.`,
          `Товар принесли назад? ${ru.journal} → продажа → ${ru.return}. Отметьте, что возвращают.`,
          `Отдайте деньги и нажмите ${ru.cash} либо нажмите ${ru.offDebt}.`,
        ],
        picture: 'Возврат одного товара из продажи',
      },
      shifts: {
        title: 'Смены',
        steps: [
          `Утром сотрудник нажимает ${ru.openShift} и вводит, сколько наличных в кассе. Владельцу смена не нужна.`,
          `Просто положить или забрать деньги: ${ru.myShift} → ${ru.cashIn} или ${ru.cashOut}.`,
          `Вечером: ${ru.myShift} → ${ru.closeShift}. Сначала посчитайте наличные. Потом приложение покажет, сколько должно быть.`,
          `Недостачи и излишки владелец видит в разделе ${ru.shifts}.`,
        ],
        picture: 'Закрытие смены: сколько должно быть в кассе и сколько посчитано',
      },
      employee: {
        title: 'Сотрудник',
        steps: [
          `Включите интернет: ${ru.settings} → ${ru.register}. Если нужен адрес сервера, спросите у того, кто дал вам приложение.`,
          `Затем ${ru.settings} → ${ru.team} → ${ru.invite}.`,
          `Сотрудник на своём телефоне нажимает ${ru.join}, сканирует ваш код, вводит почту и пароль.`,
          'Продавать можно и без интернета. Вы увидите эти продажи, когда он появится на обоих телефонах.',
          `Если сотрудник уходит, нажмите на имя и ${ru.deactivate}. Если телефон украли — ${ru.block}.`,
        ],
        picture: 'Приглашение с QR-кодом',
      },
      safety: {
        title: 'Как не потерять записи',
        steps: [
          'Без резервной копии или аккаунта записи пропадут вместе с телефоном.',
          `${ru.settings} → ${ru.backup} → ${ru.writeCode}. Храните бумагу дома: без этого кода копию не открыть.`,
          `Нажмите ${ru.toFile} и отправьте его себе в мессенджер. Делайте так хотя бы раз в неделю.`,
          `На новом телефоне нажмите ${ru.restoreFrom}. А если есть аккаунт — ${ru.signIn}.`,
          `Потерянный телефон остаётся в аккаунте. Чтобы он вышел: ${ru.settings} → ${ru.account} → ${ru.changePassword}.`,
        ],
        picture: 'Экран резервной копии с кнопкой отправки файла',
      },
    },
  },
  tg: {
    title: 'Тарзи истифода',
    origin: 'Матни тоҷикӣ ва русиро зеҳни сунъӣ навиштааст. Аҳли забон онро насанҷидаанд.',
    topics: {
      sale: {
        title: 'Фурӯши аввал',
        steps: [
          `Пахш кунед: ${tg.startAsOwner}. Номи мағозаро нависед. Интернет лозим нест.`,
          `Пахш кунед: ${tg.newSale}.`,
          `Молҳоро пахш кунед. Агар ҳоло мол набошад, дар бахши ${tg.amount} маблағро нависед.`,
          `Пахш кунед: ${tg.cash} ё ${tg.card}. Фурӯш сабт мешавад ва фоидаи имрӯзро мебинед.`,
        ],
        picture: 'Фурӯши нав, дар сабад ду мол',
      },
      weight: {
        title: 'Вазн ва савдо кардан',
        steps: [
          'Молеро, ки бо вазн мефурӯшед, пахш кунед ва адад нависед.',
          'Дар поён ду тугма ҳаст. Агар ин вазн бошад, тугмаи чапро пахш кунед. Агар пул бошад, тугмаи ростро.',
          `Ба нархи дигар розӣ шудед? Пахш кунед: ${tg.total}. Маблағи навро нависед ва пулро гиред.`,
        ],
        picture: 'Биринҷ: дар тугмаи чап 10 кг, дар тугмаи рост ба 10 сомонӣ',
      },
      credit: {
        title: 'Насия ва пардохти қарз',
        steps: [
          `Молро мисли ҳамеша интихоб карда, пахш кунед: ${tg.credit}.`,
          `Муҳлати пардохтро интихоб кунед, баъд номи мизоҷро. Агар дар рӯйхат набошад: ${tg.newCustomer}.`,
          `Вақте ки пул меорад: ${tg.debts} → номи ӯ → ${tg.paid}. Ҳамаашро ё қисмашро гирифтан мумкин аст.`,
          `Агар муҳлат гузарад, тугмаи ${tg.remind} паёми боэҳтиром тайёр мекунад. Онро фиристед.`,
          `Барои гузарондани қарзҳои дафтар: ${tg.debts} → ${tg.oldDebt}.`,
        ],
        picture: 'Қарзи мизоҷ ва тугмаҳои зери он',
      },
      arrival: {
        title: 'Мол омад',
        steps: [
          `Ҳар молро як бор илова кунед: ${tg.products} → ${tg.addProduct}. Барои фоида нархи харид лозим аст.`,
          `Вақте ки мол меояд, пахш кунед: ${tg.arrival}. Молро интихоб карда, миқдор ва нархи харидро нависед.`,
          `Пахш кунед: ${tg.next}. Тарзи пардохтро интихоб кунед, баъд: ${tg.save}.`,
          `Қарзи моли насия дар ин ҷост: ${tg.debts} → ${tg.weOwe}.`,
        ],
        picture: 'Воридоти мол ва интихоби тарзи пардохт',
      },
      mistakes: {
        title: 'Хато ва баргардонӣ',
        steps: [
          `Ҳозир хато кардед? То тугма дар экран аст, пахш кунед: ${tg.undo}.`,
          `Баъдтар фаҳмидед? ${tg.journal} → сабт → ${tg.void}. Корманд танҳо сабтҳои имрӯзаи худро бекор карда метавонад.`,
          `Молро пас оварданд? ${tg.journal} → фурӯш → ${tg.return}. Интихоб кунед, ки чӣ бармегардад.`,
          `Агар пулро баргардонед, пахш кунед: ${tg.cash}. Агар аз қарз кам кунед: ${tg.offDebt}.`,
        ],
        picture: 'Баргардонии як мол аз фурӯш',
      },
      shifts: {
        title: 'Сменаҳо',
        steps: [
          `Саҳар корманд бо тугмаи ${tg.openShift} пули кассаро менависад. Ба соҳиб смена лозим нест.`,
          `Барои пуле, ки фурӯш ё хароҷот нест: ${tg.myShift} → ${tg.cashIn} ё ${tg.cashOut}.`,
          `Бегоҳ: ${tg.myShift} → ${tg.closeShift}. Аввал пулро ҳисоб кунед. Баъд барнома нишон медиҳад, ки чанд бояд бошад.`,
          `Соҳиб камомад ва зиёдатиро дар бахши ${tg.shifts} мебинад.`,
        ],
        picture: 'Бастани смена: нақди интизорӣ ва нақди ҳисобшуда',
      },
      employee: {
        title: 'Корманд',
        steps: [
          `Бо интернет: ${tg.settings} → ${tg.register}. Агар суроғаи сервер лозим шавад, аз касе пурсед, ки барномаро додааст.`,
          `Баъд ${tg.settings} → ${tg.team} → ${tg.invite}.`,
          `Корманд дар телефони худ пахш мекунад: ${tg.join}. Рамзи шуморо скан карда, почта ва парол менависад.`,
          'Ӯ бе интернет ҳам фурӯхта метавонад. Вақте ки ҳар ду телефон интернет доранд, ин фурӯшро мебинед.',
          `Агар аз кор равад: номи ӯ → ${tg.deactivate}. Агар телефонашро дузданд: ${tg.block}.`,
        ],
        picture: 'Даъват бо QR-рамз',
      },
      safety: {
        title: 'То сабтҳо гум нашаванд',
        steps: [
          'Бе нусхаи эҳтиётӣ ё аккаунт сабтҳо ҳамроҳи телефон гум мешаванд.',
          `${tg.settings} → ${tg.backup} → ${tg.writeCode}. Коғазро дар хона нигоҳ доред: бе ин рамз нусха кушода намешавад.`,
          `Пахш кунед: ${tg.toFile}. Онро дар паёмрасон ба худатон фиристед. Ақаллан ҳафтае як бор ҳамин тавр кунед.`,
          `Дар телефони нав пахш кунед: ${tg.restoreFrom}. Агар аккаунт дошта бошед: ${tg.signIn}.`,
          `Телефони гумшуда дар аккаунт мемонад. То ки он барояд: ${tg.settings} → ${tg.account} → ${tg.changePassword}.`,
        ],
        picture: 'Экрани нусхаи эҳтиётӣ бо тугмаи фиристодани файл',
      },
    },
  },
});
