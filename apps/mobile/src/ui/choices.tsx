import { StyleSheet, View } from 'react-native';
import { Tap } from './Button';
import { lineSize } from './fit';
import { Icon, type IconName } from './Icon';
import { Text } from './Text';
import { MARGIN, TARGET, useColors, useRoom } from './theme';

export interface Option<Value> {
  value: Value;
  label: string;
  /** A chip shows it in place of the label. */
  icon?: IconName;
}

interface ChoiceProps<Value> {
  options: readonly Option<Value>[];
  value: Value | undefined;
  onChange: (value: Value) => void;
}

/** Options named by a set of words, in the order of `values`. */
export function optionsOf<Value extends string>(
  values: readonly Value[],
  labels: Record<Value, string>,
): Option<Value>[] {
  return values.map((value) => ({ value, label: labels[value] }));
}

const TAB_TEXT = 14;
const TAB_PADDING = 14;

/** Two to four views of one screen. */
export function Tabs<Value>({ options, value, onChange }: ChoiceProps<Value>) {
  const [colors, { width }] = [useColors(), useRoom()];
  const room = width - 2 * MARGIN - options.length * TAB_PADDING;
  const fits = lineSize(options.map(({ label }) => label).join(''), room, 'strong') / TAB_TEXT;
  return (
    <View role="tablist" style={[styles.track, { backgroundColor: colors.well }]}>
      {options.map((option) => {
        const selected = option.value === value;
        return (
          <Tap
            key={option.label}
            role="tab"
            aria-selected={selected}
            onPress={() => onChange(option.value)}
            style={styles.tab}
          >
            <View style={[styles.thumb, selected && { backgroundColor: colors.thumb }]}>
              <Text
                variant="label"
                tone={selected ? 'ink' : 'muted'}
                size={TAB_TEXT}
                most={Math.max(Math.min(fits, 1.4), 1)}
                center
              >
                {option.label}
              </Text>
            </View>
          </Tap>
        );
      })}
    </View>
  );
}

interface ChipProps {
  label: string;
  onPress: () => unknown;
  icon?: IconName;
  endIcon?: IconName;
  /** Makes it one of a set of choices. */
  selected?: boolean;
  /** What a screen reader says, if the label alone is not enough. */
  spoken?: string;
  /** For a title bar: a long label takes two lines of smaller letters. */
  tight?: boolean;
  testID?: string;
}

/** It looks smaller than it is: the whole 48 dp take the tap. */
export function Chip({ label, onPress, icon, endIcon, selected, spoken, tight, testID }: ChipProps) {
  const [colors, { narrow }] = [useColors(), useRoom()];
  const tone = selected ? 'onAction' : 'ink';
  return (
    <Tap
      role={selected === undefined ? 'button' : 'radio'}
      aria-checked={selected}
      aria-label={spoken ?? label}
      onPress={() => onPress()}
      style={styles.chipTarget}
      testID={testID}
    >
      <View
        style={[
          styles.chip,
          narrow && styles.narrow,
          tight && styles.tight,
          { backgroundColor: selected ? colors.action : colors.well },
        ]}
      >
        {icon && <Icon name={icon} tone={tone} size={18} />}
        {label !== '' && (
          <Text
            variant="label"
            tone={tone}
            size={tight || narrow ? 13 : undefined}
            most={tight ? 1.15 : 1.6}
            numberOfLines={2}
          >
            {label}
          </Text>
        )}
        {endIcon && <Icon name={endIcon} tone={tone} size={18} />}
      </View>
    </Tap>
  );
}

/** One choice among a few. */
export function Chips<Value>({ label, options, value, onChange }: ChoiceProps<Value> & { label?: string }) {
  return (
    <View>
      {label !== undefined && (
        <Text variant="label" tone="muted" most={1.7}>
          {label}
        </Text>
      )}
      <View role="radiogroup" aria-label={label} style={styles.chips}>
        {options.map((option, index) => (
          <Chip
            key={index}
            label={option.icon ? '' : option.label}
            spoken={option.label}
            icon={option.icon}
            selected={option.value === value}
            onPress={() => onChange(option.value)}
          />
        ))}
      </View>
    </View>
  );
}

const styles = StyleSheet.create({
  track: { flexDirection: 'row', borderRadius: 14 },
  // Tabs share the room that their words leave, so that a long word is not broken.
  tab: { flexGrow: 1, flexShrink: 1, flexBasis: 'auto', minHeight: TARGET, padding: 3 },
  thumb: { flexGrow: 1, borderRadius: 11, justifyContent: 'center', paddingHorizontal: 4 },
  chips: { flexDirection: 'row', flexWrap: 'wrap', columnGap: 6 },
  chipTarget: {
    minHeight: TARGET,
    minWidth: TARGET,
    maxWidth: '100%',
    flexShrink: 1,
    justifyContent: 'center',
  },
  narrow: { paddingHorizontal: 10 },
  tight: { paddingRight: 6, paddingVertical: 2, gap: 0 },
  chip: {
    minHeight: 38,
    borderRadius: 19,
    paddingHorizontal: 12,
    paddingVertical: 4,
    flexDirection: 'row',
    gap: 4,
    alignItems: 'center',
    justifyContent: 'center',
  },
});
