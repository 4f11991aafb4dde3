/** What is wrong with the screen or sheet in front. */
import AxeBuilder from '@axe-core/playwright';
import type { Page } from '../support';
import { NAMES } from './shop';

/** Addresses, codes, and the names of products and people, which stay in Latin letters in every language. */
const LATIN =
  /\S+@\S+|http\S+|localhost\S*|[\d.]+:\d+|\.\w{3,4}\b|\b([A-Z\d-]+|English|Shop Ledger|Excel|Google|Drive|Play|Loyverse|WhatsApp|Telegram|Windows|Ali|Said|Zarina|Jamshed|Barakat|Shop|ledger-backup)\b/g;

/** Runs in the page. A name that a person typed may end in an ellipsis, and the app's own words may not. */
function measure(names: string[]) {
  const shown = (element) => element.checkVisibility() && !element.closest('[aria-hidden=true]');
  const front = [...document.querySelectorAll('[aria-modal=true]')].at(-1) ?? document.body;
  const all = (selector) => [...front.querySelectorAll(selector)].filter(shown);
  const [faults, lines, texts] = [[], [], []];
  const rectsOf = (node, from = 0, to = node.length) => {
    const range = new Range();
    range.setStart(node, from);
    range.setEnd(node, to);
    return [...range.getClientRects()].filter(({ width }) => width > 1);
  };

  /**
   * The part of a box that shows, and the part that scrolling can show. `lost` says that some never shows,
   * or spills out of the button or the card that holds it.
   */
  function clip(whole, element) {
    const [seen, scrolls] = [{ ...whole }, {}];
    let [lost, scroller, reached] = [false];
    for (let parent = element; parent; parent = parent === front ? null : parent.parentElement) {
      const [style, edge] = [getComputedStyle(parent), parent.getBoundingClientRect()];
      const holds = parent === front || parent.matches('button') || style.borderTopLeftRadius !== '0px';
      if (!scroller && /auto|scroll/.test(style.overflow)) [scroller, reached] = [parent, { ...seen }];
      for (const [axis, start, end] of [
        ['overflowX', 'left', 'right'],
        ['overflowY', 'top', 'bottom'],
      ]) {
        if (style[axis] === 'visible' && !holds) continue;
        scrolls[axis] ||= /auto|scroll/.test(style[axis]);
        lost ||= !scrolls[axis] && (seen[start] < edge[start] - 1 || seen[end] > edge[end] + 1);
        [seen[start], seen[end]] = [Math.max(seen[start], edge[start]), Math.min(seen[end], edge[end])];
      }
    }
    return { seen, reached: reached ?? seen, scroller, lost };
  }

  function checkText(node) {
    const [element, text] = [node.parentElement, node.data.trim()];
    const { textOverflow, webkitLineClamp } = getComputedStyle(element);
    const mayEnd =
      (textOverflow === 'ellipsis' || webkitLineClamp !== 'none') &&
      names.some((name) => text.includes(name));
    texts.push(text);
    // Word by word, since a space may hang over the end of a line.
    const byTop = Map.groupBy(
      [...node.data.matchAll(/\S+/g)].flatMap(({ 0: word, index }) =>
        rectsOf(node, index, index + word.length),
      ),
      ({ top }) => Math.round(top),
    );
    for (const words of byTop.values()) {
      const [{ left, top, bottom, height }, { right }] = [words[0], words.at(-1)];
      // A line's box is taller than its letters.
      const letters = {
        left: left + 1,
        right: right - 1,
        top: top + height / 5,
        bottom: bottom - height / 5,
      };
      const line = clip(letters, element);
      if (line.lost && !mayEnd) faults.push(`cut off: ${text}`);
      lines.push({ ...line, element, text, toast: element.closest('[aria-live][role]') });
    }
    // An address has no spaces to wrap at.
    if (/@|:\/\//.test(text)) return;
    for (const { 0: word, index } of node.data.matchAll(/\p{L}+|\d[\d\u00a0\u202f,.]*\d/gu)) {
      const tops = new Set(rectsOf(node, index, index + word.length).map(({ top }) => Math.round(top)));
      if (tops.size > 1 && !names.some((name) => name.includes(word))) faults.push(`broken in two: ${word}`);
    }
  }

  const walker = document.createTreeWalker(front, NodeFilter.SHOW_TEXT);
  for (let node; (node = walker.nextNode());) {
    if (node.data.trim() && shown(node.parentElement) && !node.parentElement.matches('textarea'))
      checkText(node);
  }

  const meet = (a, b) =>
    Math.min(a.right, b.right) > Math.max(a.left, b.left) &&
    Math.min(a.bottom, b.bottom) > Math.max(a.top, b.top);
  for (const [index, a] of lines.entries())
    for (const b of lines.slice(index + 1)) {
      const part = a.scroller === b.scroller ? 'reached' : 'seen';
      if (a.element !== b.element && a.toast === b.toast && meet(a[part], b[part]))
        faults.push(`overlap: ${a.text} / ${b.text}`);
    }

  const pen = document.createElement('canvas').getContext('2d');
  for (const input of all('input[placeholder]').filter(({ value }) => value === '')) {
    const { fontSize, fontFamily, paddingLeft, paddingRight } = getComputedStyle(input);
    pen.font = `${fontSize} ${fontFamily}`;
    const room = input.clientWidth - parseFloat(paddingLeft) - parseFloat(paddingRight);
    if (pen.measureText(input.placeholder).width > room) faults.push(`cut off: ${input.placeholder}`);
  }

  for (const key of all('[data-testid=pad] button')) {
    const { seen } = clip(key.getBoundingClientRect().toJSON(), key);
    if (seen.bottom - seen.top < 40) faults.push('the pad is partly out of sight');
  }

  for (const element of all('[aria-label], [placeholder]'))
    texts.push(element.ariaLabel ?? '', element.placeholder ?? '');
  return { faults, texts };
}

export async function layoutFaults(phone: Page, language: string): Promise<string[]> {
  const { faults, texts } = await phone.evaluate(measure, Object.values(NAMES));
  const foreign = language === 'en' ? [] : texts.filter((text) => /[a-z]{2}/i.test(text.replace(LATIN, '')));
  return [...new Set([...faults, ...foreign.map((text) => `untranslated: ${text}`)])];
}

export async function accessFaults(phone: Page): Promise<string[]> {
  // The other mode opens a second page for each run, to reach frames, and the app has none.
  const axe = new AxeBuilder({ page: phone }).setLegacyMode().options({ resultTypes: ['violations'] });
  // What lies under a sheet is out of a screen reader's reach.
  if (await phone.locator('[role=dialog]').count()) axe.include('[role=dialog]');
  const { violations } = await axe.analyze();
  return violations.map(
    ({ id, nodes }) => `axe ${id}: ${nodes[0].html.replace(/ (class|style)="[^"]*"/g, '')}`,
  );
}
