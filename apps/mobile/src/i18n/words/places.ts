import { inEachLanguage } from '../translations';
import { commonWords } from './common';
import { debtsWords } from './debts';
import { journalWords } from './journal';
import { productWords } from './products';
import { reportWords } from './reports';
import { sellWords } from './sell';
import { settingsWords } from './settings';
import { shiftsWords } from './shifts';

/** Where Home leads. Each place is called what it calls itself. */
export const placeNames = inEachLanguage((language) => ({
  newSale: sellWords[language].title,
  products: commonWords[language].products,
  debts: debtsWords[language].title,
  reports: reportWords[language].title,
  arrival: productWords[language].tools.arrival,
  expenses: commonWords[language].expenses,
  shifts: shiftsWords[language].title,
  customers: commonWords[language].people.customer,
  overdue: debtsWords[language].overdue,
  runningLow: productWords[language].warnings.low,
  journal: journalWords[language].title,
  settings: settingsWords[language].title,
}));
