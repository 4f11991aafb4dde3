import { isIP } from 'node:net';
import { calls, limits } from '@shop-ledger/protocol';
import compression from 'compression';
import express from 'express';
import { ipKeyGenerator } from 'express-rate-limit';
import helmet from 'helmet';
import type { Logger } from 'pino';
import * as v from 'valibot';
import { type Api, type ApiReply, refusalReply } from './api';
import { Refusal } from './context';

const PATHS = Object.values(calls).map(({ path }) => path);
const PREFIXES = new Set(PATHS.map((path) => path.split('/')[1]));

/** What express's own handlers throw when the fault is the request's. */
export const RequestFault = v.object({ status: v.pipe(v.number(), v.minValue(400), v.maxValue(499)) });

const securityHeaders = helmet({
  contentSecurityPolicy: {
    useDefaults: false,
    directives: { defaultSrc: ["'none'"], frameAncestors: ["'none'"] },
  },
  crossOriginResourcePolicy: { policy: 'cross-origin' },
  // The operator's other sites are not ours to decide for.
  strictTransportSecurity: { includeSubDomains: false },
});

/** Any origin may call: there are no cookies, so a page can do nothing without a token of its own. */
const allowOtherOrigins: express.RequestHandler = (request, response, next) => {
  response.set({ 'Access-Control-Allow-Origin': '*', 'Cache-Control': 'no-store' });
  if (request.method !== 'OPTIONS') return next();
  response.set({
    'Access-Control-Allow-Headers': 'Authorization, Content-Type',
    'Access-Control-Max-Age': '86400',
  });
  response.status(204).end();
};

/** An IPv6 caller counts by its network, since it has more addresses than any limit. */
function addressOf({ ip = '', socket }: express.Request): string {
  // A proxy may pass on text that is no address.
  return ipKeyGenerator(isIP(ip) ? ip.replace(/%.*/, '') : (socket.remoteAddress ?? ''));
}

/** Says once that every caller is being counted as the proxy. */
function noticeUnknownProxy(log: Logger): express.RequestHandler {
  let noticed = false;
  return (request, _response, next) => {
    if (!noticed && request.get('X-Forwarded-For') && !request.app.get('trust proxy')) {
      noticed = true;
      log.warn('a request came through a proxy, but PROXIES is 0: all its callers share one rate limit');
    }
    next();
  };
}

/** Carries the API over HTTP. `closing` ends the long polls. */
export function apiRouter(api: Api, log: Logger, closing: AbortSignal): express.Router {
  const underWay = new Set<AbortController>();
  closing.addEventListener('abort', () => underWay.forEach((request) => request.abort()));

  function send(request: express.Request, response: express.Response, { status, body }: ApiReply): void {
    // No query, body, token or unknown path is logged.
    const path = PATHS.includes(request.path) ? request.path : undefined;
    log[status === 200 ? 'debug' : 'info'](
      { path, status, error: body.error, address: addressOf(request) },
      'request',
    );
    if (body.retryAfterMs) response.set('Retry-After', String(Math.ceil(body.retryAfterMs / 1000)));
    if (closing.aborted) response.set('Connection', 'close');
    response.status(status).json(body);
  }

  const answer: express.RequestHandler = async (request, response) => {
    const over = new AbortController();
    if (closing.aborted) over.abort();
    underWay.add(over);
    response.on('close', () => response.writableFinished || over.abort());
    const reply = await api
      .handle({
        method: request.method,
        url: request.url,
        authorization: request.get('Authorization'),
        body: typeof request.body === 'string' ? request.body : undefined,
        address: addressOf(request),
        signal: over.signal,
      })
      .finally(() => underWay.delete(over));
    send(request, response, reply);
  };

  const fail: express.ErrorRequestHandler = (error: unknown, request, response, next) => {
    if (response.headersSent) return next(error);
    if (v.is(RequestFault, error)) {
      return send(
        request,
        response,
        refusalReply(new Refusal(error.status === 413 ? 'too_large' : 'bad_request')),
      );
    }
    log.error({ err: error }, 'request failed');
    send(request, response, refusalReply(new Refusal('server_error')));
  };

  return (
    express
      .Router()
      .use((request, _response, next) => (PREFIXES.has(request.path.split('/')[1]) ? next() : next('router')))
      .use(securityHeaders, allowOtherOrigins, noticeUnknownProxy(log))
      // Ciphertext does not compress: the gain is in undoing base64 and the envelopes' repeats.
      // A lone sale is sent as it is, since packing it costs more than the rest of its request.
      .use(compression({ threshold: 2000 }))
      .use(express.text({ type: () => true, limit: limits.requestBytes, inflate: false }))
      .use(answer, fail)
  );
}
