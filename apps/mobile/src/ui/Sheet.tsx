import { useEffect, useRef, useState, type ReactNode } from 'react';
import { KeyboardAvoidingView, Pressable, ScrollView, StyleSheet, View } from 'react-native';
import { useSafeAreaInsets } from 'react-native-safe-area-context';
import { commonWords } from '../i18n/words/common';
import { SCROLLS_BY_KEYS } from '../platform/scrolling';
import { useWords } from '../state/language';
import { IconButton } from './Button';
import { Layer } from './Layer';
import { Dialog, useOverlayControls, WithinSheet, type OpenSheet } from './overlays';
import { Title } from './Screen';
import { COLUMN, GAP, MARGIN, useColors } from './theme';

interface SheetProps {
  title: string;
  /** Without it the sheet cannot be closed: for work that must finish. */
  onClose?: () => void;
  /** A chip or a button beside the title. */
  actions?: ReactNode;
  footer?: ReactNode;
  /** Takes most of the screen, and leaves scrolling to its `List`. */
  tall?: boolean;
  children: ReactNode;
}

/** A panel that rises over the screen. It is open for as long as it is rendered. */
export function Sheet({ title, onClose, actions, footer, tall, children }: SheetProps) {
  const [colors, words, insets] = [useColors(), useWords(commonWords), useSafeAreaInsets()];
  const { opened } = useOverlayControls();
  const close = useRef(onClose);
  const [self] = useState<OpenSheet>({ close: () => close.current?.() });
  useEffect(() => {
    close.current = onClose;
  });
  useEffect(() => opened(self), [opened, self]);

  return (
    <Layer label={title} onBack={self.close}>
      <KeyboardAvoidingView
        behavior="padding"
        style={[styles.scrim, { backgroundColor: colors.scrim, paddingTop: insets.top + GAP }]}
      >
        <Pressable
          aria-hidden
          tabIndex={-1}
          onPress={onClose}
          style={[StyleSheet.absoluteFill, styles.unmarked]}
        />
        <View
          style={[
            styles.sheet,
            tall && styles.tall,
            {
              backgroundColor: colors.ground,
              borderColor: colors.line,
              paddingBottom: insets.bottom + MARGIN,
            },
          ]}
        >
          <View style={styles.header}>
            <Title>{title}</Title>
            {actions}
            {onClose && <IconButton icon="close" label={words.close} onPress={onClose} />}
          </View>
          <WithinSheet value={self}>
            {tall ? (
              <View style={[styles.body, styles.tall]}>{children}</View>
            ) : (
              <ScrollView
                {...SCROLLS_BY_KEYS}
                keyboardShouldPersistTaps="handled"
                contentContainerStyle={styles.body}
              >
                {children}
              </ScrollView>
            )}
            {footer ? <View style={[styles.body, styles.footer]}>{footer}</View> : null}
          </WithinSheet>
        </View>
      </KeyboardAvoidingView>
      <Dialog within={self} />
    </Layer>
  );
}

const styles = StyleSheet.create({
  scrim: { flex: 1, alignItems: 'center', justifyContent: 'flex-end' },
  sheet: {
    width: '100%',
    maxWidth: COLUMN,
    flexShrink: 1,
    // In the dark, the scrim alone does not set it off.
    borderTopWidth: 1,
    borderTopLeftRadius: 22,
    borderTopRightRadius: 22,
  },
  unmarked: { outlineWidth: 0, outlineStyle: 'solid' },
  tall: { flex: 1 },
  header: { minHeight: 52, flexDirection: 'row', alignItems: 'center', padding: 4, paddingLeft: 16 },
  body: { paddingHorizontal: MARGIN, gap: GAP },
  footer: { paddingTop: GAP },
});
