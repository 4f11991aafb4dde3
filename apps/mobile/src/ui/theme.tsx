import { createContext, use, useMemo, type ReactNode } from 'react';
import { Dimensions, useColorScheme, useWindowDimensions, type ScaledSize } from 'react-native';
import { textZoom } from '../platform/text-size';

const light = {
  ground: '#f3f5f2',
  card: '#ffffff',
  /** Tracks and chips, a step darker than the ground. */
  well: '#e4e9e5',
  /** The chosen tab, a step lighter than its track. */
  thumb: '#ffffff',
  line: '#e2e7e3',
  outline: '#7d8a82',
  ink: '#14201a',
  muted: '#526058',
  /** The fill of the main action, and what is written on it. */
  action: '#0b6b4a',
  onAction: '#ffffff',
  onActionMuted: '#d5ede2',
  green: '#0b6b4a',
  greenSoft: '#dbefe5',
  red: '#b3261e',
  redSoft: '#fde4e1',
  amber: '#8a5300',
  amberSoft: '#fdefd0',
  /** Charts: a bar that is not the chosen one, and the parts of a whole beside green. */
  bar: '#5fa585',
  blue: '#3f78c2',
  gold: '#c4830f',
  violet: '#8a5bb8',
  toast: '#1d2a23',
  scrim: 'rgba(10, 18, 14, 0.5)',
};

export type Colors = typeof light;

const dark: Colors = {
  ground: '#0e1411',
  card: '#1b231f',
  well: '#28332d',
  thumb: '#44534a',
  line: '#2b3630',
  outline: '#77857d',
  ink: '#eaf1ec',
  muted: '#a5b3ab',
  action: '#127150',
  onAction: '#ffffff',
  onActionMuted: '#dff3e9',
  green: '#72d7aa',
  greenSoft: '#17372a',
  red: '#ff9d94',
  redSoft: '#42211e',
  amber: '#f2bd62',
  amberSoft: '#3b2d11',
  bar: '#3b7f61',
  blue: '#7fb0f0',
  gold: '#f2bd62',
  violet: '#c29bea',
  toast: '#37453d',
  scrim: 'rgba(0, 0, 0, 0.65)',
};

/** Green acts, red is overdue or short, amber warns. */
export type Signal = 'green' | 'red' | 'amber';
export type Tone = Signal | 'ink' | 'muted' | 'onAction' | 'onActionMuted';

export const GAP = 8;
export const MARGIN = 12;
export const RADIUS = 16;
/** The least size of anything that can be tapped. */
export const TARGET = 48;
/** In a wide window the app is a column this wide. */
export const COLUMN = 480;

export const FONTS = {
  regular: 'Inter_400Regular',
  strong: 'Inter_600SemiBold',
  heavy: 'Inter_800ExtraBold',
};

export interface Room {
  width: number;
  /** How much the person has enlarged text. */
  textScale: number;
  /** Rows of several things should become columns. */
  largeText: boolean;
  /** There is little height, as on a 320×568 phone. */
  short: boolean;
  /** There is little width, as on the same phone. */
  narrow: boolean;
}

function roomOf({ width, height, fontScale }: ScaledSize): Room {
  const textScale = fontScale * textZoom();
  return {
    width: Math.min(width, COLUMN),
    textScale,
    largeText: textScale > 1.3,
    short: height < 680,
    narrow: width < 360,
  };
}

const ColorsContext = createContext(light);
const RoomContext = createContext(roomOf(Dimensions.get('window')));

export const useColors = (): Colors => use(ColorsContext);
export const useRoom = (): Room => use(RoomContext);

/** Listens to the phone's settings once, for every text and row. */
export function Theme({ children }: { children: ReactNode }) {
  const window = useWindowDimensions();
  const room = useMemo(() => roomOf(window), [window]);
  return (
    <ColorsContext value={useColorScheme() === 'dark' ? dark : light}>
      <RoomContext value={room}>{children}</RoomContext>
    </ColorsContext>
  );
}
