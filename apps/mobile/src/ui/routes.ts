/** Every screen and what it takes. Features lead to each other by these names, and never import each other. */
import type { NativeStackNavigationProp, NativeStackScreenProps } from '@react-navigation/native-stack';
import { useNavigation } from '@react-navigation/native';
import type { Invite } from '@shop-ledger/client';
import type { Day, Id, Role } from '@shop-ledger/ledger';
import type { Topic } from '../i18n/words/guide';

// An interface would not satisfy React Navigation's index signature.
export type Routes = {
  Welcome: undefined;
  Setup: undefined;
  Home: undefined;
  Settings: undefined;
  Guide: undefined;
  GuideTopic: { topic: Topic };

  Sell: { customer?: Id } | undefined;
  Journal: { day?: Day } | undefined;
  Entry: { entry: Id };
  Return: { sale: Id };

  Products: { only?: 'low' | 'out' } | undefined;
  Product: { product: Id };
  /** Without a product it adds one. */
  ProductForm: { product?: Id; name?: string } | undefined;
  /** With `product`, these four begin by asking for its quantity. */
  Arrival: { product?: Id; supplier?: { ref: Id; name: string } } | undefined;
  Count: { product?: Id } | undefined;
  WriteOff: { product?: Id } | undefined;
  Transfer: { product?: Id } | undefined;
  StockReview: undefined;
  ToBuy: undefined;

  Debts: { role?: Role } | undefined;
  Parties: { role: Role; search?: string };
  Party: { party: Id };
  /** Adds someone in a role, or edits a party. */
  PartyForm: { role: Role } | { party: Id };
  Debt: { debt: Id };
  OldDebt: { role: Role; party?: { id: Id; name: string } };
  /** `day` is one that the period shown should hold. */
  Expenses: { day?: Day } | undefined;
  NewExpense: undefined;

  Reports: undefined;

  Export: undefined;
  Import: { kind: 'products' | 'debts' };
  Backup: undefined;
  Restore: undefined;

  SignIn: undefined;
  Register: undefined;
  ResetPassword: { email: string; server: string };
  ChangePassword: undefined;
  Account: undefined;
  /** `link` is an invite that was tapped. */
  Join: { link?: string } | undefined;
  Team: undefined;
  Invite: { invite: Invite };
  Attention: undefined;
  Shifts: { member?: Id } | undefined;
  Shift: { shift: Id };
  CloseShift: { shift: Id };
  /** With `next`, that screen takes its place once the shift is open. */
  OpenShift: { next?: 'Sell' } | undefined;
  /** Shows the code, and has part of it typed back. `code` is one that was only just made. */
  RecoveryCode: { code?: string } | undefined;
};

export type RouteName = keyof Routes;
export type ScreenProps<Name extends RouteName> = NativeStackScreenProps<Routes, Name>;

export const useRoutes = (): NativeStackNavigationProp<Routes> => useNavigation();
