import { createContext, use } from 'react';
import { StyleSheet, Text as NativeText, type TextProps as NativeProps, type TextStyle } from 'react-native';
import { textZoom } from '../platform/text-size';
import { FONTS, useColors, type Tone } from './theme';

/** `most` caps enlargement for text that is large already. */
const VARIANTS = {
  hero: { size: 40, line: 1.2, font: FONTS.heavy, most: 1.15 },
  big: { size: 26, line: 1.2, font: FONTS.heavy, most: 1.3 },
  title: { size: 20, line: 1.25, font: FONTS.heavy, most: 1.4 },
  strong: { size: 16, line: 1.3, font: FONTS.strong, most: 2 },
  body: { size: 16, line: 1.35, font: FONTS.regular, most: 2 },
  label: { size: 14, line: 1.25, font: FONTS.strong, most: 2 },
  small: { size: 14, line: 1.3, font: FONTS.regular, most: 2 },
};
export type Variant = keyof typeof VARIANTS;

export interface TextProps extends NativeProps {
  variant?: Variant;
  tone?: Tone;
  center?: boolean;
  struck?: boolean;
  /** Overrides the variant's size. */
  size?: number;
  /** A lower cap on enlargement, where there is no way to make room. */
  most?: number;
}

/** A cap on the enlargement of all text inside, where words must stay smaller than the number beside them. */
export const TextLimit = createContext(Infinity);

/** In halves of a point, so that text which is fitted to its room comes in few sizes. */
const sizeOf = (size: number, most: number): number => Math.floor(2 * size * Math.min(textZoom(), most)) / 2;

function fontAt(variant: Variant, fontSize: number): TextStyle {
  const { font, line } = VARIANTS[variant];
  return { fontFamily: font, fontSize, lineHeight: Math.round(fontSize * line) };
}

export const fontOf = (
  variant: Variant,
  size = VARIANTS[variant].size,
  most = VARIANTS[variant].most,
): TextStyle => fontAt(variant, sizeOf(size, most));

const shared = new Map<string, TextStyle>();

/** A style that texts share is worked out once. One that is written in place is worked out for each. */
function lookOf(variant: Variant, color: string, fontSize: number): TextStyle {
  const key = `${variant} ${color} ${fontSize}`;
  let look = shared.get(key);
  if (!look) {
    ({ look } = StyleSheet.create({ look: { ...fontAt(variant, fontSize), color, flexShrink: 1 } }));
    shared.set(key, look);
  }
  return look;
}

export function Text({
  variant = 'body',
  tone = 'ink',
  center,
  struck,
  size,
  most,
  style,
  ...props
}: TextProps) {
  const limit = Math.min(most ?? VARIANTS[variant].most, use(TextLimit));
  const look = lookOf(variant, useColors()[tone], sizeOf(size ?? VARIANTS[variant].size, limit));
  return (
    <NativeText
      maxFontSizeMultiplier={limit}
      {...props}
      style={[look, center && styles.center, struck && styles.struck, style]}
    />
  );
}

/** Digits that keep their width, so that sums line up and do not jump. */
export function Digits({ style, ...props }: TextProps) {
  return <Text variant="strong" {...props} style={[styles.digits, style]} />;
}

const styles = StyleSheet.create({
  center: { textAlign: 'center' },
  struck: { textDecorationLine: 'line-through' },
  digits: { fontVariant: ['tabular-nums'], flexShrink: 0 },
});
