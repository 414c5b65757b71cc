import type { StatedPlace } from '../../model';
import { looksLikeAddress } from '../../text/address';

const JAPANESE_ADDRESS =
  /^(?:(?:日本|Japan)[、,] ?)?(?:〒|(?:東京都|北海道|京都府|大阪府|[一-龠]{2,3}県)\S{1,8}[市区町村郡])/;
const POSTCODE_OR_COUNTRY = /^(?:(?:日本|Japan)[、,]?)?〒?(?:\d{3}-?\d{4})?$/;
const BLOCK_NUMBER = /(?:\d|丁目|\d番地?|\d号)$/;
const BUILDING_OR_FLOOR = /(?:^B\d|\dF|階|\d号室?|ビル|ビルディング)$/i;
const STREET_ADDRESS = /^\d+[a-z]?(?:[-−/]\d+)* \S|^\d+(?:[-−]\d+)*$|^[2-9CFGHJMPQRVWX]{4,6}\+\w{2,3}\b/i;
const NUMBER_THEN_WORDS = /^\d+ \p{L}[^,]*$/u;
const STREET_THEN_NUMBER = /(?:stra(?:ß|ss)e|straat|gracht|weg|gatan|gade|^(?:via|calle|rua|avenida) .+),? \d+[a-z]?$/i;
const NUMBERED_STREET = /^\d+\S* \p{L}{2,}\S* \p{L}|^\d+ Chome|^\d+(?:[-−]\d+)+ /iu;

/** Google writes a Japanese place as postcode, address, building, floor and then the name, with spaces between. */
function addressThenName(text: string): StatedPlace {
  const words = text.split(' ');
  const plain = words.map((word) => word.normalize('NFKC'));
  const first = plain.findIndex((word) => !POSTCODE_OR_COUNTRY.test(word));
  const block = plain.findIndex(
    (word, i) => i >= first && BLOCK_NUMBER.test(word) && !/^Chome/i.test(plain[i + 1] ?? ''),
  );
  if (first < 0 || (block < 0 && text.includes(', '))) return { address: text };

  let end = Math.max(block, first) + 1;
  while (/^\d+(?:[-−]\d+)+$/.test(plain[end] ?? '')) end++;
  const afterBlock = end;
  plain.forEach((word, i) => {
    // A building that comes last is itself the place; a floor never is.
    const isTheName = i === plain.length - 1 && !/[F階]$/i.test(word);
    if (i >= afterBlock && BUILDING_OR_FLOOR.test(word) && !isTheName) end = i + 1;
  });
  return { address: words.slice(0, end).join(' '), name: words.slice(end).join(' ') };
}

/** Takes apart one line that holds a name, an address or both. */
export function splitNameAndAddress(text: string): StatedPlace {
  if (JAPANESE_ADDRESS.test(text)) return addressThenName(text);

  const words = text.split(' ');
  const at = words.findIndex((word) => JAPANESE_ADDRESS.test(word));
  const comma = text.indexOf(', ');
  const name = words
    .slice(0, Math.max(at, 0))
    .join(' ')
    .replace(/[,、]$/, '');
  if (name && (comma < 0 || comma >= name.length)) return { name, address: words.slice(at).join(' ') };

  // "11 Tigers" names no street, and no town follows it.
  if (NUMBER_THEN_WORDS.test(text) && !looksLikeAddress(text)) return { name: text };

  const [head, rest] = comma < 0 ? [text, ''] : [text.slice(0, comma), text.slice(comma + 2)];
  // "21 Club, 21 West 52nd Street" starts like an address, but another follows.
  const isAddress = (STREET_ADDRESS.test(head) || STREET_THEN_NUMBER.test(head)) && !NUMBERED_STREET.test(rest);
  return isAddress ? { address: text } : { name: head, address: rest };
}
