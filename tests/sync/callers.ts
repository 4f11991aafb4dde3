/** Calls the API as any client might, with made-up secrets and payloads. */
import { createHash, randomBytes } from 'node:crypto';
import { calls } from '@shop-ledger/protocol';

export const random = (bytes = 12) => randomBytes(bytes).toString('base64url');
export const KEY_ID = 'AAAAAAAA';

export const envelope = (fields = {}) => ({
  id: random(),
  author: 'owner',
  scope: 'shared',
  device: 'D'.repeat(16),
  key: KEY_ID,
  payload: random(60),
  ...fields,
});

export const credentials = () => ({
  email: `${random().toLowerCase()}@example.com`,
  secret: random(32),
  device: random(),
});
export const escrow = () => ({
  byPassword: random(90),
  byRecovery: random(90),
  recoveryProof: random(32),
  recoveryId: random(6),
});

export const newBusiness = () => ({ id: random(), key: KEY_ID, escrow: escrow() });

/** `send` takes a request for `Api.handle`, and gives its reply. */
export function caller(send, { token = undefined, address = '192.0.2.1' } = {}) {
  return async (name, request = {}) => {
    const { method, path } = calls[name];
    const { status, body } = await send({
      method,
      url: method === 'GET' ? `${path}?${new URLSearchParams(request)}` : path,
      body: method === 'GET' ? undefined : JSON.stringify(request),
      authorization: token && `Bearer ${token}`,
      address,
    });
    return { status, ...body };
  };
}

export const overHttp =
  (server) =>
  async ({ method, url, body, authorization }) => {
    const response = await fetch(server + url, {
      method,
      body,
      headers: authorization ? { authorization } : {},
    });
    return { status: response.status, body: await response.json() };
  };

export async function registered(send, extra = {}) {
  const login = credentials();
  const { accessToken, refreshToken } = await caller(send)('register', { ...login, ...extra });
  return { login, accessToken, refreshToken, call: caller(send, { token: accessToken }) };
}

export async function registeredOwner(send) {
  const business = newBusiness();
  return { business, ...(await registered(send, { business })) };
}

export async function setRoster(owner, members) {
  const { cursor } = await owner.call('pull');
  const listed = members.map((member) => ({ points: [], status: 'active', ...member }));
  return owner.call('setRoster', { cursor, mark: random(), members: listed });
}

export async function invite(owner, point) {
  const [member, ticket] = [random(), random(32)];
  await setRoster(owner, [{ member, point }]);
  const ticketHash = createHash('sha256').update(ticket, 'base64url').digest('base64url');
  const { code } = await owner.call('createInvite', {
    member,
    commitment: random(32),
    byLink: random(90),
    ticketHash,
  });
  return { member, ticket, code };
}

export async function joinedEmployee(send, owner, point) {
  const { member, ticket, code } = await invite(owner, point);
  const employee = await registered(send);
  await employee.call('redeemInvite', { code });
  await employee.call('confirmInvite', { code, ticket });
  return { ...employee, member };
}

/** Pulls to the end of the log. */
export async function pullAll(call, since = '') {
  const entries = [];
  let page = { cursor: since };
  do {
    page = await call('pull', { since: page.cursor });
    if (page.reset !== false) throw new Error(`the pull was reset or refused: ${JSON.stringify(page)}`);
    entries.push(...page.entries);
  } while (page.position < page.head);
  return { entries, cursor: page.cursor };
}

export const envelopes = (count, fields = {}) => Array.from({ length: count }, () => envelope(fields));
