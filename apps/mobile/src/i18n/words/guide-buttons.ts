import { inEachLanguage } from '../translations';
import { accountWords } from './account';
import { backupWords } from './backup';
import { commonWords } from './common';
import { debtsWords } from './debts';
import { entryWords } from './entries';
import { journalWords } from './journal';
import { onboardingWords } from './onboarding';
import { placeNames } from './places';
import { productWords } from './products';
import { shiftsWords } from './shifts';
import { teamWords } from './team';

/** Stands on both sides of a button's name. It is Markdown's, so the repository's pages keep it as it is. */
export const BOLD = '**';

function bold<Key extends string>(names: Record<Key, string>): Record<Key, string> {
  const marked = Object.entries<string>(names).map(([key, name]) => [key, BOLD + name + BOLD]);
  return Object.fromEntries(marked) as Record<Key, string>;
}

/** The buttons that the guide names, as the screens name them. */
export const guideButtons = inEachLanguage((language) => {
  const [account, backup, common] = [accountWords[language], backupWords[language], commonWords[language]];
  const [debts, entries, journal] = [debtsWords[language], entryWords[language], journalWords[language]];
  const [shifts, team] = [shiftsWords[language], teamWords[language]];
  return bold({
    ...placeNames[language],
    ...common.methods,
    startAsOwner: onboardingWords[language].startAsOwner,
    addProduct: productWords[language].addProduct,
    amount: common.amount,
    total: common.total,
    next: common.next,
    save: common.save,
    undo: common.undo,
    newCustomer: common.newParty.customer,
    paid: debts.paid.customer,
    remind: debts.remind,
    weOwe: debts.sides.supplier,
    oldDebt: entries.types.oldDebt,
    return: entries.types.return,
    offDebt: entries.offDebt,
    void: journal.void,
    openShift: shifts.open,
    myShift: shifts.mine,
    cashIn: shifts.cashIn,
    cashOut: shifts.cashOut,
    closeShift: shifts.close,
    register: account.register,
    account: account.title,
    changePassword: account.changePassword,
    signIn: account.signIn,
    join: account.join,
    team: team.title,
    invite: team.invite,
    deactivate: team.deactivate,
    block: team.block,
    backup: backup.title,
    writeCode: backup.writeCode,
    toFile: backup.toFile,
    restoreFrom: backup.restoreFrom,
  });
});
