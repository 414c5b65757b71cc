import { createMultibyteEncoder } from '@exodus/bytes/multi-byte.js';
import { expect, it } from 'vitest';
import { decodeText } from './decode';

it.each([
  ['shift_jis', '店舗,所在地\n天麩羅松,大阪府大阪市北区梅田1-2-3'],
  ['euc-jp', '<title>港の見える喫茶店</title>'],
  ['gbk', '名称,地址\n老街面馆,上海市黄浦区福州路12号'],
  ['big5', '名稱,地址\n阿婆豆花,台南市中西區民族路二段'],
  ['euc-kr', '이름,주소\n바다 식당,부산 해운대구 중동'],
])('reads %s', (encoding, text) => {
  expect(decodeText(createMultibyteEncoder(encoding)(text))).toBe(text);
});

it.each([
  ['latin1', 'Name,Address\nCafé Müller,Orléans'],
  ['utf8', 'BMW Welt,München 🚗'],
  ['utf16le', 'Name,Address\n喫茶あお,Kobe'],
] as const)('reads %s', (encoding, text) => {
  expect(decodeText(Buffer.from(text, encoding))).toBe(text);
});

it('follows a byte order mark, and drops it', () => {
  expect(decodeText(Buffer.from('\ufeff茶'))).toBe('茶');
  expect(decodeText(Buffer.from('\ufeff茶', 'utf16le').swap16())).toBe('茶');
});
