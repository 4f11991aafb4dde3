import type { Language } from '@shop-ledger/ledger';

export type Translations<Words> = Record<Language, Words>;

/** A set of words in all three languages. A missing key or a wrong argument fails the build. */
export function translations<Words>(all: {
  en: Words;
  ru: NoInfer<Words>;
  tg: NoInfer<Words>;
}): Translations<Words> {
  return all;
}

/** Words that are put together from other sets, so that each is written once. */
export function inEachLanguage<Words>(make: (language: Language) => Words): Translations<Words> {
  return { en: make('en'), ru: make('ru'), tg: make('tg') };
}

/** Each in its own language. */
export const LANGUAGE_NAMES: Translations<string> = { tg: 'Тоҷикӣ', ru: 'Русский', en: 'English' };

/** `1 day`, `3 days`. Tajik needs nothing like it: a noun stays singular after a number. */
export function pluralEn(count: number, one: string, many: string): string {
  return `${count} ${count === 1 ? one : many}`;
}

/** `1 день`, `3 дня`, `5 дней`. */
export function pluralRu(count: number, one: string, few: string, many: string): string {
  const [last, lastTwo] = [count % 10, count % 100];
  if (lastTwo >= 11 && lastTwo <= 14) return `${count} ${many}`;
  return `${count} ${last === 1 ? one : last >= 2 && last <= 4 ? few : many}`;
}
