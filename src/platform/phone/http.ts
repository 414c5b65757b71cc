import type { Http, HttpFailure, HttpOptions, HttpResponse } from '../../core/ports';

type Outcome = HttpResponse | HttpFailure;

/** XMLHttpRequest, because React Native's `fetch` cannot stop a body part way. */
function exchange(url: string, json: string | null, options: HttpOptions): Promise<Outcome> {
  // React Native would also read file: and content: addresses, and a page chooses its pictures' addresses.
  if (!/^https?:\/\//i.test(url)) return Promise.resolve({ failure: 'network' });

  return new Promise((resolve) => {
    const request = new XMLHttpRequest();
    const deadline = Date.now() + options.timeoutMs;
    // The request's own timeout counts only silence on iOS, and Android stops this timer in the background.
    const timer = setTimeout(() => abandon({ failure: 'timeout' }), options.timeoutMs);

    const source = (): { url: string; contentType: string } => ({
      url: request.responseURL || url,
      contentType: request.getResponseHeader('Content-Type') ?? '',
    });
    function finish(outcome: Outcome): void {
      clearTimeout(timer);
      resolve(outcome);
    }
    function abandon(failure: HttpFailure): void {
      finish(failure);
      request.abort();
    }

    request.onprogress = ({ loaded, total }) => {
      if (Math.max(loaded, total) > options.maxBytes) abandon({ failure: 'too-large', ...source() });
    };
    request.onload = () => {
      const bytes = new Uint8Array(request.response as ArrayBuffer);
      const retryAfter = request.getResponseHeader('Retry-After') ?? undefined;
      // On Android, progress counts compressed bytes.
      if (bytes.length > options.maxBytes) finish({ failure: 'too-large', ...source() });
      else finish({ status: request.status, retryAfter, bytes, ...source() });
    };
    request.ontimeout = () => finish({ failure: 'timeout' });
    // Android reports its whole-call timeout as a plain error.
    request.onerror = () => finish({ failure: Date.now() >= deadline ? 'timeout' : 'network' });

    request.open(json === null ? 'GET' : 'POST', url);
    request.responseType = 'arraybuffer';
    request.withCredentials = false;
    request.timeout = options.timeoutMs;
    const headers = new Map(json === null ? [] : [['content-type', 'application/json']]);
    for (const [name, value] of Object.entries(options.headers ?? {})) headers.set(name.toLowerCase(), value);
    headers.forEach((value, name) => request.setRequestHeader(name, value));
    request.send(json);
  });
}

export const phoneHttp: Http = {
  // Both systems block plain http:, and nearly every site that is linked so also answers on https:.
  get: (url, options) => exchange(url.replace(/^http:/i, 'https:'), null, options),
  post: (url, json, options) => exchange(url, json, options),
};
