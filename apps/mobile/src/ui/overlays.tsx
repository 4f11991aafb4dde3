/** Keeps track of open sheets, for the back button, and shows the one question that is being asked. */
import { useIsFocused } from '@react-navigation/native';
import { createContext, use, useMemo, useState, type ReactNode } from 'react';
import { ScrollView, StyleSheet, View } from 'react-native';
import { commonWords } from '../i18n/words/common';
import { SCROLLS_BY_KEYS } from '../platform/scrolling';
import { useWords } from '../state/language';
import { Button } from './Button';
import { useIsCurtained } from './Curtain';
import { Layer } from './Layer';
import { Card } from './layout';
import { Text } from './Text';
import { COLUMN, MARGIN, useColors } from './theme';

export interface Question {
  title: string;
  message?: string;
  /** The words on the button that goes ahead. */
  confirm: string;
  cancel?: string;
  danger?: boolean;
}

interface Asked extends Question {
  answer(yes: boolean): void;
}

export interface OpenSheet {
  close(): void;
}

interface Overlays {
  sheets: readonly OpenSheet[];
  asked?: Asked;
}

interface Controls {
  /** Gives the way to say that it has closed. */
  opened(sheet: OpenSheet): () => void;
  ask(question: Question): Promise<boolean>;
}

const OverlaysContext = createContext<Overlays>({ sheets: [] });
const ControlsContext = createContext<Controls | undefined>(undefined);

export function useOverlayControls(): Controls {
  const controls = use(ControlsContext);
  if (!controls) throw new Error('There is no OverlayProvider');
  return controls;
}

/** Asks "are you sure". Only for what has no undo. */
export function useConfirm(): Controls['ask'] {
  return useOverlayControls().ask;
}

/** The way to close what is on top, if anything is. */
export function useTopOverlay(): (() => void) | undefined {
  const { sheets, asked } = use(OverlaysContext);
  return asked ? () => asked.answer(false) : sheets.at(-1)?.close;
}

/** The sheet that a component is in, if any. */
export const WithinSheet = createContext<OpenSheet | undefined>(undefined);

/** Whether nothing lies over this component: no other screen, sheet or question, and not the lock. */
export function useIsInFront(): boolean {
  const [{ sheets, asked }, within, curtained] = [use(OverlaysContext), use(WithinSheet), useIsCurtained()];
  return useIsFocused() && !curtained && !asked && sheets.at(-1) === within;
}

/** Shows the question if `within` is the top sheet, or there is none: iOS opens a modal only from the top one. */
export function Dialog({ within }: { within?: OpenSheet }) {
  const { sheets, asked } = use(OverlaysContext);
  const [words, colors] = [useWords(commonWords), useColors()];
  if (!asked || sheets.at(-1) !== within) return null;
  return (
    <Layer label={asked.title} onBack={() => asked.answer(false)}>
      <View style={[styles.scrim, { backgroundColor: colors.scrim }]}>
        <Card style={styles.dialog}>
          <ScrollView {...SCROLLS_BY_KEYS} contentContainerStyle={styles.words}>
            <Text variant="title" most={1.15} role="heading">
              {asked.title}
            </Text>
            {asked.message !== undefined && (
              <Text tone="muted" most={1.4}>
                {asked.message}
              </Text>
            )}
          </ScrollView>
          <Button
            label={asked.confirm}
            kind={asked.danger ? 'danger' : 'primary'}
            onPress={() => asked.answer(true)}
          />
          <Button label={asked.cancel ?? words.cancel} kind="plain" onPress={() => asked.answer(false)} />
        </Card>
      </View>
    </Layer>
  );
}

export function OverlayProvider({ children }: { children: ReactNode }) {
  const [sheets, setSheets] = useState<readonly OpenSheet[]>([]);
  const [asked, setAsked] = useState<Asked>();
  const controls = useMemo<Controls>(
    () => ({
      opened(sheet) {
        setSheets((open) => [...open, sheet]);
        return () => setSheets((open) => open.filter((other) => other !== sheet));
      },
      ask: (question) =>
        new Promise((resolve) => {
          const answer = (yes: boolean): void => {
            setAsked(undefined);
            resolve(yes);
          };
          setAsked((earlier) => {
            if (earlier) resolve(false);
            return earlier ?? { ...question, answer };
          });
        }),
    }),
    [],
  );
  const overlays = useMemo(() => ({ sheets, asked }), [sheets, asked]);
  return (
    <ControlsContext value={controls}>
      <OverlaysContext value={overlays}>
        {children}
        <Dialog />
      </OverlaysContext>
    </ControlsContext>
  );
}

const styles = StyleSheet.create({
  scrim: { flex: 1, alignItems: 'center', justifyContent: 'center', padding: MARGIN },
  dialog: { width: '100%', maxWidth: COLUMN - 80, maxHeight: '90%', padding: 18 },
  words: { gap: 8, paddingBottom: 8 },
});
