import { Agent, type Dispatcher } from 'undici';
import { kindOf } from './errors.ts';

const MAX_REPLY_BYTES = 1024 * 1024;
const NO_CONNECTION =
  /^(?:ECONNREFUSED|ENOTFOUND|EAI_AGAIN|E(?:HOST|NET)UNREACH|UND_ERR_CONNECT_TIMEOUT)$|CERT|SIGNATURE/;

/** A proxy gave up waiting, and the server behind it may have gone on. */
export const GATEWAY_TIMEOUT = 504;

export interface Call {
  url: string;
  headers?: Record<string, string | undefined>;
  /** Sent as JSON in a POST. Without it the call is a GET. */
  body?: unknown;
}

export interface Answer {
  status: number;
  headers: Dispatcher.ResponseData['headers'];
  text: string;
}

/** Calls to the model and the SMS gateway. They never retry, and follow no redirect, which could carry a key away. */
export class Upstream {
  readonly #agent = new Agent({ maxResponseSize: MAX_REPLY_BYTES });

  async call({ url, headers, body }: Call, signal: AbortSignal): Promise<Answer> {
    const { origin, pathname, search } = new URL(url);
    const options: Dispatcher.RequestOptions = { origin, path: pathname + search, method: 'GET', headers, signal };
    if (body) {
      options.method = 'POST';
      options.headers = { ...headers, 'content-type': 'application/json' };
      options.body = JSON.stringify(body);
    }
    const response = await this.#agent.request(options);
    return { status: response.statusCode, headers: response.headers, text: await response.body.text() };
  }

  close(): Promise<void> {
    return this.#agent.destroy();
  }
}

/** Whether a failed call surely never arrived. After any other failure the work may have been done, and billed. */
export const neverArrived = (error: unknown): boolean => NO_CONNECTION.test(kindOf(error));

/** Undefined for text that is not JSON, such as a proxy's error page. */
export function jsonOf(text: string): unknown {
  try {
    return JSON.parse(text);
  } catch {
    return undefined;
  }
}
