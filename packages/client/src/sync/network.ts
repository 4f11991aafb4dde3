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

/** The network of phones, browsers and Node alike. */
export const fetchNetwork =
  (timers: Timers): Network =>
  async ({ method, url, headers, body, timeoutMs, signal }) => {
    if (signal?.aborted) return 'offline';
    const request = new AbortController();
    const abort = () => request.abort();
    let timedOut = false;
    const cancelTimeout = timers.after(timeoutMs, () => {
      timedOut = true;
      abort();
    });
    signal?.addEventListener('abort', abort);
    // On a phone the abort does not reject a body that is being read: iOS never answers, and Android gives half.
    const cut = new Promise<never>((_, reject) => request.signal.addEventListener('abort', reject));
    async function exchange(): Promise<HttpReply> {
      const response = await fetch(url, {
        method,
        headers,
        body,
        signal: request.signal,
        credentials: 'omit',
        redirect: 'error',
      });
      return { status: response.status, text: await response.text() };
    }
    try {
      return await Promise.race([cut, exchange()]);
    } catch {
      return timedOut ? 'timeout' : 'offline';
    } finally {
      cancelTimeout();
      signal?.removeEventListener('abort', abort);
    }
  };
