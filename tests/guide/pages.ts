/** The guide as the repository shows it, made from the app's own text and pictures. */
import { LANGUAGES, type Language } from '@shop-ledger/ledger';
import { LANGUAGE_NAMES } from '../../apps/mobile/src/i18n/translations';
import { guideWords, TOPICS } from '../../apps/mobile/src/i18n/words/guide';
import { onboardingWords } from '../../apps/mobile/src/i18n/words/onboarding';
import { pictureOf } from './pictures';

function pageIn(language: Language) {
  const { title, origin, topics } = guideWords[language];
  const blocks = [
    '<!-- `npm run guide` makes this page from apps/mobile/src/i18n/words/guide.ts. -->',
    `# ${onboardingWords[language].appName}. ${title}`,
    LANGUAGES.map((each) =>
      each === language ? LANGUAGE_NAMES[each] : `[${LANGUAGE_NAMES[each]}](${each}.md)`,
    ).join(' · '),
    ...TOPICS.flatMap((topic) => [
      `## ${topics[topic].title}`,
      topics[topic].steps.map((step, place) => `${place + 1}. ${step}`).join('\n'),
      `<img src="../../${pictureOf(topic, language)}" alt="${topics[topic].picture}" width="270">`,
    ]),
    origin,
  ];
  return `${blocks.join('\n\n')}\n`;
}

export const PAGES = LANGUAGES.map((language) => ({
  path: `docs/guide/${language}.md`,
  text: pageIn(language),
}));
