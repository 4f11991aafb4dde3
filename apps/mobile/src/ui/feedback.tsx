/** What a screen says when it has nothing to list, is waiting, or has something to warn of. */
import type { Refusal } from '@shop-ledger/ledger';
import type { ReactNode } from 'react';
import { ActivityIndicator, StyleSheet, View } from 'react-native';
import { commonWords } from '../i18n/words/common';
import { refusalWords } from '../i18n/words/refusals';
import { useWords } from '../state/language';
import { Tap } from './Button';
import { Icon, type IconName } from './Icon';
import { Text } from './Text';
import { GAP, RADIUS, TARGET, useColors, useRoom, type Signal } from './theme';

interface EmptyProps {
  icon: IconName;
  title: string;
  /** What to do first. */
  message?: string;
  /** It fills a page that has no title bar, so its title is the page's. */
  alone?: boolean;
  children?: ReactNode;
}

export function Empty({ icon, title, message, alone, children }: EmptyProps) {
  return (
    <View style={styles.empty}>
      <View style={[styles.badge, { backgroundColor: useColors().greenSoft }]}>
        <Icon name={icon} tone="green" size={32} />
      </View>
      <Text variant="strong" most={1.7} center {...(alone && { role: 'heading', 'aria-level': 1 })}>
        {title}
      </Text>
      {message !== undefined && (
        <Text variant="small" tone="muted" most={1.7} center>
          {message}
        </Text>
      )}
      {children}
    </View>
  );
}

export function Loading() {
  return (
    <ActivityIndicator
      size="large"
      color={useColors().green}
      aria-label={useWords(commonWords).loading}
      style={styles.empty}
    />
  );
}

/** `share` runs from 0 to 1. */
export function Progress({ label, share }: { label: string; share: number }) {
  const colors = useColors();
  const percent = Math.round(Math.min(Math.max(share, 0), 1) * 100);
  return (
    <View style={{ gap: GAP }}>
      <Text variant="label" tone="muted">
        {label}
      </Text>
      <View
        role="progressbar"
        aria-label={label}
        aria-valuenow={percent}
        style={[styles.bar, { backgroundColor: colors.well }]}
      >
        <View style={[styles.bar, { width: `${percent}%`, backgroundColor: colors.green }]} />
      </View>
    </View>
  );
}

interface NoticeProps {
  message: string;
  signal?: Signal;
  icon?: IconName;
  /** The words for what a tap on it does. Without them, a chevron shows that it can be tapped. */
  action?: string;
  onPress?: () => unknown;
}

export function Notice({
  message,
  signal = 'amber',
  icon = 'alert-circle-outline',
  action,
  onPress,
}: NoticeProps) {
  const style = [styles.notice, { backgroundColor: useColors()[`${signal}Soft`] }];
  const { largeText } = useRoom();
  const content = (
    <>
      {!largeText && <Icon name={icon} tone={signal} size={22} />}
      <View style={styles.noticeWords}>
        <Text variant="small" tone={signal}>
          {message}
        </Text>
        {action !== undefined && (
          <Text variant="label" tone={signal} style={styles.noticeAction}>
            {action}
          </Text>
        )}
      </View>
      {onPress && action === undefined && <Icon name="chevron-right" tone={signal} size={20} />}
    </>
  );
  return onPress ? (
    <Tap onPress={() => onPress()} style={style}>
      {content}
    </Tap>
  ) : (
    <View style={style}>{content}</View>
  );
}

/** What is wrong, in red, beside the thing that it is wrong with. Takes a refusal, or words of the screen's own. */
export function Problem({ of }: { of: Refusal | string | undefined }) {
  const words = useWords(refusalWords);
  if (!of) return null;
  return (
    <Text variant="label" tone="red" role="alert">
      {typeof of === 'string' ? of : words[of.code]}
    </Text>
  );
}

const styles = StyleSheet.create({
  empty: { alignItems: 'center', gap: GAP, paddingVertical: 28, paddingHorizontal: 20 },
  badge: { width: 64, height: 64, borderRadius: 32, alignItems: 'center', justifyContent: 'center' },
  bar: { height: 8, borderRadius: 4 },
  notice: {
    minHeight: TARGET,
    borderRadius: RADIUS,
    paddingHorizontal: 14,
    paddingVertical: GAP,
    flexDirection: 'row',
    alignItems: 'center',
    gap: 10,
  },
  noticeWords: {
    flex: 1,
    flexDirection: 'row',
    flexWrap: 'wrap',
    justifyContent: 'space-between',
    columnGap: GAP,
  },
  noticeAction: { textDecorationLine: 'underline' },
});
