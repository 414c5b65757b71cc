import type { Http, HttpFailure, HttpOptions, HttpResponse } from '../../core/ports';

const MAX_REDIRECTS = 10;
const REDIRECTS = new Set([301, 302, 303, 307, 308]);

async function readBody(response: Response, url: string, maxBytes: number): Promise<HttpResponse | HttpFailure> {
  const contentType = response.headers.get('content-type') ?? '';
  const chunks: Uint8Array[] = [];
  let size = 0;
  for await (const chunk of response.body?.values({ preventCancel: true }) ?? []) {
    size += chunk.length;
    if (size > maxBytes) return { failure: 'too-large', url, contentType };
    chunks.push(chunk);
  }
  const retryAfter = response.headers.get('retry-after') ?? undefined;
  return { status: response.status, url, contentType, retryAfter, bytes: new Uint8Array(Buffer.concat(chunks)) };
}

async function exchange(link: string, request: RequestInit, options: HttpOptions): Promise<HttpResponse | HttpFailure> {
  const timeout = AbortSignal.timeout(options.timeoutMs);
  const finished = new AbortController();
  const signal = AbortSignal.any([timeout, finished.signal]);
  try {
    let url = link;
    for (let redirects = 0; redirects <= MAX_REDIRECTS; redirects++) {
      const response = await fetch(url, { ...request, redirect: 'manual', signal });
      const location = request.method === 'GET' && REDIRECTS.has(response.status) && response.headers.get('location');
      if (!location) return await readBody(response, url, options.maxBytes);
      url = new URL(location, url).href;
    }
    return { failure: 'too-many-redirects' };
  } catch {
    return { failure: timeout.aborted ? 'timeout' : 'network' };
  } finally {
    // Lets go of any body that was left unread.
    finished.abort();
  }
}

/** For tests and benchmarks. It has no guard against private addresses, so it must not relay for anyone else. */
export const nodeHttp: Http = {
  get: (url, options) => exchange(url, { method: 'GET', headers: options.headers }, options),
  post: (url, json, options) =>
    exchange(
      url,
      { method: 'POST', body: json, headers: { ...options.headers, 'Content-Type': 'application/json' } },
      options,
    ),
};
