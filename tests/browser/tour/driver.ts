/** Moves a phone about the app faster than a person could. */
import { expect, type Page } from '../support';
import type { Step } from './stops';

/**
 * Runs in the page. The app has no addresses, so its navigator is found in React's tree.
 * With no name it goes to the first screen. It says whether it has arrived.
 */
function jump([name, params]) {
  const root = document.getElementById('root');
  const container = root[Object.keys(root).find((key) => key.startsWith('__reactContainer'))];
  const fibers = container ? [container.stateNode.current] : [];
  for (const fiber of fibers) {
    const navigator = fiber.memoizedProps?.value;
    if (navigator?.resetRoot && navigator.isReady()) {
      const [first] = navigator.getRootState().routes;
      const routes = !name || name === first.name ? [first] : [first, { name, params }];
      navigator.resetRoot({ routes });
      return navigator.getRootState().routes.length === routes.length;
    }
    fibers.push(...[fiber.child, fiber.sibling].filter(Boolean));
  }
  return false;
}

/** Waits until no question to the ledger is unanswered, and the page has stopped changing. */
export const settled = (phone: Page) =>
  phone.evaluate(async () => {
    let [last, calm] = ['', 0];
    while (calm < 4) {
      await new Promise(requestAnimationFrame);
      const now = document.body.innerHTML;
      const waiting = window.unanswered > 0 || now.includes('aria-busy="true"');
      calm = now === last && !waiting ? calm + 1 : 0;
      last = now;
    }
  });

/** Runs in the page before the app. SQLite works in a worker, which answers each message with one. */
export function countUnanswered() {
  window.unanswered = 0;
  window.Worker = class extends Worker {
    constructor(...given) {
      super(...given);
      this.addEventListener('message', () => (window.unanswered -= 1));
    }
    postMessage(...given) {
      window.unanswered += 1;
      super.postMessage(...given);
    }
  };
}

export async function take(phone: Page, step: Step) {
  if (typeof step === 'function') await step(phone);
  else {
    const front = phone.locator('body, [aria-modal=true]').last();
    const named = (role) => front.getByRole(role, { name: step, exact: true });
    await named('button').or(named('tab')).or(named('radio')).last().click();
  }
  await settled(phone);
}

/** Opens a screen afresh. `leave` is the answer that gives up a form. */
export async function open(phone: Page, leave: string, route: string, params?: object) {
  const giveUp = phone.getByRole('dialog').getByRole('button', { name: leave, exact: true });
  const atFirstScreen = async () => {
    if (await giveUp.isVisible()) await giveUp.click();
    else if (await phone.locator('[aria-modal=true]').count()) await phone.keyboard.press('Escape');
    else return phone.evaluate(jump, []);
  };
  await expect.poll(atFirstScreen, { intervals: [30] }).toBe(true);
  await phone.evaluate(jump, [route, params]);
  await settled(phone);
}
