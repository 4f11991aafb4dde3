import type { Feature } from '../../ui/feature';
import { ExpensesScreen } from './ExpensesScreen';
import { NewExpenseScreen } from './NewExpenseScreen';

export const expenses: Feature = {
  screens: { Expenses: () => ExpensesScreen, NewExpense: () => NewExpenseScreen },
};
