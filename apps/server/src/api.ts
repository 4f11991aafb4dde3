import { API_NAME, type CallName, calls, errors, limits, type Received } from '@shop-ledger/protocol';
import * as v from 'valibot';
import { anyMember, anyone, type Guard, signedIn, theOwner } from './accounts/access';
import { changeCredentials, recover, recoverKeys } from './accounts/credentials';
import { deleteAccount, keepAccount, purgeAccounts } from './accounts/deletion';
import { register } from './accounts/registration';
import { login, logout, refresh } from './accounts/sessions';
import { openTokens } from './accounts/tokens';
import { type Context, DEFAULT_POLICY, type Handler, Refusal, type ServerPorts } from './context';
import { migrate } from './database/migrations';
import { pull, wait } from './log/pull';
import { push } from './log/push';
import * as invites from './team/invites';
import { joinedMembers, leave, setRoster } from './team/roster';

export interface ApiRequest {
  method: string;
  /** The path and the query. */
  url: string;
  authorization?: string | undefined;
  body?: string | undefined;
  address: string;
  signal?: AbortSignal | undefined;
}

export interface ApiReply {
  status: number;
  body: { api: typeof API_NAME; error?: string; retryAfterMs?: number };
}

/** The whole server without HTTP. */
export interface Api {
  /** Throws only when storage fails. */
  handle(request: ApiRequest): Promise<ApiReply>;
  /** Removes expired invites, old counts of attempts, and accounts whose deletion is due. */
  purge(): Promise<void>;
}

export function refusalReply({ code, details }: Refusal): ApiReply {
  const { status, message } = errors[code];
  const body = { api: API_NAME, error: code, message, ...details } as const;
  return { status, body };
}

const JsonText = v.pipe(v.string(), v.parseJson());

function readRequest<Name extends CallName>(name: Name, query: string, body = ''): Received<Name> | Refusal {
  const { method, request } = calls[name];
  if (Buffer.byteLength(body) > limits.requestBytes) return new Refusal('too_large');
  const json = method === 'POST' ? v.safeParse(JsonText, body) : null;
  if (json && !json.success) return new Refusal('bad_request', { message: 'The body is not JSON.' });

  const parsed = v.safeParse(request, json ? json.output : Object.fromEntries(new URLSearchParams(query)), {
    abortEarly: true,
  });
  if (parsed.success) return parsed.output;
  // Valibot's own message would repeat the value, which may be a secret.
  const [issue] = parsed.issues;
  return new Refusal('bad_request', {
    message: `${v.getDotPath(issue) ?? 'body'}: missing or invalid (${issue.type}).`,
  });
}

type Route = (context: Context, request: ApiRequest, query: string) => Promise<object>;

function route<Name extends CallName, Who>(
  name: Name,
  guard: Guard<Who>,
  handler: Handler<Name, Who>,
): [string, Route] {
  const run: Route = async (context, { authorization, body }, query) => {
    const who = await guard(context, authorization);
    if (who instanceof Refusal) return who;
    const request = readRequest(name, query, body);
    return request instanceof Refusal ? request : handler(context, request, who);
  };
  return [`${calls[name].method} ${calls[name].path}`, run];
}

const health: Handler<'health'> = async ({ db }) => {
  await db.selectFrom('setting').select('name').limit(1).execute();
  return {};
};

const routes: ReadonlyMap<string, Route> = new Map([
  route('health', anyone, health),
  route('register', anyone, register),
  route('login', anyone, login),
  route('refresh', anyone, refresh),
  route('recoverKeys', anyone, recoverKeys),
  route('recover', anyone, recover),
  route('logout', signedIn, logout),
  route('changeCredentials', signedIn, changeCredentials),
  route('deleteAccount', signedIn, deleteAccount),
  route('keepAccount', signedIn, keepAccount),
  route('push', anyMember, push),
  route('pull', anyMember, pull),
  route('wait', anyMember, wait),
  route('leave', anyMember, leave),
  route('setRoster', theOwner, setRoster),
  route('joinedMembers', theOwner, joinedMembers),
  route('createInvite', theOwner, invites.createInvite),
  route('revealKey', theOwner, invites.revealKey),
  route('handOver', theOwner, invites.handOver),
  route('redeemInvite', signedIn, invites.redeemInvite),
  route('inviteState', signedIn, invites.inviteState),
  route('offerKey', signedIn, invites.offerKey),
  route('confirmInvite', signedIn, invites.confirmInvite),
  route('burnInvite', signedIn, invites.burnInvite),
]);

/** Migrates the database, and makes the signing key if this is its first start. */
export async function openApi(ports: ServerPorts): Promise<Api> {
  await migrate(ports.db);
  const tokens = await openTokens(ports);
  const policy = ports.policy ?? DEFAULT_POLICY;
  return {
    async handle(request) {
      const [path, query = ''] = request.url.split('?', 2);
      const run = routes.get(`${request.method} ${path}`);
      const context = { ...ports, policy, tokens, address: request.address, signal: request.signal };
      const result = run ? await run(context, request, query) : new Refusal('not_found');
      return result instanceof Refusal
        ? refusalReply(result)
        : { status: 200, body: { api: API_NAME, ...result } };
    },
    async purge() {
      await ports.db.deleteFrom('invite').where('expires_at', '<=', ports.now()).execute();
      await ports.db.deleteFrom('attempt').where('resets_at', '<=', ports.now()).execute();
      await purgeAccounts(ports);
    },
  };
}
