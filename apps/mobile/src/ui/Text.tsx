import { createContext, use } from 'react';
import { Text as NativeText, type TextProps as NativeProps, type TextStyle } from 'react-native';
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

export function fontOf(
  variant: Variant,
  size = VARIANTS[variant].size,
  most = VARIANTS[variant].most,
): TextStyle {
  const fontSize = size * Math.min(textZoom(), most);
  return {
    fontFamily: VARIANTS[variant].font,
    fontSize,
    lineHeight: Math.round(fontSize * VARIANTS[variant].line),
  };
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
  const look: TextStyle = {
    ...fontOf(variant, size, limit),
    color: useColors()[tone],
    flexShrink: 1,
    textAlign: center ? 'center' : undefined,
    textDecorationLine: struck ? 'line-through' : undefined,
  };
  return <NativeText maxFontSizeMultiplier={limit} {...props} style={[look, style]} />;
}

/** Digits that keep their width, so that sums line up and do not jump. */
export function Digits({ style, ...props }: TextProps) {
  return (
    <Text variant="strong" {...props} style={[{ fontVariant: ['tabular-nums'], flexShrink: 0 }, style]} />
  );
}
