import { expect, it } from 'vitest';
import { looksLikeAddress } from './address';

it.each([
  '兵庫県神戸市中央区',
  '渋谷区神宮前２丁目３−１',
  '台南市中西區民族路二段12號',
  '부산 해운대구 중동로 7',
  '221B Baker Street',
  '10 rue du Bac',
  'Mill Lane, Leeds',
  'Königstraße 5, München',
  '1-1-2 Oshiage',
  '9 ถนนเจริญกรุง กรุงเทพมหานคร 10500',
])('takes %s for an address', (text) => expect(looksLikeAddress(text)).toBe(true));

it.each(['11 Tigers', '7 Eleven', '100 Montaditos', '3 Stars', 'Abbey Road Studios', '京都市動物園', '1日目'])(
  'takes %s for a name',
  (text) => expect(looksLikeAddress(text)).toBe(false),
);
