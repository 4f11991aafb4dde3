import {
  ActivityIndicator,
  Pressable,
  StyleSheet,
  type PressableProps,
  type StyleProp,
  type ViewStyle,
} from 'react-native';
import { Icon, type IconName } from './Icon';
import { Text } from './Text';
import { GAP, RADIUS, TARGET, useColors, useRoom, type Colors, type Tone } from './theme';

export interface TapProps extends Omit<PressableProps, 'style'> {
  style?: StyleProp<ViewStyle>;
}

/** Anything that can be tapped. It shows that it was. */
export function Tap({ style, disabled, ...props }: TapProps) {
  return (
    <Pressable
      role="button"
      disabled={disabled}
      {...props}
      style={({ pressed }) => [style, pressed && { opacity: 0.6 }, disabled && { opacity: 0.45 }]}
    />
  );
}

const KINDS = {
  primary: { fill: 'action', tone: 'onAction' },
  soft: { fill: 'greenSoft', tone: 'green' },
  danger: { fill: 'redSoft', tone: 'red' },
  plain: { fill: undefined, tone: 'green' },
} satisfies Record<string, { fill: keyof Colors | undefined; tone: Tone }>;

export interface ButtonProps {
  label: string;
  onPress: () => unknown;
  kind?: keyof typeof KINDS;
  icon?: IconName;
  /** A few words under the label. */
  note?: string;
  /** Puts the icon above the label, for three in a row. */
  stacked?: boolean;
  /** Shares a `Buttons` row equally. */
  grow?: boolean;
  disabled?: boolean;
  busy?: boolean;
  testID?: string;
}

export function Button({
  label,
  onPress,
  kind = 'primary',
  icon,
  note,
  stacked,
  grow,
  disabled,
  busy,
  testID,
}: ButtonProps) {
  const [colors, { largeText, narrow, textScale }] = [useColors(), useRoom()];
  const { fill, tone } = KINDS[kind];
  // Beside enlarged words, an icon would push them to the button's edge.
  const crowded = !stacked && (largeText || (grow && narrow && textScale > 1));
  return (
    <Tap
      onPress={busy ? undefined : () => onPress()}
      disabled={disabled}
      aria-label={label}
      aria-busy={busy}
      testID={testID}
      style={[
        styles.button,
        fill ? { backgroundColor: colors[fill] } : { minHeight: TARGET },
        (stacked || note !== undefined) && styles.stacked,
        stacked && !icon && { minHeight: TARGET },
        grow && styles.grow,
      ]}
    >
      {busy ? (
        <ActivityIndicator color={colors[tone]} aria-hidden />
      ) : (
        icon && !crowded && <Icon name={icon} tone={tone} size={stacked ? 20 : 22} />
      )}
      <Text
        variant={stacked ? 'label' : 'strong'}
        size={stacked ? (narrow && icon ? 12 : 13) : undefined}
        most={stacked ? (narrow ? 1.08 : 1.15) : grow ? 1.3 : 1.6}
        tone={tone}
        center
      >
        {label}
      </Text>
      {note !== undefined && (
        <Text variant="small" size={13} most={1.15} tone={tone} center>
          {note}
        </Text>
      )}
    </Tap>
  );
}

interface IconButtonProps {
  icon: IconName;
  /** For screen readers. */
  label: string;
  onPress: () => unknown;
  tone?: Tone;
  disabled?: boolean;
}

export function IconButton({ icon, label, onPress, tone, disabled }: IconButtonProps) {
  return (
    <Tap onPress={() => onPress()} aria-label={label} disabled={disabled} style={styles.icon}>
      <Icon name={icon} tone={tone} />
    </Tap>
  );
}

const styles = StyleSheet.create({
  button: {
    minHeight: 54,
    borderRadius: RADIUS,
    paddingHorizontal: 12,
    paddingVertical: 6,
    flexDirection: 'row',
    gap: GAP,
    alignItems: 'center',
    justifyContent: 'center',
  },
  stacked: { flexDirection: 'column', gap: 1, paddingHorizontal: 2, minHeight: 58 },
  grow: { flex: 1 },
  icon: { width: TARGET, height: TARGET, alignItems: 'center', justifyContent: 'center' },
});
