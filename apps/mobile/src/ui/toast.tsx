import { StyleSheet, View } from 'react-native';
import { useSafeAreaInsets } from 'react-native-safe-area-context';
import Toast, { type ToastConfigParams } from 'react-native-toast-message';
import { Tap } from './Button';
import { Icon } from './Icon';
import { Text } from './Text';
import { GAP, MARGIN, TARGET, useColors, useRoom } from './theme';

export interface ToastAction {
  label: string;
  onPress: () => unknown;
}

/** Above a screen's main action, so that it never hides it. */
const ABOVE_FOOTER = 80;
/** Sliding in, it would pass over that action, and its Undo would take a quick tap. */
const AT_ONCE = { type: 'timing', duration: 0 } as const;

export const toast = {
  /** Says that something is done. `top` keeps it off a pad that is still in use. */
  done(message: string, action?: ToastAction, position: 'top' | 'bottom' = 'bottom'): void {
    Toast.show({
      type: 'success',
      text1: message,
      props: { action },
      position,
      visibilityTime: action ? 6000 : 2500,
    });
  },
  error(message: string, action?: ToastAction): void {
    Toast.show({ type: 'error', text1: message, props: { action }, position: 'top', visibilityTime: 8000 });
  },
  hide: (): void => Toast.hide(),
};

function Bubble({
  type,
  text1,
  props: { action },
  isVisible,
  hide,
}: ToastConfigParams<{ action?: ToastAction }>) {
  const [colors, { width, largeText, narrow }] = [useColors(), useRoom()];
  if (!isVisible) return null;
  const failed = type === 'error';
  const tone = failed ? 'red' : 'onAction';
  const look = failed
    ? { backgroundColor: colors.redSoft, borderColor: colors.red }
    : { backgroundColor: colors.toast, borderColor: colors.toast };
  return (
    <View role={failed ? 'alert' : 'status'} aria-live="polite" style={[styles.bubble, look]}>
      {!largeText && !(narrow && action) && (
        <Icon name={failed ? 'alert-circle-outline' : 'check-circle'} tone={tone} size={20} />
      )}
      <Text
        variant="label"
        tone={tone}
        most={narrow ? 1.15 : 1.4}
        onPress={() => hide()}
        style={styles.message}
      >
        {text1}
      </Text>
      {action && (
        <Tap
          style={[styles.action, { maxWidth: width / 4 + 18 }]}
          onPress={() => {
            hide();
            action.onPress();
          }}
        >
          <Text variant="label" tone={tone} most={1.15} center style={styles.actionLabel}>
            {action.label}
          </Text>
        </Tap>
      )}
    </View>
  );
}

const bubble = (params: ToastConfigParams<{ action?: ToastAction }>) => <Bubble {...params} />;
const CONFIG = { success: bubble, error: bubble };

export function Toasts() {
  const { top, bottom } = useSafeAreaInsets();
  return (
    <Toast
      config={CONFIG}
      animationConfig={AT_ONCE}
      topOffset={top + 4}
      bottomOffset={bottom + ABOVE_FOOTER}
    />
  );
}

const styles = StyleSheet.create({
  bubble: {
    alignSelf: 'stretch',
    marginHorizontal: MARGIN,
    minHeight: TARGET,
    borderRadius: 14,
    borderWidth: 1,
    paddingLeft: 14,
    flexDirection: 'row',
    alignItems: 'center',
    gap: GAP,
  },
  message: { flex: 1, minWidth: 0, paddingVertical: 10, paddingRight: GAP },
  action: { minHeight: TARGET, justifyContent: 'center', paddingRight: 14, paddingLeft: 4 },
  actionLabel: { textDecorationLine: 'underline' },
});
