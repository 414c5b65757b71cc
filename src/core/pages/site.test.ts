import { expect, test } from 'vitest';
import { parseWebUrl } from '../links/url';
import { siteOf } from './site';

test.each([
  ['www.amazon.co.jp', 'amazon'],
  ['www.tsuki.gr.jp', 'tsuki'],
  ['www.tsuki.uji.kyoto.jp', 'tsuki'],
  ['tsuki.myshopify.com', 'tsuki'],
  ['menu.tsuki.example', 'tsuki'],
  ['localhost', 'localhost'],
  ['127.0.0.1', '127.0.0.1'],
])('%s belongs to %s', (host, site) => {
  expect(siteOf(parseWebUrl(`https://${host}:8443/a`)!)).toBe(site);
});
