import { forecastReply, photonReply } from './serviceReplies';

interface Reply {
  /** Text and bytes go out as they are; anything else as JSON. */
  body?: unknown;
  status?: number;
  headers?: Record<string, string>;
  delayMs?: number;
}
type Service = (query: URLSearchParams, path: string) => Reply | 'offline';

type ServiceName = 'forecast' | 'geocoder' | 'shadows';

interface SentRequest {
  url: string;
  headers: Record<string, string>;
  body: unknown;
  sendsCookies: boolean;
}

const defaults = () => ({
  forecast: (() => ({ body: forecastReply() })) as Service,
  geocoder: (() => ({ body: photonReply([]) })) as Service,
  shadows: (() => ({ status: 404 })) as Service,
  isOffline: false,
  /** Every request that the app made, answered or not. */
  requests: [] as SentRequest[],
});

/** Stands in for the network below axios and fetch, so nothing can reach a real host. */
export const fakeNetwork = {
  ...defaults(),
  requestsTo: (service: ServiceName) =>
    fakeNetwork.requests.map(({ url }) => url).filter((url) => serviceOf(url) === service),
  reset: () => void Object.assign(fakeNetwork, defaults()),

  install() {
    const fetch = (
      url: unknown,
      { headers = {}, body = null, credentials = '', signal = null as AbortSignal | null } = {},
    ) =>
      new Promise((resolve, reject) => {
        const reply = replyTo({
          url: String(url),
          headers,
          body,
          sendsCookies: credentials !== 'omit',
        });
        signal?.addEventListener('abort', () => reject(new Error('Aborted')));
        if (reply === 'offline')
          return void setTimeout(() => reject(new Error('Network request failed')));
        const { status = 200, body: bytes } = reply;
        const response = {
          ok: status < 300,
          status,
          headers: new Map(Object.entries(reply.headers ?? {})),
          arrayBuffer: async () => Uint8Array.from(bytes as Uint8Array).buffer,
        };
        setTimeout(() => resolve(response), reply.delayMs);
      });
    Object.assign(globalThis, { XMLHttpRequest: FakeRequest, fetch });
  },
};

const serviceOf = (url: string) => /^https:\/\/(forecast|geocoder|shadows)\.test\//.exec(url)?.[1];

function replyTo(request: SentRequest) {
  fakeNetwork.requests.push(request);
  const name = serviceOf(request.url) as ServiceName | undefined;
  const { searchParams, pathname } = new URL(request.url);
  return name && !fakeNetwork.isOffline ? fakeNetwork[name](searchParams, pathname) : 'offline';
}

/** The part of XMLHttpRequest that axios uses. */
class FakeRequest {
  timeout = 0;
  /** React Native's default, unlike a browser's. */
  withCredentials = true;
  status = 0;
  responseText = '';
  onloadend: (() => void) | null = null;
  onerror?: (event: object) => void;
  ontimeout?: () => void;
  private url = '';
  private sentHeaders: Record<string, string> = {};
  private replyHeaders: Record<string, string> = {};
  private timer?: ReturnType<typeof setTimeout>;

  open(_method: string, url: string) {
    this.url = url;
  }

  setRequestHeader(name: string, value: string) {
    this.sentHeaders[name] = value;
  }

  getAllResponseHeaders() {
    return Object.entries(this.replyHeaders)
      .map(([name, value]) => `${name}: ${value}`)
      .join('\r\n');
  }

  abort() {
    clearTimeout(this.timer);
  }

  send(body: unknown) {
    const { url, sentHeaders: headers, withCredentials: sendsCookies } = this;
    const reply = replyTo({ url, headers, body, sendsCookies });

    if (reply === 'offline') {
      this.timer = setTimeout(() => this.onerror?.({}));
    } else if (this.timeout > 0 && (reply.delayMs ?? 0) > this.timeout) {
      this.timer = setTimeout(() => this.ontimeout?.(), this.timeout);
    } else {
      this.timer = setTimeout(() => this.receive(reply), reply.delayMs);
    }
  }

  private receive({ body = '', status = 200, headers = {} }: Reply) {
    this.status = status;
    this.replyHeaders = headers;
    this.responseText = typeof body === 'string' ? body : JSON.stringify(body);
    this.onloadend?.();
  }
}
