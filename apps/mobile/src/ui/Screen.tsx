import { useNavigation } from '@react-navigation/native';
import { useState, type ReactNode } from 'react';
import { KeyboardAvoidingView, ScrollView, StyleSheet, View } from 'react-native';
import { useSafeAreaInsets } from 'react-native-safe-area-context';
import { commonWords } from '../i18n/words/common';
import { SCROLLS_BY_KEYS } from '../platform/scrolling';
import { useWords } from '../state/language';
import { IconButton } from './Button';
import { lineSize, wordSize } from './fit';
import { Text, TextLimit } from './Text';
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
            {...SCROLLS_BY_KEYS}
            keyboardShouldPersistTaps="handled"
            contentContainerStyle={[styles.body, styles.scrolled]}
          >
            {children}
          </ScrollView>
        )}
        {footer ? (
          <View style={styles.footer}>
            <TextLimit value={1.6}>{footer}</TextLimit>
          </View>
        ) : null}
      </View>
    </KeyboardAvoidingView>
  );
}

const TITLE = { size: 20, least: 13, wrapped: 17 };

/** It shrinks a little to stay on one line, and otherwise takes two in smaller letters. */
export function Title({ children }: { children: string }) {
  const { width, textScale } = useRoom();
  const [room, setRoom] = useState(width);
  const scale = Math.min(textScale, 1.4);
  const [onOneLine, wrapped] = [lineSize(children, room, 'heavy'), TITLE.wrapped * Math.min(scale, 1.15)];
  const size =
    onOneLine >= wrapped
      ? Math.min(onOneLine, TITLE.size * scale)
      : Math.max(Math.min(wordSize(children, room, 'heavy'), wrapped), TITLE.least);
  return (
    <View
      style={styles.title}
      onLayout={({ nativeEvent: { layout } }) => layout.width > 0 && setRoom(layout.width)}
    >
      <Text variant="title" size={size} most={1} role="heading" aria-level={1} numberOfLines={2}>
        {children}
      </Text>
    </View>
  );
}

/** A longer name may be cut in the title bar. */
const FITS_TITLE = 20;

/** Repeats a long title in the screen's body, whole. */
export function FullTitle({ children }: { children: string }) {
  return children.length > FITS_TITLE && <Text variant="strong">{children}</Text>;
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
  title: { flex: 1, minWidth: 0, marginRight: 4 },
  header: { minHeight: 56, flexDirection: 'row', alignItems: 'center', paddingHorizontal: 4 },
  body: { paddingHorizontal: MARGIN, gap: GAP },
  scrolled: { flexGrow: 1, paddingBottom: GAP },
  footer: { paddingHorizontal: MARGIN, paddingTop: GAP, paddingBottom: MARGIN, gap: GAP },
});
