import type { Feature } from '../../ui/feature';
import { DebtScreen } from './DebtScreen';
import { DebtsScreen } from './DebtsScreen';
import { MorningScheduler, MorningSetting, NoMornings } from './mornings';
import { OldDebtScreen } from './OldDebtScreen';
import { PartiesScreen } from './PartiesScreen';
import { PartyFormScreen } from './PartyFormScreen';
import { PartyScreen } from './PartyScreen';

export const debts: Feature = {
  screens: {
    Debts: () => DebtsScreen,
    Parties: () => PartiesScreen,
    Party: () => PartyScreen,
    PartyForm: () => PartyFormScreen,
    Debt: () => DebtScreen,
    OldDebt: () => OldDebtScreen,
  },
  settingsApp: MorningSetting,
  background: MorningScheduler,
  welcome: NoMornings,
};
