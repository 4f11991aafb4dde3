/** Reads every Tajik and Russian phrase of the app and of its Excel files. */
import { readdirSync } from 'node:fs';
import { describe, expect, test } from 'vitest';
import * as headings from '../../../../packages/client/src/export/headings';
import { WORDS } from '../../../../packages/client/src/export/words';
import app from '../../app.json';
import { pluralRu } from './translations';

const COUNTS = [1, 2, 5, 11, 21];

/** What a phrase says. One that takes arguments is given `argument` for each. */
const say = (phrase, argument) =>
  typeof phrase === 'function' ? phrase(...Array(phrase.length).fill(argument)) : phrase;

/** Finds each `{ en, ru, tg }`, and walks the three side by side down to single phrases. */
function phrasesOf(value, key) {
  if (typeof value !== 'object') return [];
  if (!('tg' in value)) return Object.keys(value).flatMap((name) => phrasesOf(value[name], `${key}.${name}`));
  const { en, ru, tg } = value;
  if (typeof en !== 'object') return [{ key, en, ru, tg }];
  return Object.keys(en).flatMap((name) =>
    phrasesOf({ en: en[name], ru: ru[name], tg: tg[name] }, `${key}.${name}`),
  );
}

const sets = await Promise.all(
  readdirSync(new URL('words', import.meta.url)).map((file) => import(`./words/${file.slice(0, -3)}.ts`)),
);
const phrases = Object.entries(
  Object.assign({ export: WORDS, config: app.expo.locales }, headings, ...sets),
).flatMap(([name, set]) => phrasesOf(set, name));

function offenders(language, pattern, argument = 7) {
  return phrases
    .map((phrase) => [phrase.key, say(phrase[language], argument)])
    .filter(([, text]) => pattern.test(text))
    .map(([key, text]) => `${key}: ${text}`);
}

/** The word in use, and the beginnings of words that would name the same thing. */
const REJECTED = {
  ru: {
    клиент: 'покупател|заказчик',
    товар: 'продукт|номенклатур|позици',
    сотрудник: 'работник|кассир|персонал',
    владелец: 'хозя|собственник',
    долг: 'задолженн|кредит|дебитор|сальдо|баланс',
    оплата: 'плат[её]ж|погашен|гасят',
    приход: 'поступлени|приёмк|оприходов',
    пересчёт: 'инвентаризац|ревизи|подсчёт',
    выручка: 'доход|оборот',
    'доля прибыли': 'марж|наценк|рентабельн',
    расходы: 'затрат|издержк',
    запись: 'операци|транзакц|проводк|уч[её]т',
    отменить: 'аннулир|сторн',
    аккаунт: 'учётн|профил',
    копия: 'бэкап',
    экспорт: 'выгру[зж]',
    'не удалось': 'не получилось',
    навсегда: 'насовсем',
    текущий: 'нынешн',
    'на телефоне': 'в (этом )?телефоне',
  },
  tg: {
    мизоҷ: 'харидор|муштар',
    мол: 'маҳсулот|коло',
    корманд: 'коргар|ходим',
    соҳиб: 'молик|хӯҷаин',
    мағоза: 'дӯкон|дукон',
    таъминкунанда: 'таҳвилгар',
    касса: 'хазина',
    фоида: 'манфиат',
    парол: 'гузарвожа',
    рамз: 'код',
    аккаунт: 'ҳисоби (дигари )?Google',
    сабт: 'амалиёт',
    барӯйхатгирӣ: 'шумур(?!д)|инвентар',
    'ҳисобро баробар кардан': 'ҳисоббаробар',
    экспорт: 'содирот',
    нависед: 'ворид кунед',
    'такрор кунед': 'аз нав кӯшиш',
    идома: 'давом',
    баъди: 'пас аз',
    ҳоло: 'ҳанӯз',
    'ҷойи, рӯйи, куҳна, муҳлат': 'ҷои|рӯи|кӯҳна|мӯҳлат',
  },
};

/** Names and addresses, which every language writes in Latin letters. */
const LATIN =
  /Google|Drive|Excel|Loyverse|Face ID|CSV|\.xlsx?|UTF|Windows|PIN|QR|USD|https|\S*example\.com|ledger-backup\S*/g;

test('every set of words is read', () => {
  expect(phrases.length).toBeGreaterThan(900);
});

describe.each(['ru', 'tg'])('%s', (language) => {
  test('one word names one thing', () => {
    const found = Object.entries(REJECTED[language]).flatMap(([word, others]) =>
      offenders(language, new RegExp(`(?<!\\p{L})(${others})`, 'iu')).map((place) => `${place} → ${word}`),
    );
    expect(found).toEqual([]);
  });

  test('nothing is left in English', () => {
    const left = phrases.filter((phrase) => /[a-z]/i.test(say(phrase[language], 7).replace(LATIN, '')));
    expect(left.map(({ key }) => key)).toEqual([]);
  });

  test('whatever English inserts is inserted', () => {
    const inserted = (phrase) => {
      const given = [701, 702, 703, 704].slice(0, phrase.length);
      return given.filter((each) => phrase(...given).includes(each));
    };
    for (const phrase of phrases.filter(({ en }) => typeof en === 'function'))
      expect(inserted(phrase[language]), phrase.key).toEqual(inserted(phrase.en));
  });

  test('an inserted name takes no suffix', () => {
    expect(offenders(language, /§»?-?\p{L}/u, '§')).toEqual([]);
  });

  test('a sum that ends a sentence does not double its stop', () => {
    const sums = phrases.filter(({ en }) => /^\([^)]*(amount|owed|limit|price|profit)/.test(String(en)));
    expect(sums.length).toBeGreaterThan(10);
    expect(sums.filter((phrase) => say(phrase[language], 'сом.').includes('..'))).toEqual([]);
  });
});

test('each language keeps to its alphabet', () => {
  expect(offenders('tg', /(?![абвгғдеёжзиӣйкқлмнопрстуӯфхҳчҷшъэюя])\p{Script=Cyrillic}/iu)).toEqual([]);
  expect(offenders('ru', /(?![а-яё])\p{Script=Cyrillic}/iu)).toEqual([]);
});

test('Tajik writes ӣ only at the end of a word', () => {
  expect(offenders('tg', /ӣ\p{L}/iu)).toEqual([]);
});

test('a Russian noun has three forms after a number', () => {
  expect([0, ...COUNTS, 12, 22, 111].map((count) => pluralRu(count, 'день', 'дня', 'дней')).join(', ')).toBe(
    '0 дней, 1 день, 2 дня, 5 дней, 11 дней, 21 день, 12 дней, 22 дня, 111 дней',
  );
});

test('a word after a count agrees with it in Russian, and never changes in Tajik', () => {
  const formsOf = (phrase) =>
    COUNTS.map((count) => phrase(...Array(phrase.length - 1).fill('§'), count).match(/\d (\p{L}+)/u)?.[1]);
  const counted = phrases
    .filter(({ en }) => /^\([^)]*(count|days|least|kept)\)/.test(String(en)))
    .filter(({ ru }) => ![undefined, 'мин'].includes(formsOf(ru)[0]));
  expect(counted.length).toBeGreaterThan(10);
  for (const { key, ru, tg } of counted) {
    const [one, , five, eleven, twentyOne] = formsOf(ru);
    expect(one, key).not.toBe(five);
    expect([twentyOne, eleven], key).toEqual([one, five]);
    expect(new Set(formsOf(tg)).size, key).toBe(1);
  }
});
