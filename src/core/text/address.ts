const STREET_WORD =
  'street|st|road|rd|avenue|ave|av|boulevard|blvd|bd|lane|ln|drive|dr|way|place|pl|square|sq|highway|hwy|court|ct|' +
  'terrace|parade|quay|walk|row|broadway|rue|quai|soi|chome';

/** Each with an example that it accepts. */
const ADDRESSES = [
  // 〒150-0001, 東京都渋谷区, 大阪市北区, 渋谷区神宮前2-3
  /〒 ?\d{3}|(?:東京都|北海道|[都阪]府|県)\S{1,8}[市区町村郡]|^\S{1,4}市\S{1,4}区|[市区町村郡]\S{0,20}\d(?:丁目|番|[-−ー]\d)/,
  // 台北市信義路二段194號
  /[市县縣区區]\S{0,20}[路街道巷]\S{0,12} ?\d+ ?[号號]/,
  // 서울 종로구 삼청로 12
  /[시구군] .{0,20}[로길동] ?\d/,
  // 5 Quay Road, 10 rue du Bac
  new RegExp(String.raw`(?:^|, )\d[\w/-]*,? (?:\S+ ){0,4}(?:${STREET_WORD})(?![\p{L}'’])`, 'iu'),
  // Great Russell St, London
  new RegExp(String.raw`^(?:\S+ ){1,4}(?:${STREET_WORD})\.?, \p{L}`, 'iu'),
  // Königstraße 5, Via Roma 12
  /(?:stra(?:ß|ss)e|str\.|straat|gracht|weg|platz|gasse|gatan|gade|^(?:via|piazza|calle|carrer|rua|avenida|av\.) .+),? \d+[a-z]?\b/i,
  // A house number first and a postcode last, in any script
  /^\d[\d/-]*,? \S+ .+ \d{5}$/,
  // 4-2-8 Shibakoen, Minato
  /^\d+(?:-\d+)+ \p{L}/u,
];
const LONGEST = 300;

/** Whether a text reads as a street address. A number before a word is not enough: "11 Tigers" is a name. */
export function looksLikeAddress(text: string): boolean {
  const plain = text.slice(0, LONGEST).normalize('NFKC');
  return ADDRESSES.some((pattern) => pattern.test(plain));
}
