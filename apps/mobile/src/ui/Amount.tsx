import type { Money } from '@shop-ledger/ledger';
import { View } from 'react-native';
import { useFormats } from '../state/language';
import { lineSize, widthOf } from './fit';
import { CARD_PADDING } from './layout';
import { Digits, Text } from './Text';
import { MARGIN, useRoom, type Tone } from './theme';

const SIZES = { hero: 40, big: 26 };
const UNIT = { size: 16, most: 1.15 };

interface BigNumberProps {
  text: string;
  unit: string;
  variant?: keyof typeof SIZES;
  tone?: Tone;
  /** Overrides the variant's size, which grows with large text. */
  size?: number;
  /** The width that other things on its line take. */
  beside?: number;
  testID?: string;
}

/** The number that matters on a screen. A long one shrinks, and is never cut. */
export function BigNumber({ text, unit, variant = 'hero', tone, size, beside = 0, testID }: BigNumberProps) {
  const { width, textScale } = useRoom();
  const unitWidth = widthOf(` ${unit}`, UNIT.size * Math.min(textScale, UNIT.most), 'strong');
  const room = width - 2 * (MARGIN + CARD_PADDING) - unitWidth - beside;
  const fitted = Math.min(size ?? SIZES[variant] * Math.min(textScale, 1.3), lineSize(text, room, 'heavy'));
  return (
    <Digits variant={variant} tone={tone} size={fitted} most={1} testID={testID}>
      {text}
      {unit !== '' && <Text variant="strong" tone={tone} {...UNIT}>{`\u00a0${unit}`}</Text>}
    </Digits>
  );
}

export function Amount({ value, ...props }: Omit<BigNumberProps, 'text' | 'unit'> & { value: Money }) {
  const formats = useFormats();
  return <BigNumber text={formats.amount(value)} unit={formats.currency} {...props} />;
}

export interface FigureProps {
  label: string;
  value: string;
  tone?: Tone;
  testID?: string;
}

/** Labelled figures side by side. They wrap when they do not fit. */
export function Figures({ figures, onAction }: { figures: readonly FigureProps[]; onAction?: boolean }) {
  return (
    <View style={{ flexDirection: 'row', flexWrap: 'wrap', columnGap: 12, rowGap: 6 }}>
      {figures.map(({ label, value, tone, testID }) => (
        <View key={label} accessible style={{ flexGrow: 1, maxWidth: '100%' }}>
          <Text variant="small" size={13} tone={onAction ? 'onActionMuted' : 'muted'}>
            {label}
          </Text>
          <Digits tone={tone ?? (onAction ? 'onAction' : 'ink')} most={1.6} testID={testID}>
            {value}
          </Digits>
        </View>
      ))}
    </View>
  );
}
