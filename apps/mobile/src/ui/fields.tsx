import type { Refusal } from '@shop-ledger/ledger';
import { useState, type ReactNode, type Ref } from 'react';
import { Keyboard, StyleSheet, TextInput, View, type TextInputProps } from 'react-native';
import { commonWords } from '../i18n/words/common';
import { useFormats, useWords } from '../state/language';
import { Button, IconButton, Tap } from './Button';
import { Problem } from './feedback';
import { widthOf } from './fit';
import { Icon, type IconName } from './Icon';
import { Pad, Readout, useTyping } from './Pad';
import { Sheet } from './Sheet';
import { Digits, fontOf, Text, TextLimit } from './Text';
import { TARGET, useColors, useRoom } from './theme';
import type { NumberKind } from './typing';

interface FieldProps {
  label: string;
  hint?: string;
  problem?: Refusal | string;
  /** Shares a row equally. */
  grow?: boolean;
}

/** The refusal, if it is about one of these fields. */
export function problemOf(problem: Refusal | undefined, ...fields: string[]): Refusal | undefined {
  return problem?.field !== undefined && fields.includes(problem.field) ? problem : undefined;
}

/** The refusal, if it is about none of these fields: for the place beside the button. */
export function otherProblem(problem: Refusal | undefined, ...fields: string[]): Refusal | undefined {
  return problemOf(problem, ...fields) ? undefined : problem;
}

interface LabelledProps extends FieldProps {
  /** What it shows. A field that shares a row takes all of it if this needs the room. */
  text?: string;
  children: ReactNode;
}

function Labelled({ label, hint, problem, grow, text = '', children }: LabelledProps) {
  const { largeText, textScale, width } = useRoom();
  const wide = largeText || widthOf(text, 16 * textScale, 'strong') > width / 2 - 40;
  return (
    <View style={[styles.field, grow && styles.grow, grow && wide && { flexBasis: '100%' }]}>
      <TextLimit value={1.7}>
        <Text variant="label" tone="muted">
          {label}
        </Text>
        {children}
        <Problem of={problem} />
        {hint !== undefined && !problem && (
          <Text variant="small" tone="muted">
            {hint}
          </Text>
        )}
      </TextLimit>{' '}
    </View>
  );
}

function useBox(problem: unknown, focused = false) {
  const colors = useColors();
  return [
    styles.box,
    {
      backgroundColor: colors.card,
      borderColor: problem ? colors.red : focused ? colors.green : colors.outline,
    },
  ];
}

/** What is typed cannot wrap, and past this a narrow phone shows too little of it. */
const INPUT_MOST = 1.5;

function Input({ style, ...props }: TextInputProps & { ref?: Ref<TextInput> }) {
  const colors = useColors();
  const { fontFamily, fontSize } = fontOf('body', undefined, INPUT_MOST);
  return (
    <TextInput
      placeholderTextColor={colors.muted}
      maxFontSizeMultiplier={INPUT_MOST}
      {...props}
      style={[styles.input, { fontFamily, fontSize, color: colors.ink }, style]}
    />
  );
}

type TextFieldProps = FieldProps & TextInputProps & { end?: ReactNode; ref?: Ref<TextInput> };

export function TextField({ label, hint, problem, grow, end, ...input }: TextFieldProps) {
  const [focused, setFocused] = useState(false);
  return (
    <Labelled {...{ label, hint, problem, grow }}>
      <View style={useBox(problem, focused)}>
        <Input
          aria-label={label}
          onFocus={() => setFocused(true)}
          onBlur={() => setFocused(false)}
          {...input}
        />
        {end}
      </View>
    </Labelled>
  );
}

interface PickFieldProps extends FieldProps {
  /** What is picked, in words. */
  text: string | undefined;
  placeholder?: string;
  icon?: IconName;
  onPress: () => void;
}

/** A field that opens a sheet. */
export function PickField({ text, placeholder = '', icon, onPress, ...field }: PickFieldProps) {
  const open = (): void => {
    Keyboard.dismiss();
    onPress();
  };
  return (
    <Labelled {...field} text={text}>
      <Tap
        aria-label={text === undefined ? field.label : `${field.label}: ${text}`}
        onPress={open}
        style={[useBox(field.problem), styles.padded]}
      >
        <Digits
          variant={text === undefined ? 'body' : 'strong'}
          tone={text === undefined ? 'muted' : 'ink'}
          most={INPUT_MOST}
          style={styles.picked}
        >
          {text ?? placeholder}
        </Digits>
        {icon && <Icon name={icon} tone="muted" size={20} />}
      </Tap>
    </Labelled>
  );
}

