import { expect, test } from 'vitest';
import { splitNameAndAddress } from './name-and-address';

test.each([
  ['茶房つき', ''],
  ['Tea Room', '1 Chome-2-3 Uji, Kyoto 611-0021'],
  ['21 Grams', '4 High Street, Bath'],
  ['茶房つき', '〒611-0021 京都府宇治市宇治1-2'],
  ['12 Monkeys', ''],
  ['', '4 High Street'],
  ['', '4 High Street, Bath'],
  ['', 'Teestraße 4, 10115 Berlin'],
  ['', 'GQ66+22 Uji, Kyoto'],
  ['', '京都府宇治市宇治1-2 月ビル 2F'],
])('%j, then %j', (name, address) => {
  expect({ name: '', address: '', ...splitNameAndAddress([name, address].filter(Boolean).join(', ')) }).toEqual({
    name,
    address,
  });
});

test.each([
  ['〒611-0021 京都府宇治市宇治１丁目２−３', '茶房 つき'],
  ['日本、〒611-0021 京都府宇治市宇治蓮華１２ 月ビル 2F', 'Cafe 1894'],
  ['京都府宇治市宇治1丁目 2-3', '月ビル'],
  ['〒611-0021 京都府宇治市', '茶房つき'],
  ['Japan, 〒611-0021 Kyoto, Uji, 1 Chome−2−3', 'Tea Room'],
])('%j, then the name %j', (address, name) => {
  expect(splitNameAndAddress(`${address} ${name}`)).toEqual({ name, address });
});
