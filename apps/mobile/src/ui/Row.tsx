import type { ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';
import { Tap } from './Button';
import { widthOf, wordSize } from './fit';
import { Icon, type IconName } from './Icon';
import { Digits, Text } from './Text';
import { useColors, useRoom, type Signal, type Tone } from './theme';

/** More letters than this need most of the row's width. */
const MANY_LETTERS = 70;
/** A longer sum grows less with large text, since it must never be broken over two lines. */
const LONG_SUM = 10;
/** The margins, the padding and a chevron. */
const FRAME = 84;

export interface RowProps {
  title: string;
  subtitle?: string;
  subtitleTone?: Tone;
  /** A figure at the end, and a few words under it. */
  value?: string;
  valueTone?: Tone;
  valueNote?: string;
  icon?: IconName;
  iconTone?: Tone;
  /** In place of an icon. */
  start?: ReactNode;
  /** Controls at the end, outside the row's own tap. */
  end?: ReactNode;
  /** It leads to another screen. */
  chevron?: boolean;
  /** Makes it one of a set of choices. */
  chosen?: boolean;
  /** It was voided. */
  struck?: boolean;
  onPress?: () => unknown;
  testID?: string;
}

export function Row({
  title,
  subtitle,
  value,
  valueNote,
  icon,
  start,
  end,
  chosen,
  struck,
  onPress,
  testID,
  ...look
}: RowProps) {
  const { largeText, narrow, textScale, width } = useRoom();
  const figureWidth =
    Math.max(widthOf(value ?? '', 16, 'strong'), widthOf(valueNote ?? '', 14, 'regular')) * textScale;
  const wordy = title.length + (subtitle?.length ?? 0) > MANY_LETTERS;
  // A long sum beside the words would leave them a column of a few letters.
  const stacked = largeText || figureWidth > width * (wordy ? 0.22 : 0.35);
  // Past this, a long Tajik word may be wider than the phone.
  const crowded = narrow || (largeText && wordSize(title, width - FRAME, 'strong') < 16 * textScale);
  const most = crowded ? 1.5 : undefined;
  const figure = value !== undefined && (
    <View style={!stacked && styles.figure}>
      <Digits
        tone={struck ? 'muted' : look.valueTone}
        struck={struck}
        most={value.length > LONG_SUM ? 1.4 : most}
      >
        {value}
      </Digits>
      {valueNote ? (
        <Text variant="small" tone={look.valueTone ?? 'muted'} most={most} style={!stacked && styles.note}>
          {valueNote}
        </Text>
      ) : null}
    </View>
  );
  const content = (
    <>
      {chosen !== undefined && <Icon name={chosen ? 'radiobox-marked' : 'radiobox-blank'} tone="green" />}
      {start ??
        (icon && !largeText && <Icon name={icon} tone={struck ? 'muted' : (look.iconTone ?? 'green')} />)}
      <View style={styles.words}>
        <Text variant="strong" tone={struck ? 'muted' : 'ink'} struck={struck} most={most}>
          {title}
        </Text>
        {subtitle ? (
          <Text variant="small" tone={look.subtitleTone ?? 'muted'} most={most}>
            {subtitle}
          </Text>
        ) : null}
        {stacked && figure}
      </View>
      {!stacked && figure}
      {look.chevron && <Icon name="chevron-right" tone="muted" size={20} />}
    </>
  );
  return (
    <View style={styles.outer} testID={testID}>
      {onPress ? (
        <Tap onPress={() => onPress()} accessibilityState={{ selected: chosen }} style={styles.row}>
          {content}
        </Tap>
      ) : (
        <View style={styles.row}>{content}</View>
      )}
      {end}
    </View>
  );
}

/** A label and its value on one line, as on a receipt. */
export function Fact({
  label,
  value,
  tone,
  testID,
}: {
  label: string;
  value: string;
  tone?: Tone;
  testID?: string;
}) {
  return (
    <View accessible style={styles.fact}>
      <Text tone="muted" most={1.6}>
        {label}
      </Text>
      <Digits tone={tone} most={1.6} style={styles.factValue} testID={testID}>
        {value}
      </Digits>
    </View>
  );
}

export function Avatar({ name, signal = 'green' }: { name: string; signal?: Signal }) {
  return (
    <View aria-hidden style={[styles.avatar, { backgroundColor: useColors()[`${signal}Soft`] }]}>
      <Text variant="strong" tone={signal} most={1.2}>
        {[...name][0]?.toUpperCase()}
      </Text>
    </View>
  );
}

const styles = StyleSheet.create({
  outer: { flexDirection: 'row', alignItems: 'center' },
  row: {
    flex: 1,
    minHeight: 56,
    flexDirection: 'row',
    alignItems: 'center',
    gap: 12,
    paddingHorizontal: 14,
    paddingVertical: 9,
  },
  words: { flex: 1 },
  figure: { alignItems: 'flex-end', maxWidth: '55%' },
  note: { textAlign: 'right' },
  fact: { flexDirection: 'row', flexWrap: 'wrap', justifyContent: 'space-between', columnGap: 12 },
  factValue: { flexShrink: 1, maxWidth: '100%', marginLeft: 'auto', textAlign: 'right' },
  avatar: { width: 40, height: 40, borderRadius: 20, alignItems: 'center', justifyContent: 'center' },
});
