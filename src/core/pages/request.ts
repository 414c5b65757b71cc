import type { URL } from 'whatwg-url-minimum';
import type { Language } from '../language';
import { LINK_PREVIEW_USER_AGENT } from '../links/user-agent';
import type { Http, HttpFailure, HttpResponse } from '../ports';
import type { FetchProblem, Preview } from './result';

export type Get = (url: string, headers?: Record<string, string>) => Promise<HttpResponse | HttpFailure>;
export type Outcome = { preview: Preview } | { problem: FetchProblem };

/** An outcome, and the address of the content it stands for, where that is known and is no wall or error page. */
export type Landing = Outcome & { at?: URL };

const TIMEOUT_MS = 10_000;
/** Twice the largest Amazon page seen. */
const MAX_BYTES = 6_500_000;
const ACCEPTED_LANGUAGES: Record<Language, string> = { en: 'en,ja;q=0.8,*;q=0.5', ja: 'ja,en;q=0.8,*;q=0.5' };

export const getIn =
  (language: Language, http: Pick<Http, 'get'>): Get =>
  (url, headers) =>
    http.get(url, {
      headers: {
        'User-Agent': LINK_PREVIEW_USER_AGENT,
        Accept: 'text/html,*/*;q=0.8',
        'Accept-Language': ACCEPTED_LANGUAGES[language],
        ...headers,
      },
      timeoutMs: TIMEOUT_MS,
      maxBytes: MAX_BYTES,
    });

export const problemOfFailure = ({ failure }: HttpFailure): FetchProblem =>
  failure === 'private-address' ? 'refused' : failure;

/** Null for a success. */
export function problemOfStatus(status: number): FetchProblem | null {
  if (status >= 200 && status < 300) return null;
  if (status === 401) return 'wall';
  if (status === 404 || status === 410) return 'not-found';
  if (status === 408) return 'timeout';
  return status === 429 || status >= 500 ? 'busy' : 'refused';
}
