/** An address that a file spreads over several columns, each in the row's order. */
export interface AddressParts {
  street: string[];
  city: string[];
  region: string[];
  postcode: string[];
  country: string[];
}

const JAPANESE = /[ぁ-ヶ一-龠]/;
const BLOCK_NUMBER = /^[\d０-９]/;
const AFTER_BLOCK_NUMBER = /[\d０-９号]$/;

/** 神宮前, 2, 3-1 and 星ビル are 神宮前2-3-1 星ビル. */
function runOn(start: string, part: string): string {
  if (!AFTER_BLOCK_NUMBER.test(start)) return start + part;
  return `${start}${BLOCK_NUMBER.test(part) ? '-' : ' '}${part}`;
}

/** Japanese runs from the largest part to the smallest with no commas, and other languages the other way with them. */
export function joinAddress({ street, city, region, postcode, country }: AddressParts): string {
  const isNew = (part: string): boolean => !street.some((line) => line.includes(part));
  const cities = city.filter(isNew);
  const regions = region.filter((part) => isNew(part) && !cities.some((name) => name !== part && name.includes(part)));
  const [postcodes, countries] = [postcode.filter(isNew), country.filter(isNew)];
  const areas = [...regions, ...cities];
  const isJapanese = areas.length > 0 ? areas.every((area) => JAPANESE.test(area)) : JAPANESE.test(street.join(''));
  if (!isJapanese) return [...new Set([...street, ...cities, ...regions, ...postcodes, ...countries])].join(', ');
  // A first line that already names the prefecture is whole, and a city beside it would go in the wrong place.
  const isWhole = region.some((part) => street[0]?.includes(part));
  const line = [...(isWhole ? [] : new Set(areas)), ...street].reduce(runOn, '');
  return [...countries, ...postcodes.map((code) => `〒${code.replace(/^〒 ?/, '')}`), line].join(' ');
}
