/** Where the tour stops. A step is the name of a control to tap, or a function of the phone. */
import { expect, type Page } from '../support';
import { atHome, figure, fill, OWNER, press } from '../support/team';
import { wordsIn } from '../support/words';
import { BARCODES, NAMES } from './shop';

export type Step = string | RegExp | ((phone: Page) => Promise<unknown>);
export interface Stop {
  name: string;
  /** Without a route, the stop goes on from the one before. */
  route?: string;
  params?: object;
  steps: Step[];
}

/** The name is the route, and after a dash what is special about this visit. */
const stop = (name: string, params?: object, ...steps: Step[]): Stop => ({
  name,
  route: name.split('-')[0],
  params,
  steps,
});
const then = (name: string, ...steps: Step[]): Stop => ({ name, steps });
const plain = (...names: string[]) => names.map((name) => stop(name));

const holding = (text: string) => new RegExp(text.slice(0, 20).replace(/[.*+?()]/g, '\\$&'));
const tapOn = (id: string) => (phone: Page) => figure(phone, id).first().click();
const type = (text: string) => (phone: Page) => phone.getByRole('textbox').last().fill(text);
const enter = (label: string, text: string) => (phone: Page) => fill(phone, label, text);
const until = (text: string) => (phone: Page) => expect(phone.getByText(text).last()).toBeVisible();
const charted = (phone: Page) => phone.locator('canvas').first().waitFor();
const HUGE_KEYS = [...'1234567'];

/** A phone with no shop yet. */
export function visitorStops(language): Stop[] {
  const { account, onboarding, team } = wordsIn(language);
  return [
    ...plain('Welcome', 'Restore', 'Guide'),
    stop('GuideTopic', { topic: 'employee' }),
    stop('Setup-failing', undefined, onboarding.start),
    stop('SignIn-failing', undefined, account.signIn),
    stop('Join-failing', undefined, team.joinAction),
    stop('ResetPassword', { email: OWNER.email, server: 'https://ledger.example' }),
  ];
}

/** The chosen language is stored with the records, so this start goes by the browser's. */
async function startBehindAnotherTab(phone: Page, language: string) {
  await phone.addInitScript((value) => Object.defineProperty(navigator, 'languages', { value }), [language]);
  await phone.goto('about:blank');
  const other = await phone.context().newPage();
  await other.goto('/');
  await atHome(other);
  await phone.bringToFront();
  await phone.goto('/');
}

/** A shop that was founded a moment ago. */
export function emptyStops(language): Stop[] {
  const { account, backup, common, journal, recovery, startup, import: imports } = wordsIn(language);
  let [groups, file] = [[], ''];
  const readCode = async (phone: Page) => (groups = await figure(phone, 'recovery-group').allTextContents());
  const typeGroup = (group: number) => (phone: Page) => fill(phone, recovery.group(group), groups[group - 1]);
  const backUp = async (phone: Page) => {
    const [download] = await Promise.all([phone.waitForEvent('download'), press(phone, backup.toFile)]);
    file = await download.path();
  };
  const pick = (chosen: () => string) => async (phone: Page) => {
    const [chooser] = await Promise.all([phone.waitForEvent('filechooser'), press(phone, backup.fromFile)]);
    await chooser.setFiles(chosen());
  };
  return [
    ...plain('Home', 'Settings', 'Sell'),
    then('Sell-credit', '5', common.methods.credit),
    then('Sell-customer-failing', common.newParty.customer, common.save),
    stop('Sell-products', undefined, common.products),
    then('Sell-product-failing', common.newProduct, common.save),
    stop('Journal'),
    then('Journal-finding', journal.findSale),
    ...plain('Products', 'Arrival', 'StockReview', 'ToBuy', 'Debts', 'Expenses', 'Reports'),
    ...plain('Team', 'Attention', 'Shifts', 'Export', 'Backup'),
    stop('RecoveryCode'),
    then('RecoveryCode-shown', recovery.show, until(recovery.written), readCode),
    then('RecoveryCode-failing', recovery.written, common.done),
    then('Home-toast', typeGroup(3), typeGroup(7), common.done, atHome),
    stop('Backup-made', undefined, backUp, until(backup.last)),
    stop(
      'Restore-failing',
      undefined,
      pick(() => import.meta.filename),
      until(backup.problems.not_a_backup),
    ),
    then(
      'Restore-plan',
      pick(() => file),
      until(backup.holds.entries),
    ),
    stop('Parties', { role: 'supplier' }),
    stop('Import', { kind: 'debts' }),
    then('Import-failing', imports.paste, common.next, until(imports.problems.no_rows)),
    stop('ProductForm-failing', undefined, common.save),
    stop('PartyForm-failing', { role: 'customer' }, common.save),
    stop('NewExpense-failing', undefined, common.categories.rent),
    stop('Register-failing', undefined, account.register),
    stop('Party-missing', { party: 'A'.repeat(16) }),
    then('failed-start', (phone) => startBehindAnotherTab(phone, language), until(startup.failed)),
  ];
}

