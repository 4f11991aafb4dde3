import { account } from '../features/account';
import { attention } from '../features/attention';
import { backup } from '../features/backup';
import { debts } from '../features/debts';
import { expenses } from '../features/expenses';
import { exporting } from '../features/export';
import { guide } from '../features/guide';
import { home } from '../features/home';
import { importing } from '../features/import';
import { journal } from '../features/journal';
import { lock } from '../features/lock';
import { selling } from '../features/sell';
import { onboarding } from '../features/onboarding';
import { products } from '../features/products';
import { reports } from '../features/reports';
import { settings } from '../features/settings';
import { shifts } from '../features/shifts';
import { stock } from '../features/stock';
import { team } from '../features/team';
import type { Feature } from '../ui/feature';

/** Slots are filled in this order. */
export const FEATURES: readonly Feature[] = [
  // The shop's day
  home,
  selling,
  journal,

  // Goods
  products,
  stock,

  // People and money
  debts,
  expenses,

  // Figures
  reports,

  // Team and sync
  shifts,
  attention,
  team,
  account,

  // Records in and out
  backup,
  exporting,
  importing,

  // The app itself
  lock,
  guide,
  onboarding,
  settings,
];
