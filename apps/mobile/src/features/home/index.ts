import type { Feature } from '../../ui/feature';
import { DateNotice } from './DateNotice';
import { HomeScreen } from './HomeScreen';

export const home: Feature = { screens: { Home: () => HomeScreen }, homeNotice: DateNotice };
