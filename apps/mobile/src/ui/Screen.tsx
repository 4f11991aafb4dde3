import { useNavigation } from '@react-navigation/native';
import type { ReactNode } from 'react';
import { KeyboardAvoidingView, ScrollView, StyleSheet, View } from 'react-native';
import { useSafeAreaInsets } from 'react-native-safe-area-context';
import { commonWords } from '../i18n/words/common';
import { useWords } from '../state/language';
import { IconButton } from './Button';
import { Text } from './Text';
import { GAP, MARGIN, useColors, useRoom } from './theme';

export interface FrameProps {
  header?: ReactNode;
  /** The main action, under the thumb. It stays in place, and clear of the keyboard. */
  footer?: ReactNode;
  /** The body does not scroll as a whole: it holds a `List`, or lays itself out. */
  fixed?: boolean;
  children: ReactNode;
}

/** A page with no title bar of its own. */
export function Frame({ header, footer, fixed, children }: FrameProps) {
  const { top, bottom } = useSafeAreaInsets();
  return (
    <KeyboardAvoidingView behavior="padding" style={[styles.fill, { backgroundColor: useColors().ground }]}>
      <View role="main" style={[styles.fill, { paddingTop: top, paddingBottom: bottom }]}>
        {header !== undefined && <View style={styles.header}>{header}</View>}
        {fixed ? (
          <View style={[styles.fill, styles.body]}>{children}</View>
        ) : (
          <ScrollView
            keyboardShouldPersistTaps="handled"
            contentContainerStyle={[styles.body, styles.scrolled]}
          >
            {children}
          </ScrollView>
        )}
        {footer ? <View style={styles.footer}>{footer}</View> : null}
      </View>
    </KeyboardAvoidingView>
  );
}

export function Title({ children }: { children: string }) {
  // Beside a chip and a button on a narrow phone, larger letters would break a single word.
  const most = useRoom().width < 360 ? 1.15 : undefined;
  return (
    <Text variant="title" most={most} role="heading" aria-level={1} numberOfLines={2} style={styles.title}>
      {children}
    </Text>
  );
}

interface ScreenProps extends Omit<FrameProps, 'header'> {
  title: string;
  /** Icon buttons or a chip at the end of the title bar. */
  actions?: ReactNode;
}

export function Screen({ title, actions, ...frame }: ScreenProps) {
  const navigation = useNavigation();
  const header = (
    <>
      <IconButton icon="arrow-left" label={useWords(commonWords).back} onPress={() => navigation.goBack()} />
      <Title>{title}</Title>
      {actions}
    </>
  );
  return <Frame header={header} {...frame} />;
}

const styles = StyleSheet.create({
  fill: { flex: 1 },
  // In a browser a long word would otherwise push the buttons beside it off the screen.
  title: { flex: 1, minWidth: 0 },
  header: { minHeight: 56, flexDirection: 'row', alignItems: 'center', paddingHorizontal: 4 },
  body: { paddingHorizontal: MARGIN, gap: GAP },
  scrolled: { flexGrow: 1, paddingBottom: GAP },
  footer: { paddingHorizontal: MARGIN, paddingTop: GAP, paddingBottom: MARGIN, gap: GAP },
});
