/** What owners and employees do with their accounts, by the words on the screen. */
import { expect, sharedTexts, type Page } from './index';

export const OWNER = { email: 'owner@example.com', password: 'apricot ladder seven' };
export const EMPLOYEE = { email: 'ali@example.com', password: 'green tea 4' };

/** The last match is the one on top: a sheet, or a question over it. */
export const press = (phone: Page, name: string | RegExp) =>
  phone.getByRole('button', { name, exact: true }).last().click();
/** For a button that asks first, with the same word. */
export async function pressAndConfirm(phone: Page, name: string) {
  await press(phone, name);
  await phone.getByRole('dialog').getByRole('button', { name, exact: true }).click();
}
export const fill = (phone: Page, label: string, text: string) =>
  phone.getByLabel(label, { exact: true }).filter({ visible: true }).last().fill(text);
export const said = (phone: Page, text: string | RegExp) => phone.getByText(text).filter({ visible: true });
export const figure = (phone: Page, id: string) => phone.getByTestId(id).filter({ visible: true });
export const atHome = (phone: Page) => expect(figure(phone, 'profit')).toBeVisible({ timeout: 30_000 });
export const syncSays = (phone: Page, text: string) =>
  expect(phone.getByRole('button', { name: `Sync: ${text}` })).toBeVisible({ timeout: 20_000 });

export async function pressAll(phone: Page, ...names: (string | RegExp)[]) {
  for (const name of names) await press(phone, name);
}

export async function keyIn(phone: Page, digits: string) {
  for (const digit of digits) await press(phone, digit);
}

export async function enterCredentials(phone: Page, { email, password }) {
  await fill(phone, 'Email', email);
  await fill(phone, 'Password', password);
}

export async function signIn(phone: Page, credentials = OWNER) {
  await press(phone, 'Sign in');
  await enterCredentials(phone, credentials);
  await press(phone, 'Sign in');
}

export async function foundShop(phone: Page) {
  await press(phone, 'Start as owner');
  await fill(phone, 'Business name', 'Barakat');
  await press(phone, 'Start selling');
  await atHome(phone);
}

export async function writeCodeDown(phone: Page) {
  await expect(figure(phone, 'recovery-group')).toHaveCount(7, { timeout: 30_000 });
  const groups = await figure(phone, 'recovery-group').allTextContents();
  await press(phone, 'I wrote it down');
  await fill(phone, 'Group 3 of the code', groups[2].toLowerCase());
  await fill(phone, 'Group 7 of the code', groups[6]);
  await press(phone, 'Done');
  await expect(said(phone, 'The recovery code is checked')).toBeVisible();
  return groups.join(' ');
}

/** From Home and back. Gives the recovery code. */
export async function register(phone: Page) {
  await press(phone, 'Settings');
  await press(phone, /^Create an account/);
  await enterCredentials(phone, OWNER);
  await press(phone, 'Create an account');
  const code = await writeCodeDown(phone);
  await press(phone, 'Back');
  await syncSays(phone, 'Everything is sent');
  return code;
}

export async function openTeam(owner: Page) {
  await press(owner, 'Settings');
  await press(owner, 'Team & points');
}

/** From Team & points to the invite. */
export async function invite(owner: Page) {
  await press(owner, 'Invite an employee');
  await fill(owner, 'Name', 'Ali');
  await press(owner, 'Make the invite');
}

export async function inviteLink(owner: Page) {
  await press(owner, 'Send a link');
  return /http\S+/.exec((await sharedTexts(owner)).at(-1))[0];
}

/** A new shop whose owner and one employee are both at Home. */
export async function shopWithEmployee(owner: Page, newPhone): Promise<Page> {
  await foundShop(owner);
  await register(owner);
  await openTeam(owner);
  await invite(owner);
  const employee = await newPhone({ path: await inviteLink(owner) });
  await enterCredentials(employee, EMPLOYEE);
  await press(employee, 'Join');
  await atHome(employee);
  await expect(said(owner, 'Ali has joined')).toBeVisible();
  await press(owner, 'Back');
  await press(owner, 'Back');
  return employee;
}

/** On New sale. */
export async function takeCash(phone: Page, digits: string) {
  await phone.getByRole('tab', { name: 'Amount' }).waitFor();
  await keyIn(phone, digits);
  await press(phone, 'Cash');
  await atHome(phone);
}

export async function sellForCash(phone: Page, digits: string) {
  await press(phone, 'New sale');
  await takeCash(phone, digits);
}
