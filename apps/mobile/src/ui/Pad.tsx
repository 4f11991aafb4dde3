import { memo, useState, type ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';
import { commonWords } from '../i18n/words/common';
import { useTypedKeys } from '../platform/hardware-keyboard';
import { useFormats, useWords } from '../state/language';
import { BigNumber } from './Amount';
import { Tap } from './Button';
import { Icon } from './Icon';
import { useIsInFront } from './overlays';
import { useSteady } from './steady';
import { Digits, TextLimit } from './Text';
import { TARGET, useColors, useRoom } from './theme';
import { pressKey, typedValue, type NumberKind, type PadKey } from './typing';

const KEYS: readonly (readonly PadKey[])[] = [
  ['1', '2', '3'],
  ['4', '5', '6'],
  ['7', '8', '9'],
  ['.', '0', 'erase'],
];

const OTHER_NAMES: Record<string, PadKey> = { ',': '.', Backspace: 'erase' };

interface PadProps {
  onKey: (key: PadKey) => void;
}

const Keys = memo(function Keys({ onKey }: PadProps) {
  const [colors, words, { decimalMark }, { short }] = [
    useColors(),
    useWords(commonWords),
    useFormats(),
    useRoom(),
  ];
  const spoken: Partial<Record<PadKey, string>> = { '.': words.decimalMark, erase: words.erase };
  const gap = short ? 5 : 8;
  return (
    <View style={{ gap }} testID="pad">
      {KEYS.map((row) => (
        <View key={row[0]} style={{ flexDirection: 'row', gap }}>
          {row.map((key) => (
            <Tap
              key={key}
              aria-label={spoken[key] ?? key}
              onPress={() => onKey(key)}
              style={[styles.key, { backgroundColor: colors.card, height: short ? TARGET : 58 }]}
            >
              {key === 'erase' ? (
                <Icon name="backspace-outline" />
              ) : (
                <Digits size={24} most={1.3}>
                  {key === '.' ? decimalMark : key}
                </Digits>
              )}
            </Tap>
          ))}
        </View>
      ))}
    </View>
  );
});

/** The app's own large pad. */
export function Pad({ onKey }: PadProps) {
  useTypedKeys(useIsInFront(), (typed) => {
    const key = OTHER_NAMES[typed] ?? KEYS.flat().find((each) => each === typed);
    if (key) onKey(key);
  });
  return <Keys onKey={useSteady(onKey)} />;
}

export interface Typing {
  kind: NumberKind;
  typed: string;
  /** What is typed, or else what it began with. */
  value: number | undefined;
  onKey(key: PadKey): void;
  reset(): void;
  /** Begins again from this value. */
  set(value: number | undefined): void;
}

/** A number being typed. The first key replaces `initial`, as if it were selected. */
export function useTyping(kind: NumberKind, initial?: number): Typing {
  const [typed, setTyped] = useState<string>();
  const [given, setGiven] = useState<{ value: number | undefined }>();
  return {
    kind,
    typed: typed ?? '',
    value: typed === undefined ? (given ? given.value : initial) : typedValue(typed, kind),
    onKey: (key) => setTyped((current) => pressKey(current ?? '', key, kind)),
    reset() {
      setTyped(undefined);
      setGiven(undefined);
    },
    set(value) {
      setTyped(undefined);
      setGiven({ value });
    },
  };
}

interface ReadoutProps {
  typing: Pick<Typing, 'kind' | 'typed' | 'value'>;
  /** By default the currency, for money. */
  unit?: string;
  /** A line or two under the number. */
  children?: ReactNode;
}

/** Shows what is being typed, above a pad. It takes the room that is left. */
export function Readout({ typing: { kind, typed, value }, unit, children }: ReadoutProps) {
  const [formats, { short }] = [useFormats(), useRoom()];
  const spell = {
    money: (n: number) => formats.amount(n),
    quantity: (n: number) => formats.quantity(n),
    whole: String,
  }[kind];
  return (
    <View aria-live="polite" style={[styles.readout, !short && { minHeight: 84 }]}>
      <BigNumber
        text={typed ? formats.decimal(typed) : value === undefined ? '0' : spell(value)}
        unit={unit ?? (kind === 'money' ? formats.currency : '')}
        tone={typed ? 'ink' : 'muted'}
        size={short ? 38 : 50}
        testID="readout"
      />
      <TextLimit value={short ? 1.15 : 1.4}>{children}</TextLimit>
    </View>
  );
}

const styles = StyleSheet.create({
  key: { flex: 1, borderRadius: 14, alignItems: 'center', justifyContent: 'center' },
  readout: { flexGrow: 1, alignItems: 'center', justifyContent: 'center' },
});
