export interface HttpRequest {
  method: string;
  url: string;
  headers: Record<string, string>;
  body?: string | undefined;
  /** For the whole exchange, the reply's body included. */
  timeoutMs: number;
  signal?: AbortSignal | undefined;
}

export interface HttpReply {
  status: number;
  text: string;
}

/** Never rejects. An aborted request is `offline`. */
export type Network = (request: HttpRequest) => Promise<HttpReply | 'timeout' | 'offline'>;

export interface Timers {
  /** Gives the way to cancel. */
  after(delayMs: number, run: () => void): () => void;
}

export const systemTimers: Timers = {
  after(delayMs, run) {
    const timer = setTimeout(run, delayMs);
    return () => clearTimeout(timer);
  },
};

/** Runs a request, the reading of its body included, until its time is up or `signal` aborts. Never rejects. */
export async function limited<Reply>(
  timers: Timers,
  { timeoutMs, signal }: Pick<HttpRequest, 'timeoutMs' | 'signal'>,
  exchange: (signal: AbortSignal) => Promise<Reply>,
): Promise<Reply | 'timeout' | 'offline'> {
  if (signal?.aborted) return 'offline';
  const request = new AbortController();
  const abort = () => request.abort();
  // On a phone the abort does not reject a body that is being read: iOS never answers, and Android gives half.
  const cut = new Promise<never>((_, reject) => request.signal.addEventListener('abort', reject));
  let timedOut = false;
  const cancelTimeout = timers.after(timeoutMs, () => {
    timedOut = true;
    abort();
  });
  signal?.addEventListener('abort', abort);
  try {
    return await Promise.race([cut, exchange(request.signal)]);
  } catch {
    return timedOut ? 'timeout' : 'offline';
  } finally {
    cancelTimeout();
    signal?.removeEventListener('abort', abort);
  }
}

/** The network of phones, browsers and Node alike. */
export const fetchNetwork =
  (timers: Timers): Network =>
  ({ method, url, headers, body, ...limits }) =>
    limited(timers, limits, async (signal) => {
      const response = await fetch(url, {
        method,
        headers,
        body,
        signal,
        credentials: 'omit',
        redirect: 'error',
      });
      return { status: response.status, text: await response.text() };
    });