export function counterStops(language): Stop[] {
  const { barcode, common, sell } = wordsIn(language);
  const scan = (code: string) => [barcode.scan, type(code), common.done];
  return [
    stop('Sell-scanning', undefined, common.products, barcode.scan),
    stop('Sell-unknown-code', undefined, ...scan('4006381333948'), until(barcode.unknown)),
    then('Sell-attaching', barcode.attach),
    stop('Sell-shared-code', undefined, ...scan(BARCODES[0]), until(barcode.shared)),
    stop('Sell-weighing', undefined, /^Биринҷ/, ...'12'),
    then('Sell-basket-light', /^12[.,]00/, 'Нон'),
    then('Sell-payment-light', holding(`${common.total}:`)),
    stop('Sell-basket', undefined, NAMES.product),
    then('Sell-payment', holding(`${common.total}:`)),
    then('Sell-part-paid', holding(`${sell.cashGiven}:`), ...'1000000'),
    then('Sell-credit', sell.rest.credit),
    stop('Sell-amount', undefined, common.amount, ...HUGE_KEYS),
    then('Sell-parked', sell.park, '5', holding(sell.parked)),
    stop('Sell-sold', undefined, ...'000000', common.methods.cash, atHome),
  ];
}

export function goodsStops(language, { product }): Stop[] {
  const { common, fieldNames, import: imports } = wordsIn(language);
  const next = holding(`${common.next} ·`);
  const rows = `Ном\tНарх\n${NAMES.product}\t7654321\nШакар\t13\nОрд\tбисёр`;
  return [
    ...plain('StockReview', 'ToBuy', 'Products'),
    then('Products-tools', common.more),
    stop('Product', { product }),
    stop('ProductForm', { product }),
    then('ProductForm-price', holding(`${common.salePrice}:`)),
    stop('Arrival-line', { product }, ...'12', common.next),
    then('Arrival', common.done),
    then('Arrival-paying', next, common.paidFrom.till),
    stop('Count-line', { product }, ...'12'),
    then('Count', common.done),
    then('Count-finishing', next),
    stop('WriteOff-line', { product }, ...'12'),
    then('WriteOff-finishing', common.done, next),
    stop('Transfer-finishing', { product }, ...'12', common.done, next),
    stop(
      'Import-preview',
      { kind: 'products' },
      imports.paste,
      type(rows),
      common.next,
      until(imports.columns),
    ),
    then('Import-columns', tapOn('import-columns')),
    then('Import-column', holding(fieldNames.name)),
    then('Import-done', common.close, common.done, imports.run('3'), until(imports.done)),
  ];
}

export function moneyStops(language, { party, supplier, debt, sale, arrival }): Stop[] {
  const { common, debts, journal } = wordsIn(language);
  return [
    ...plain('Debts', 'Expenses', 'Export', 'Journal'),
    then('Journal-finding', journal.findSale),
    stop('Parties', { role: 'customer' }),
    then('Parties-suppliers', common.people.supplier),
    stop('Party', { party }),
    then('Party-paying', debts.paid.customer, ...HUGE_KEYS),
    then('Party-whose-cash', holding(`${common.whoseCash}:`)),
    stop('Party-menu', { party }, common.more),
    then('Party-merging', holding(debts.merge), holding('Jamshed')),
    stop('Party-supplier', { party: supplier }),
    then('Party-overpaying', debts.paid.supplier, ...'9999999', common.paidFrom.own),
    stop('PartyForm', { party }),
    stop('Debt', { debt }),
    then('Debt-due', holding(debts.changeDue)),
    stop('OldDebt', { role: 'customer' }, type('Jamshed'), ...HUGE_KEYS),
    then('OldDebt-same-person', debts.saveAndNext, until(debts.samePerson)),
    stop('NewExpense', undefined, ...HUGE_KEYS),
    then('NewExpense-goods', common.categories.goods),
    then('NewExpense-note', common.close, common.note, type(NAMES.point)),
    then('NewExpense-leaving', common.done, common.back),
    stop('Reports', undefined, common.spans.month, charted),
    then('Reports-calendar', common.pickDates),
    stop('Entry', { entry: sale }),
    stop('Entry-voiding', { entry: arrival }, journal.void, until(journal.voidQuestion)),
    then('Entry-voided', journal.void, until(journal.recordAgain)),
    stop('Return', { sale }, journal.everything),
    then('Return-line', tapOn('return-line'), ...'99'),
  ];
}

export function teamStops(language, { invite, joinByCode, closedShift }): Stop[] {
  const { account, common, online, recovery, team } = wordsIn(language);
  return [
    stop('Home'),
    then('Home-points', holding(`${common.point}:`)),
    stop('Settings'),
    then('Settings-shop', holding(NAMES.shop)),
    ...plain('Attention', 'ChangePassword', 'Shifts', 'Account'),
    then('Account-deleting', holding(account.delete)),
    stop('Account-erasing', undefined, holding(account.erase), until(account.eraseConfirm)),
    stop('RecoveryCode-password', undefined, recovery.show, enter(recovery.password, 'wrong')),
    stop('Team'),
    then('Team-inviting', team.invite, team.makeInvite),
    then('Invite', type('Нигина'), team.makeInvite, until(team.sendLink)),
    then('Invite-comparing', joinByCode, until(team.compare)),
    stop('Invite-ended', { invite }, until(online.codes.invite_invalid)),
    stop('Team-member', undefined, holding(NAMES.employee)),
    stop('Team-point', undefined, /Бозор$/),
    stop('Shift', { shift: closedShift }),
  ];
}

export function employeeStops(language, { shift, product, party, ownSale }): Stop[] {
  const { common, shifts } = wordsIn(language);
  return [
    ...plain('Home', 'Settings', 'Account', 'OpenShift', 'Products'),
    stop('Reports', undefined, charted),
    stop('Product', { product }),
    stop('Party', { party }),
    stop('Entry', { entry: ownSale }),
    stop('Shift', { shift }),
    then('Shift-cash', shifts.cashOut, ...HUGE_KEYS),
    stop('CloseShift', { shift }, ...HUGE_KEYS),
    then('CloseShift-sure', common.next),
    then('CloseShift-counted', shifts.countYes),
  ];
}
