import type { Feature } from '../../ui/feature';
import { CloseShiftScreen } from './CloseShiftScreen';
import { OpenShiftScreen, ShiftsAtHome } from './opening';
import { ShiftScreen } from './ShiftScreen';
import { ShiftsScreen } from './ShiftsScreen';

export const shifts: Feature = {
  screens: {
    OpenShift: () => OpenShiftScreen,
    CloseShift: () => CloseShiftScreen,
    Shift: () => ShiftScreen,
    Shifts: () => ShiftsScreen,
  },
  homeNotice: ShiftsAtHome,
};
