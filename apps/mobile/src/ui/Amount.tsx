import type { Money } from '@shop-ledger/ledger';
import { View } from 'react-native';
import { useFormats } from '../state/language';
import { Digits, Text } from './Text';
import { useRoom, type Tone } from './theme';

const SIZES = { hero: 40, big: 26 };
/** The width of a heavy digit, as a share of its height. */
const DIGIT_WIDTH = 0.66;

interface BigNumberProps {
  text: string;
  unit: string;
  variant?: keyof typeof SIZES;
  tone?: Tone;
  /** Overrides the variant's size. */
  size?: number;
  /** The width that other things on its line take. */
  beside?: number;
  testID?: string;
}

/** The number that matters on a screen. A long one shrinks, and is never cut. */
export function BigNumber({
  text,
  unit,
  variant = 'hero',
  tone,
  size = SIZES[variant],
  beside = 0,
  testID,
}: BigNumberProps) {
  const room = useRoom().width - 112 - beside;
  const fitted = Math.min(size, room / (text.length * DIGIT_WIDTH));
  return (
    <Digits variant={variant} tone={tone} size={fitted} most={1} testID={testID}>
      {text}
      {unit !== '' && <Text variant="strong" tone={tone} most={1.15}>{`\u00a0${unit}`}</Text>}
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
