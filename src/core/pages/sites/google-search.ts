import type { URL } from 'whatwg-url-minimum';
import { GOOGLE } from '../../links/source';
import { hostOf } from '../../links/url';
import type { Preview } from '../result';

/** The card for a Google search, which is how Google shares a place or any other thing. Its page would be a shell. */
export function searchPreview(url: URL): Preview | null {
  const title = GOOGLE.test(hostOf(url.href)) && url.pathname === '/search' && url.searchParams.get('q')?.trim();
  return title ? { title, description: '', author: null, imageUrls: [], place: null } : null;
}
