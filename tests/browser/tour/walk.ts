/** Takes phones round the stops, and checks each stop in several looks. */
import { loginOf } from '../../sync/world';
import { expect, test, type Page } from '../support';
import { atHome, enterCredentials, figure, fill, foundShop, press, signIn } from '../support/team';
import { LANGUAGE_NAMES, wordsIn } from '../support/words';
import { countUnanswered, open, settled, take } from './driver';
import { layoutFaults } from './faults';
import { crowdedShop } from './shop';
import * as stops from './stops';

const SIZES = {
  small: { width: 320, height: 568 },
  usual: { width: 360, height: 740 },
  wide: { width: 1100, height: 1000 },
};

/** The language and the text size hold for a whole walk. The looks change at each stop. */
export interface Walk {
  language: 'tg' | 'ru' | 'en';
  text: 100 | 125 | 200;
  looks: [keyof typeof SIZES, 'light' | 'dark'][];
}

/** What else to do at each stop. It may find faults of its own. */
type Visit = (phone: Page, stop: string, look: string) => Promise<string[] | void>;

async function owner({ server, newPhone }) {
  const [{ ids, inviteAnother }, phone] = await Promise.all([crowdedShop(server), newPhone()]);
  const invite = await inviteAnother();
  await signIn(phone);
  await atHome(phone);
  async function joinByCode() {
    const [code, other] = [await figure(phone, 'invite-code').innerText(), await newPhone()];
    await press(other, 'Join as employee');
    await fill(other, 'Invite code', code);
    await enterCredentials(other, loginOf('nigina'));
    await press(other, 'Join');
  }
  return { phone, ids: { ...ids, invite, joinByCode } };
}

async function employee({ server, newPhone }) {
  const { ids, inviteAgain } = await crowdedShop(server);
  const phone = await newPhone({ path: (await inviteAgain()).link });
  await enterCredentials(phone, loginOf('gulbahor.new'));
  await press(phone, 'Join');
  await atHome(phone);
  return { phone, ids };
}

async function founder({ newPhone }) {
  const phone = await newPhone();
  await foundShop(phone);
  return { phone };
}

const visitor = async ({ newPhone }) => ({ phone: await newPhone(), picker: 'Welcome' });

/** Who holds the phone, and where they go. Each part has a server of its own. */
export const PARTS = {
  visitor: [visitor, stops.visitorStops],
  empty: [founder, stops.emptyStops],
  team: [owner, stops.teamStops],
  money: [owner, stops.moneyStops],
  goods: [owner, stops.goodsStops],
  counter: [owner, stops.counterStops],
  employee: [employee, stops.employeeStops],
};

async function prepare(phone: Page, { language, text }: Walk, picker = 'Settings') {
  const browser = await phone.context().newCDPSession(phone);
  await browser.send('Page.setFontSizes', { fontSizes: { standard: (16 * text) / 100 } });
  await phone.addInitScript(countUnanswered);
  await phone.reload();
  await open(phone, wordsIn('en').common.leave.confirm, picker);
  await take(phone, LANGUAGE_NAMES[language]);
}

/** Declares a test for each part of the tour. */
export function tour(walk: Walk, visit: Visit) {
  const { language, text, looks } = walk;
  const leave = wordsIn(language).common.leave.confirm;
  for (const [part, [arrive, stopsOf]] of Object.entries(PARTS))
    test(`${language} at ${text}%, ${part}: every screen is whole`, async ({ server, newPhone }) => {
      test.setTimeout(test.info().timeout * (1 + looks.length));
      const { phone, ids, picker } = await arrive({ server, newPhone });
      await prepare(phone, walk, picker);
      const found: string[] = [];
      for (const { name, route, params, steps } of stopsOf(language, ids)) {
        await test.step(name, async () => {
          // Steps are taken in the first look, so that they prove it can be used.
          await phone.setViewportSize(SIZES[looks[0][0]]);
          if (route) await open(phone, leave, route, params);
          for (const step of steps) await take(phone, step);
        });
        for (const [size, colorScheme] of looks) {
          await Promise.all([phone.setViewportSize(SIZES[size]), phone.emulateMedia({ colorScheme })]);
          await settled(phone);
          const look = `${language}-${text}-${size}-${colorScheme}`;
          const faults = await layoutFaults(phone, language);
          faults.push(...((await visit(phone, `${part}-${name}`, look)) ?? []));
          found.push(...faults.map((fault) => `${name}, ${look}: ${fault}`));
        }
      }
      expect(found).toEqual([]);
    });
}
