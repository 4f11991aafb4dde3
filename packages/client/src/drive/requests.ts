import * as v from 'valibot';
import { fromJson } from '../keys/bytes';
import type { Random } from '../ports';
import { limited, type Timers } from '../sync/network';
import type { GoogleAccount } from './google';

export type DriveProblem =
  | 'drive_unreachable'
  | 'drive_sign_in_needed'
  | 'drive_full'
  | 'drive_busy'
  | 'drive_file_gone'
  /** What arrived is not what was sent. */
  | 'drive_garbled'
  | 'drive_failed';

export class DriveError extends Error {
  constructor(
    readonly code: DriveProblem,
    cause?: unknown,
  ) {
    super(code, { cause });
  }
}

export const isDriveError = (error: unknown, code: DriveProblem): boolean =>
  error instanceof DriveError && error.code === code;

export interface DrivePorts {
  google: GoogleAccount;
  timers: Timers;
  random: Random;
}

export interface DriveRequest {
  method: 'GET' | 'POST' | 'PUT' | 'DELETE';
  url: string;
  headers?: Record<string, string>;
  body?: Uint8Array;
  /** How much is expected back, if it is more than a little JSON. */
  replyBytes?: number;
  /** The caller has its own way to go on after a server's error, since sending the same again would be wrong. */
  once?: boolean;
}

export interface DriveReply {
  status: number;
  headers: Headers;
  body: Uint8Array;
}

/** A resumable upload's "send the rest". It is no redirect. */
export const INCOMPLETE = 308;
export const TRIES = 5;
const BASE_TIMEOUT_MS = 30_000;
/** What a poor 2G line carries. A request gets as long as its bytes would take at this speed. */
const SLOWEST_BYTES_PER_MS = 4;

const ErrorBody = v.object({
  error: v.object({ errors: v.optional(v.array(v.object({ reason: v.optional(v.string()) })), []) }),
});

function problemOf({ status, body }: DriveReply): DriveProblem {
  const reason = fromJson(ErrorBody, new TextDecoder().decode(body))?.error.errors[0]?.reason;
  if (reason === 'storageQuotaExceeded') return 'drive_full';
  if (reason === 'insufficientPermissions' || status === 401) return 'drive_sign_in_needed';
  if (reason === 'rateLimitExceeded' || reason === 'userRateLimitExceeded') return 'drive_busy';
  if (status === 429 || status >= 500) return 'drive_busy';
  return status === 404 ? 'drive_file_gone' : 'drive_failed';
}

export function jsonOf<Value>(schema: v.GenericSchema<unknown, Value>, reply: DriveReply): Value {
  const value = fromJson(schema, new TextDecoder().decode(reply.body));
  if (value === null) throw new DriveError('drive_failed');
  return value;
}

/** Requests to Drive, with what all of them share: the token, the time limit, and waiting out a rate limit. */
export class DriveRequests {
  constructor(
    private readonly ports: DrivePorts,
    private readonly signal?: AbortSignal,
  ) {}

  /** Throws `DriveError`. */
  async send(request: DriveRequest): Promise<DriveReply> {
    for (let failures = 0; ; failures += 1) {
      const reply = await this.authorized(request);
      if (reply.status < 300 || reply.status === INCOMPLETE) return reply;
      const problem = problemOf(reply);
      if (problem !== 'drive_busy' || request.once || failures + 1 === TRIES) {
        throw new DriveError(problem, `HTTP ${reply.status}`);
      }
      await this.backOff(failures);
    }
  }

  /** 1, 2, 4, 8 seconds, and up to one more by chance. */
  backOff(failures: number): Promise<void> {
    const [chance = 0] = this.ports.random(1);
    return this.pause(1000 * 2 ** failures + chance * 4);
  }

  async pause(delayMs: number): Promise<void> {
    await new Promise<void>((resume) => this.ports.timers.after(delayMs, resume));
    if (this.signal?.aborted) throw new DriveError('drive_unreachable');
  }

  private async authorized(request: DriveRequest): Promise<DriveReply> {
    const { google } = this.ports;
    const unreachable = (cause: unknown): never => {
      throw new DriveError('drive_unreachable', cause);
    };
    // A cached token may have expired, so one fresh token gets its turn.
    for (let turn = 0; turn < 2; turn += 1) {
      const token = await google.token().catch(unreachable);
      if (token === null) break;
      const reply = await this.exchange(request, token);
      if (typeof reply === 'string') return unreachable(reply);
      if (reply.status !== 401) return reply;
      await google.dropToken(token).catch(unreachable);
    }
    throw new DriveError('drive_sign_in_needed');
  }

  private exchange({ method, url, headers, body, replyBytes = 0 }: DriveRequest, token: string) {
    const timeoutMs = BASE_TIMEOUT_MS + ((body?.length ?? 0) + replyBytes) / SLOWEST_BYTES_PER_MS;
    return limited(
      this.ports.timers,
      { timeoutMs, signal: this.signal },
      async (signal): Promise<DriveReply> => {
        const response = await fetch(url, {
          method,
          headers: { ...headers, Authorization: `Bearer ${token}` },
          body: body && new Uint8Array(body),
          signal,
          credentials: 'omit',
        });
        const { status, headers: replyHeaders } = response;
        return { status, headers: replyHeaders, body: new Uint8Array(await response.arrayBuffer()) };
      },
    );
  }
}
