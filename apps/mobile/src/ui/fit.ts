/** Text cannot be measured before it is drawn, so what must not wrap is sized by an estimate that errs wide. */
import type { FONTS } from './theme';

type Weight = keyof typeof FONTS;

/** Widths in Inter's heavy weight, as shares of the font size. The first that matches holds. */
const WIDTHS: readonly [RegExp, number][] = [
  [/[\sijlI]/, 0.28],
  [/[.,:·]/, 0.36],
  [/[tfr/гғ-]/, 0.45],
  [/[авзстхэяacksxz]/, 0.59],
  [/[мфыжшющwmДФ]/, 0.9],
  [/[МЫШЩЮЖMW%]/, 1.1],
  [/[A-ZА-ЯЁҒӢҚӮҲҶ]/, 0.78],
];
const USUAL_WIDTH = 0.66;
const WEIGHTS: Record<Weight, number> = { heavy: 1, strong: 0.96, regular: 0.91 };

/** How wide a line is at a font size. */
export function widthOf(text: string, size: number, weight: Weight): number {
  let width = 0;
  for (const letter of text) width += WIDTHS.find(([letters]) => letters.test(letter))?.[1] ?? USUAL_WIDTH;
  return width * size * WEIGHTS[weight];
}

/** The largest font size at which a text takes one line. */
export const lineSize = (text: string, room: number, weight: Weight): number =>
  room / widthOf(text, 1, weight);

/** The largest font size at which a text wraps only between its words. */
export const wordSize = (text: string, room: number, weight: Weight): number =>
  Math.min(...text.split(/[ \n]/).map((word) => lineSize(word, room, weight)));
