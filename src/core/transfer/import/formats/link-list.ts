import { spansIn } from '../../../links/shared-text';
import { unguardFormula } from '../../own-files';
import type { Intake } from '../intake';
import { countIn } from '../limits';

const BARE_LINK = /^(?:www\.[a-z\d.-]+|(?:[a-z\d-]{1,63}\.){1,6}[a-z]{2,24}(?=\/))\S*$/i;
/** A redirect or an archive's link holds another. */
const LINKS_IN_LINK = 2;
const BULLET = /^(?:[-*•・]|\d{1,4}[.)])\s+/;
const EDGE = /[\s"<>[\]|,;:：\-–—]/;

/** What a line says beside its one link, without a bullet, Markdown's brackets or a separator. */
function titleBeside(link: string, line: string): string {
  const rest = line.replace(`(${link})`, ' ').replace(link, ' ').trim().replace(BULLET, '');
  let [start, end] = [0, rest.length];
  while (start < end && EDGE.test(rest.charAt(start))) start++;
  while (end > start && EDGE.test(rest.charAt(end - 1))) end--;
  const title = unguardFormula(rest.slice(start, end));
  return /\p{L}/u.test(title) ? title : '';
}

/** Any text with links in it. Null if there are none. */
export async function readLinkList(text: string, intake: Intake): Promise<'links' | null> {
  if (!/https?:\/\/|^www\.|\bgeo:/im.test(text)) return null;
  intake.expect(Math.floor(countIn(text, '://') / LINKS_IN_LINK));
  await intake.pace.each(text.matchAll(/\S.*/g), ([written]) => {
    const line = written.trim();
    if (BARE_LINK.test(line)) return intake.add({ url: `https://${line}` });
    const links = spansIn(line).filter(({ url }) => url);
    if (links.length === 0) intake.skip('no-link-or-place', line);
    for (const { url, start, end } of links)
      intake.add({ url: url ?? undefined, title: links.length === 1 ? titleBeside(line.slice(start, end), line) : '' });
  });
  return 'links';
}
