/** Saves every stop of the tour in every look, as dist/screenshots/LOOK/STOP.png. */
import { LANGUAGES } from '@shop-ledger/ledger';
import { screenshot, type Page } from '../browser/support';
import { settled } from '../browser/tour/driver';
import { tour, type Walk } from '../browser/tour/walk';

const LOOKS: Record<Walk['text'], Walk['looks']> = {
  100: [
    ['small', 'light'],
    ['small', 'dark'],
    ['usual', 'light'],
    ['wide', 'light'],
    ['wide', 'dark'],
  ],
  // Just short of the size at which rows become columns. A browser takes only whole pixels.
  125: [
    ['small', 'light'],
    ['usual', 'dark'],
  ],
  200: [
    ['small', 'light'],
    ['small', 'dark'],
    ['usual', 'dark'],
  ],
};

/** Runs in the page. Scrolls what is in front, and says whether it moved by more than a margin. */
function scrollTo(top: number) {
  const front = [...document.querySelectorAll('[aria-modal=true]')].at(-1) ?? document.body;
  const scroller = [...front.querySelectorAll('div')].find(
    (each) => each.scrollHeight > each.clientHeight + 24 && getComputedStyle(each).overflowY === 'auto',
  );
  if (scroller) scroller.scrollTop = top;
  return scroller !== undefined;
}

/** What scrolls is taken twice: at its top, and at its end. */
async function save(phone: Page, stop: string, look: string) {
  const scrolls = await phone.evaluate(scrollTo, 0);
  if (scrolls) await settled(phone);
  await screenshot(phone, `${look}/${stop}`);
  if (!scrolls) return;
  await phone.evaluate(scrollTo, 1e6);
  await settled(phone);
  await screenshot(phone, `${look}/${stop}.end`);
  await phone.evaluate(scrollTo, 0);
}

for (const language of LANGUAGES)
  for (const text of [100, 125, 200] as const) tour({ language, text, looks: LOOKS[text] }, save);