interface NumberSheetProps {
  title: string;
  kind: NumberKind;
  unit?: string;
  initial?: number;
  /** Undefined if every digit was erased. */
  onDone: (value: number | undefined) => void;
  /** By default closing the sheet keeps what was typed, as Done does. */
  onClose?: () => void;
}

/** Asks for one number on the pad. */
export function NumberSheet({ title, kind, unit, initial, onDone, onClose }: NumberSheetProps) {
  const typing = useTyping(kind, initial);
  const done = (): void => onDone(typing.value);
  return (
    <Sheet
      title={title}
      onClose={onClose ?? done}
      footer={<Button label={useWords(commonWords).done} onPress={done} />}
    >
      <Readout typing={typing} unit={unit} />
      <Pad onKey={typing.onKey} />
    </Sheet>
  );
}

interface NumberFieldProps extends FieldProps {
  kind: NumberKind;
  unit?: string;
  placeholder?: string;
  value: number | undefined;
  onChange: (value: number | undefined) => void;
}

/** An amount or a quantity in a form. A tap opens the pad. */
export function NumberField({ kind, unit, placeholder = '0', value, onChange, ...field }: NumberFieldProps) {
  const [open, setOpen] = useState(false);
  const formats = useFormats();
  const spelled = (number: number): string =>
    kind === 'money'
      ? formats.money(number)
      : `${kind === 'whole' ? number : formats.quantity(number)} ${unit ?? ''}`.trim();
  const done = (next: number | undefined): void => {
    setOpen(false);
    onChange(next);
  };
  return (
    <>
      <PickField
        {...field}
        text={value === undefined ? undefined : spelled(value)}
        placeholder={placeholder}
        onPress={() => setOpen(true)}
      />
      {open && <NumberSheet title={field.label} kind={kind} unit={unit} initial={value} onDone={done} />}
    </>
  );
}

interface SearchBoxProps extends TextInputProps {
  value: string;
  onChangeText: (text: string) => void;
  placeholder: string;
  /** A button at the end, such as the scanner's. */
  end?: ReactNode;
}

/** The screen's margins, the lens and the padding. */
const SEARCH_FRAME = 74;

export function SearchBox({ end, ...input }: SearchBoxProps) {
  const [words, { width, textScale }] = [useWords(commonWords), useRoom()];
  const room = width - SEARCH_FRAME - (end ? TARGET : 0);
  const fits = widthOf(input.placeholder, 16 * Math.min(textScale, INPUT_MOST), 'regular') <= room;
  return (
    <View style={[styles.search, { backgroundColor: useColors().card }]}>
      <Icon name="magnify" tone="muted" size={22} />
      <Input
        aria-label={input.placeholder}
        autoCorrect={false}
        autoCapitalize="none"
        returnKeyType="search"
        {...input}
        // A placeholder cannot wrap.
        placeholder={fits ? input.placeholder : words.search}
        style={styles.searchInput}
      />
      {input.value !== '' && (
        <IconButton icon="close" tone="muted" label={words.clear} onPress={() => input.onChangeText('')} />
      )}
      {end}
    </View>
  );
}

const styles = StyleSheet.create({
  field: { gap: 4, paddingTop: 2 },
  grow: { flexGrow: 1, flexBasis: 130, alignSelf: 'flex-start' },
  box: { minHeight: 50, borderRadius: 12, borderWidth: 1, flexDirection: 'row', alignItems: 'center' },
  padded: { paddingHorizontal: 12, paddingVertical: 4 },
  picked: { flex: 1, flexShrink: 1 },
  input: {
    flex: 1,
    minWidth: 0,
    minHeight: TARGET,
    paddingHorizontal: 12,
    outlineWidth: 0,
    outlineStyle: 'solid',
  },
  search: {
    minHeight: TARGET,
    borderRadius: 14,
    paddingLeft: 12,
    flexDirection: 'row',
    alignItems: 'center',
  },
  searchInput: { paddingHorizontal: 8 },
});
