import { readFile } from 'node:fs/promises';
import { extname, join, resolve } from 'node:path';
import compression from 'compression';
import express from 'express';
import helmet from 'helmet';
import type { Logger } from 'pino';
import * as v from 'valibot';
import { RequestFault } from './http';

const GOOGLE_SIGN_IN = 'https://accounts.google.com/gsi/';
/** Metro puts a hash of the content in the name of every script and asset. */
const HASHED_NAME = /[.-][0-9a-f]{32}(@\dx)?\.\w+$/;

const securityHeaders = helmet({
  contentSecurityPolicy: {
    useDefaults: false,
    directives: {
      defaultSrc: ["'self'"],
      scriptSrc: ["'self'", "'wasm-unsafe-eval'", GOOGLE_SIGN_IN],
      // react-native-web writes its styles into the page.
      styleSrc: ["'self'", "'unsafe-inline'", GOOGLE_SIGN_IN],
      imgSrc: ["'self'", 'data:', 'blob:'],
      // Google Drive, and whichever server the shop syncs with.
      connectSrc: ["'self'", 'blob:', 'https:', 'http://localhost:*', 'http://127.0.0.1:*'],
      frameSrc: [GOOGLE_SIGN_IN],
      frameAncestors: ["'none'"],
      objectSrc: ["'none'"],
      baseUri: ["'none'"],
      formAction: ["'none'"],
    },
  },
  // Full isolation would cut off Google's sign-in popup, and only expo-sqlite's unused sync API needs it.
  crossOriginOpenerPolicy: { policy: 'same-origin-allow-popups' },
  // Google's sign-in checks which site is asking.
  referrerPolicy: { policy: 'strict-origin' },
  strictTransportSecurity: { includeSubDomains: false },
  xFrameOptions: { action: 'deny' },
});

/** Serves the app's web build. The client id lets a ready-made build use the operator's Google project. */
export function webApp(
  directory: string,
  { log, googleClientId }: { log?: Logger; googleClientId?: string | undefined } = {},
): express.Router {
  const root = resolve(directory);
  const files = express.static(root, {
    index: false,
    setHeaders: (response, path) =>
      response.setHeader(
        'Cache-Control',
        HASHED_NAME.test(path) ? 'public, max-age=31536000, immutable' : 'no-cache',
      ),
  });

  const clientId = googleClientId ? `<meta name="google-client-id" content="${googleClientId}" />` : '';
  const openTheApp: express.RequestHandler = async (request, response, next) => {
    const { method, path } = request;
    const isPage =
      ['/', '/index.html'].includes(path) || (!extname(path) && request.get('Accept')?.includes('text/html'));
    if (!isPage || !['GET', 'HEAD'].includes(method)) return next();
    const page = await readFile(join(root, 'index.html'), 'utf8');
    response.set('Cache-Control', 'no-cache').send(page.replace('</head>', `${clientId}</head>`));
  };

  // Express's own would show the caller a stack trace.
  const fail: express.ErrorRequestHandler = (err: unknown, _request, response, next) => {
    if (response.headersSent) return next(err);
    const status = v.is(RequestFault, err) ? err.status : 500;
    if (status === 500) log?.error({ err }, 'file not served');
    response.set('Cache-Control', 'no-store').sendStatus(status);
  };

  return express.Router().use(securityHeaders, compression(), openTheApp, files).use(fail);
}
