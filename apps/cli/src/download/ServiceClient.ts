import type { Readable } from 'node:stream';
import { isLoopback } from '@sunny/settings';
import { formatDuration } from '@sunny/sun';
import axios from 'axios';
import pRetry, { type RetryContext } from 'p-retry';
import cliPackage from '../../package.json';
import type { Progress } from '../Progress';
import { jsonOf, ServiceError, ServiceFailure, type Reply } from './replies';
import type { Service } from './Service';
import { followLink } from './urls';

export type Wait = (ms: number) => Promise<unknown>;

export interface Traffic {
  requests: number;
  bytes: number;
}

const USER_AGENT = `sunny-terraces/${cliPackage.version} (Sunny Terrace Finder dataset builder)`;
const PAUSE_MS = 100;
const BACK_OFF = { minTimeout: 5000, maxTimeout: 10 * 60_000, maxRetryTime: 3 * 3_600_000 };
const LONGEST_RETRY_AFTER_MS = 3_600_000;
const MAX_REDIRECTS = 3;

/** Asks the services politely. Callers await each reply, so one request runs at a time. */
export class ServiceClient {
  readonly traffic = new Map<string, Traffic>();

  constructor(
    private readonly progress: Progress,
    private readonly wait: Wait,
  ) {}

  /** `read` checks the reply. A ServiceFailure from it is retried as its kind allows. */
  getJson<Result>(service: Service, url: string, read: (json: unknown) => Result): Promise<Result> {
    return this.retrying(service, () =>
      this.get(service, url, async (reply) => read(await jsonOf(service, reply))),
    );
  }

  async retrying<Result>(service: Service, attempt: () => Promise<Result>): Promise<Result> {
    try {
      return await pRetry(attempt, {
        ...BACK_OFF,
        retries: Infinity,
        shouldRetry: (context) => this.shouldRetry(service, context),
      });
    } catch (error) {
      if (!(error instanceof ServiceFailure)) throw error;
      throw new ServiceError(`${service.name} ${error.message}.`, { cause: error });
    }
  }

  /** One attempt, with its redirects. `read` gets the reply whatever its status. */
  async get<Result>(
    service: Service,
    url: string,
    read: (reply: Reply) => Promise<Result>,
    headers: Record<string, string> = {},
  ): Promise<Result> {
    for (let redirects = 0; ; redirects++) {
      if (this.traffic.has(service.name)) await this.wait(PAUSE_MS);
      const controller = new AbortController();
      const silence = setTimeout(() => controller.abort(), service.silenceMs);
      const lost = (what: string, error: unknown) => {
        const { message, code } = error as NodeJS.ErrnoException;
        const cause = controller.signal.aborted
          ? `silent for ${service.silenceMs / 1000} s`
          : message || code;
        return new ServiceFailure(`${what} (${cause})`, 'connection');
      };

      const response = await axios<Readable>(url, {
        headers: { 'User-Agent': USER_AGENT, Accept: '*/*', ...service.headers, ...headers },
        responseType: 'stream',
        validateStatus: null,
        maxRedirects: 0,
        signal: controller.signal,
        // A proxy from the environment is an outside host.
        proxy: isLoopback(url) ? false : undefined,
      }).catch((error: unknown) => {
        clearTimeout(silence);
        throw lost('cannot be reached', error);
      });

      const traffic = this.traffic.get(service.name) ?? { requests: 0, bytes: 0 };
      this.traffic.set(service.name, traffic);
      traffic.requests++;
      // Iterating reports the error, also one that came before.
      const stream = response.data.on('error', () => {});
      async function* body() {
        try {
          for await (const chunk of stream as AsyncIterable<Buffer>) {
            silence.refresh();
            traffic.bytes += chunk.length;
            yield chunk;
          }
        } catch (error) {
          throw lost('broke off', error);
        }
      }

      try {
        const { status } = response;
        const header = (name: string) => String(response.headers[name] ?? '');
        const isRedirect = status >= 300 && status < 400 && header('location');
        if (!isRedirect || redirects === MAX_REDIRECTS) {
          return await read({ url, status, header, body: body() });
        }
        url = followLink(service, url, header('location'));
      } finally {
        clearTimeout(silence);
        stream.destroy();
      }
    }
  }

  /** Sits out what the service asked for. The back-off comes on top of that. */
  private async shouldRetry(service: Service, { error, retriesConsumed }: RetryContext) {
    if (!(error instanceof ServiceFailure)) return false;
    if (error.kind === 'connection' && this.traffic.size === 0) {
      throw new ServiceFailure(`${error.message}. Check the network connection`);
    }
    const retriesLeft = service.retries[error.kind] - retriesConsumed;
    if (retriesLeft <= 0) return false;
    if (error.retryAfterMs > LONGEST_RETRY_AFTER_MS) {
      const duration = formatDuration(Math.ceil(error.retryAfterMs / 60_000));
      throw new ServiceFailure(
        `${error.message}, and asks to be left alone for ${duration}`,
        error.kind,
      );
    }
    this.progress.waitToRetry(
      `${service.name} ${error.message}. Trying again (${retriesLeft} left).`,
    );
    if (error.retryAfterMs > 0) await this.wait(error.retryAfterMs);
    return true;
  }
}
