import { once } from 'node:events';
import got, { MaxRedirectsError, type Agents, type PlainResponse } from 'got';
import { globalHttpAgent, globalHttpsAgent } from 'request-filtering-agent';
import { LINK_PREVIEW_USER_AGENT } from '../../src/core/links/user-agent';
import type { HttpFailure, HttpOptions, HttpResponse } from '../../src/core/ports';
import { hostAndPort, type Settings } from './settings';

const MAX_REDIRECTS = 10;

/** These check the address that DNS gave, on the connection that then uses it. */
const publicOnly: Agents = { http: globalHttpAgent, https: globalHttpsAgent };
const unchecked: Agents = { http: false, https: false };

/** The filtering agent marks its refusals by their wording alone. */
const isRefusal = (error: unknown): boolean =>
  error instanceof Error && /^DNS lookup .* not allowed/.test(error.message);

/** Which hosts may be contacted. */
export type Reach = Pick<Settings, 'allowedHosts' | 'offline'>;

/** Fetches from the hosts that are named and, unless in offline mode, from the public web. Never rejects. */
export async function fetchPage(
  url: string,
  { headers, timeoutMs, maxBytes }: HttpOptions,
  { allowedHosts, offline }: Reach,
): Promise<HttpResponse | HttpFailure> {
  const deadline = AbortSignal.timeout(timeoutMs);
  let keptOffline = false;
  try {
    const stream = got.stream(url, {
      headers: { accept: '*/*', ...headers, 'user-agent': LINK_PREVIEW_USER_AGENT },
      signal: deadline,
      maxRedirects: MAX_REDIRECTS,
      throwHttpErrors: false,
      hooks: {
        // Runs again at every redirect, so an allowed host cannot lead to one that is not.
        beforeRequest: [
          (options) => {
            const isNamed = allowedHosts.has(hostAndPort(options.url as URL));
            keptOffline = offline && !isNamed;
            if (keptOffline) throw new Error('Offline mode allows only the hosts that are named.');
            options.agent = isNamed ? unchecked : publicOnly;
          },
        ],
      },
    });
    const [response] = (await once(stream, 'response')) as [PlainResponse];
    const found = { url: response.url, contentType: response.headers['content-type'] ?? '' };

    const chunks: Buffer[] = [];
    let size = 0;
    for await (const chunk of stream as AsyncIterable<Buffer>) {
      size += chunk.length;
      if (size > maxBytes) return { failure: 'too-large', ...found };
      chunks.push(chunk);
    }
    return {
      status: response.statusCode,
      ...found,
      retryAfter: response.headers['retry-after'],
      bytes: Buffer.concat(chunks),
    };
  } catch (error) {
    if (keptOffline) return { failure: 'offline-mode' };
    if (deadline.aborted) return { failure: 'timeout' };
    if (error instanceof MaxRedirectsError) return { failure: 'too-many-redirects' };
    return { failure: isRefusal(error) ? 'private-address' : 'network' };
  }
}
