export * from './commands/accounts';
export { addPoint, editBusiness, editPoint, setMember, type Founding } from './commands/business';
export type { Action, Command, Desk } from './commands/desk';
export { addParty, editParty, type PartyRef } from './commands/parties';
export { addProduct, editProduct, type NewProduct } from './commands/products';
export * from './commands/record-again';
export * from './commands/sales';
export * from './commands/stock';
export { addExpense, closeShift, moveCash, startShift, type Expense } from './commands/till';
export { isVoided, voidEntry } from './commands/voids';

export * from './queries/account-page';
export * from './queries/attention';
export * from './queries/business';
export * from './queries/debt-book';
export * from './queries/debts';
export * from './queries/find-sales';
export * from './queries/home';
export * from './queries/journal';
export * from './queries/look-alikes';
export * from './queries/parties';
export * from './queries/products';
export * from './queries/reports';
export * from './queries/shift-lists';
export * from './queries/shifts';
export * from './queries/shelf-count';
export * from './queries/stock';
export * from './queries/stock-review';
export * from './queries/to-buy';

export * from './cryptography';
export * from './demo';
export * from './phone-numbers';
export * from './ports';
export * from './shelf';
export * from './shop';
export { StorageError } from './store/database';
export type { RawEntry } from './store/raw-entry';
export { OpenError, PROJECTION_TABLES } from './store/schema';
export { Store } from './store/store';
export type { Changes, Identity } from './store/transaction';
export type { AtPoint, Query, View } from './view';

export type { Account, KeptLedger } from './account/account';
export type { Credentials } from './account/credentials';
export { readInviteLink, type InviteLink } from './account/invite-link';
export type { Handshake, JoinProgress } from './account/joining';
export type { HeldLedger } from './account/leaving';
export { Phone } from './account/phone';
export type { PhonePorts, Unlock } from './account/ports';
export { readServerAddress } from './account/server-address';
export type { Invite, InviteProgress, Team } from './account/team';
export { normalizeCode, readInviteCode } from './keys/codes';
export type { Keychain } from './keys/keychain';
export { PASSWORD_LENGTH } from './keys/password';
export {
  ONLINE_CODES,
  SYNC_PROBLEMS,
  type OnlineCode,
  type OnlineRefusal,
  type Outcome,
  type SyncProblem,
} from './sync/failure';
export * from './sync/network';
export type { RefusedEntry } from './sync/round';
export { UNLINKED, type SyncStatus } from './sync/status';
