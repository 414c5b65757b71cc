import { LIMITS } from '../model';
import { oneLine, shorten } from '../text/tidy';

/** Sharing apps' sentences round a real title, which is the first group. */
const WRAPPED = [
  /^Watch ["“](.+)["”] on YouTube$/i,
  /^(?:YouTube ?で)?\s*[「"](.+)[」"]\s*を ?(?:YouTube ?で)?見る$/,
  /^(?:これをチェック|こちらをチェック)[!！:：]\s*(.+)$/,
  /^(?:Check (?:this|it) out(?: (?:at|on) Amazon[\w.]*)?)[!:]\s*(.+)$/i,
  /^【楽天市場】(.+)$/,
];

/** Lines that say nothing about what was shared. */
const BOILERPLATE = [
  /^(?:take a look|have a look|look|check (?:it |this )?out|watch|see)(?: at)?(?: (?:this|these)(?: (?:pin|post|video|reel|photo|link|page|place|item|product|listing|story|tweet|thread)s?)?| what I found)?(?: I found)?(?: (?:on|at) [\w.]+)?[^\p{L}\p{N}]*$/iu,
  /^(?:(?:shared|sent) (?:via|from|with|using) .*|dropped pin|marked location|(?:my )?location|shared? (?:link|location)|link|url)$/i,
  /^(?:[\w.]+ ?で)?(?:この|こちらの)(?:ピン|動画|投稿|商品|写真|リンク|ページ)を(?:見て|チェック|ご覧)[\u3041-\u309f]*[^\p{L}\p{N}]*$/u,
  /^(?:(?:これ|こちら)を?(?:チェック|見て)[^\p{L}\p{N}]*|(?:ドロップ(?:された|した)|マークした)(?:ピン|場所)|指定した地点|位置|共有)$/u,
  /^\[(?:네이버 ?지도|카카오맵|NAVER ?(?:Maps?|マップ)|Kakao ?Map)\]$/i,
  /复制(?:本条信息|打开抖音|此链接)/,
  /^(?:tel|電話)?[\s:：]*[+\d][\d\s()-]{8,}$/i,
  /^[¥￥$€£][\d,.]+$|^\d{1,2}[.)]$/,
  /^[^\p{L}\p{N}]*$/u,
];

/** What was meant as a link but is none, such as "htps://typo" or "https//example.com". Its one group is the whole. */
export const MISTYPED_LINK = /\b((?:[a-z]{2,10}[:;]\/|h?ttps?(?::|\/\/))[!-~]*)/i;

const LIST_MARKER = /^(?:[-*•]\s|[・●■▼]|\d{1,2}[.)]\s)\s*/;
const POINTS_AT_THE_LINK = /(?:[\s:：|｜,、–—→⇒↓-]|[➡⬇👉👇🔗]\ufe0f?)+$/u;

function titleOf(line: string): string | null {
  const tidy = oneLine(
    line
      .trim()
      .slice(0, 2 * LIMITS.title)
      .replace(new RegExp(MISTYPED_LINK, 'gi'), ''),
  )
    .replace(LIST_MARKER, '')
    .replace(POINTS_AT_THE_LINK, '');
  const title = WRAPPED.map((pattern) => pattern.exec(tidy)?.[1]).find(Boolean) ?? tidy;
  return BOILERPLATE.some((pattern) => pattern.test(title)) ? null : shorten(title, LIMITS.title);
}

/** The first line that says something about the link, to show until its page has been read. */
export function provisionalTitle(prose: string): string | null {
  for (const line of prose.split('\n')) {
    const title = titleOf(line);
    if (title) return title;
  }
  return null;
}
