import { hosts, type LinkParts } from './parts';
import { AMAZON, FACEBOOK, GOOGLE, INSTAGRAM, PINTEREST, REDDIT, THREADS, TIKTOK, X, YOUTUBE } from './source';

/** What makes two addresses on one site the same page. */
export interface Site {
  hosts: RegExp;
  /** The one host that stands for them all. Without it, each host is a site of its own but for a mobile prefix. */
  home?: string;
  /** Matched against `path?query`. The groups of the first that matches identify the page, whatever else is there. */
  ids?: RegExp[];
  /** Parameters that only track on this site, though they may be content elsewhere. */
  tracking?: RegExp;
  /** Paths that this site reads in any letter case, such as account names. */
  caseless?: RegExp;
}

const names = (list: string): RegExp => new RegExp(`^(?:${list.trim().split(/\s+/).join('|')})$`);

const SOCIAL: Site[] = [
  { hosts: hosts('youtu.be'), home: 'youtube.com', ids: [/^\/([\w-]+)\/?[?&]/] },
  {
    hosts: YOUTUBE,
    home: 'youtube.com',
    ids: [/^\/watch\/?\?(?:.*&)?v=([\w-]+)/, /^\/(?:shorts|live|embed|v|watch)\/(?!videoseries|live_stream)([\w-]+)/],
    tracking: names('si feature pp app hl gl cbrd ucbcb sub_confirmation'),
    caseless: /^\/@/,
  },
  {
    hosts: INSTAGRAM,
    home: 'instagram.com',
    ids: [/^(?:\/(?!share\/|stories\/|explore\/)[\w.]+)?\/(?:p|reels\/videos|reels?|tv)\/(?!audio\/)([\w-]+)/],
    tracking: names('hl img_index ig_rid ig_mid'),
    caseless: /^\/[\w.]+\/?$/,
  },
  {
    hosts: X,
    home: 'x.com',
    ids: [/^\/(?:i\/web|\w+)\/status(?:es)?\/(\d+)/],
    tracking: names('s t ref_src ref_url src lang mx'),
    caseless: /^\/\w+\/?$/,
  },
  { hosts: hosts('vm.tiktok.com vt.tiktok.com'), tracking: /^/ },
  {
    hosts: TIKTOK,
    home: 'tiktok.com',
    ids: [/^\/(?:@[^/?]*\/(?:video|photo)|(?:i18n\/)?share\/video|embed(?:\/v2)?|player\/v1|v)\/(\d+)/],
    tracking: names('_t _r _d t u_code share_\\w+ sender_\\w+ is_from_webapp is_copy_url web_id lang refer'),
    caseless: /^\/@[^/]+\/?$/,
  },
  {
    hosts: THREADS,
    home: 'threads.com',
    ids: [/^\/(?:@[^/?]+\/post|t)\/([\w-]+)/],
    tracking: names('xmt slof hl'),
    caseless: /^\/@[^/]+\/?$/,
  },
  {
    hosts: FACEBOOK,
    home: 'facebook.com',
    ids: [/^\/(?:reel|[^/?]+\/videos(?:\/[^/?]+)?)\/(\d+)\/?\?/, /^\/watch\/?\?(?:.*&)?v=(\d+)/],
    tracking: names('ref refsrc fref sfnsn rdid share_url locale _rdr _rdc __tn__ __cft__.*'),
    caseless: /^\/[\w.]+\/?$/,
  },
  {
    hosts: PINTEREST,
    home: 'pinterest.com',
    ids: [/^\/pin\/(?!create\/|find\/)(?:[^/?]*--)?([\w-]+)[/?]/],
    tracking: names('invite_code sender sfo'),
  },
  { hosts: hosts('redd.it'), home: 'reddit.com', ids: [/^\/(\w+)\/?\?/] },
  {
    hosts: REDDIT,
    home: 'reddit.com',
    ids: [/^(?:\/(?:r|u|user)\/[^/?]+)?\/comments\/(\w+)(?:\/[^/?]*\/(\w+))?/],
    tracking: names('share_id rdt'),
  },
  { hosts: hosts('xiaohongshu.com'), ids: [/^\/(?:explore|discovery\/item)\/(\w+)/] },
  { hosts: hosts('douyin.com iesdouyin.com'), home: 'douyin.com', ids: [/^(?:\/share)?\/(?:video|note)\/(\d+)/] },
  { hosts: hosts('*.bilibili.com'), tracking: names('spm_id_from vd_source share_\\w+ t') },
  { hosts: hosts('nicovideo.jp sp.nicovideo.jp nico.ms'), home: 'nicovideo.jp', ids: [/^(?:\/watch)?\/(s[mo]\d+)/] },
  {
    hosts: hosts('vimeo.com player.vimeo.com'),
    home: 'vimeo.com',
    ids: [/^(?:\/video)?\/(\d+)[/?]/],
    tracking: names('share fl fe'),
  },
  {
    hosts: hosts('open.spotify.com'),
    ids: [/^(?:\/intl-[\w-]+)?\/(track|album|artist|playlist|episode|show)\/(\w+)/],
    tracking: names('si'),
  },
  { hosts: hosts('*.lemon8-app.com'), ids: [/^\/[^/?]+\/(\d{10,})/] },
];

const SHOPS: Site[] = [
  {
    hosts: AMAZON,
    ids: [/\/(?:dp(?:\/product)?|gp\/product|gp\/aw\/d|exec\/obidos\/ASIN|o\/ASIN)\/([A-Z\d]{10})[/?]/],
    tracking: names('tag ref ref_ qid sr crid sprefix psc th linkCode linkId camp creative __mk_\\w+ p[df]_rd_\\w+'),
  },
  { hosts: hosts('item.rakuten.co.jp'), ids: [/^\/([^/?]+)\/([^/?]+)\/?\?/] },
  { hosts: /(?:^|\.)rakuten\.co\.jp$/, tracking: names('scid sc2id s-id l-id l2-id rafcid iasid icm_\\w+') },
  { hosts: /(?:^|\.)yahoo\.co\.jp$/, tracking: names('sc_e sc_i fr source') },
  { hosts: hosts('*.mercari.com'), ids: [/^(?:\/[a-z]{2})?\/item\/(m\d+)/], tracking: names('afid source_location') },
  { hosts: hosts('zozo.jp'), ids: [/^(?:\/sp)?\/shop\/[^/?]+\/goods(?:-sale)?\/(\d+)/] },
  { hosts: hosts('etsy.com'), ids: [/^(?:\/[a-z-]{2,5})?\/listing\/(\d+)/], tracking: names('ref') },
  { hosts: hosts('ebay.* m.ebay.*'), ids: [/^\/itm\/(?:[^/?]+\/)?(\d+)\/?\?/] },
  { hosts: hosts('*.aliexpress.com'), home: 'aliexpress.com', ids: [/^\/(?:item|i)\/(\d+)\.html/] },
];

const FOOD_AND_TRAVEL: Site[] = [
  {
    hosts: hosts('tabelog.com s.tabelog.com'),
    home: 'tabelog.com',
    ids: [/\/A\d{4}\/A\d{6}\/(\d{7,8})[/?]/],
    tracking: names('lid'),
  },
  { hosts: hosts('hotpepper.jp'), ids: [/^\/str(J\d+)/], tracking: names('vos') },
  { hosts: hosts('r.gnavi.co.jp'), tracking: names('sc_\\w+') },
  { hosts: hosts('retty.me'), ids: [/^\/area\/PRE\d+\/ARE\d+\/SUB\d+\/(\d+)/] },
  { hosts: hosts('cookpad.com'), ids: [/^\/((?:[\w-]+\/)?recipes?)\/(\d+)[-/?]/], tracking: names('ref via') },
  { hosts: hosts('jalan.net'), ids: [/^\/yad(\d+)\/?\?/] },
  { hosts: hosts('*.tripadvisor.*'), home: 'tripadvisor.com', ids: [/^\/\w+_Review-g\d+-d(\d+)/] },
  { hosts: hosts('yelp.* m.yelp.*'), home: 'yelp.com', ids: [/^\/biz\/([\w%-]+)\/?\?/] },
  { hosts: hosts('*.airbnb.*'), home: 'airbnb.com', ids: [/^\/(rooms|experiences)\/(\d+)/] },
  { hosts: hosts('booking.com m.booking.com'), ids: [/^\/hotel\/([a-z]{2})\/([\w-]+)\./] },
];

const MAPS: Site[] = [
  { hosts: hosts('maps.app.goo.gl goo.gl'), tracking: names('_imcp _iipp coh entry') },
  { hosts: hosts('maps.apple.com'), ids: [/^\/(?:place)?\?(?:.*&)?(place-id|auid)=(\w*[1-9A-Z]\w*)/] },
  {
    hosts: hosts('*.map.naver.com *.place.naver.com'),
    home: 'map.naver.com',
    ids: [/\/(?:place|restaurant|accommodation)\/(\d+)[/?]/],
  },
  { hosts: hosts('place.map.kakao.com'), ids: [/^(?:\/m)?\/(\d+)/] },
  {
    hosts: hosts('openstreetmap.org osm.org'),
    home: 'openstreetmap.org',
    ids: [/^\/(node|way|relation)\/(\d+)\/?\?$/],
  },
];

const READING: Site[] = [
  {
    hosts: GOOGLE,
    home: 'google.com',
    ids: [/^\/search\?(?:.*&)?kgmid=(?:\/|%2[Ff])([gm])(?:\/|%2[Ff])([\w-]+)/],
    tracking: names(`hl gl ie oe oq ei ved uact aqs gs_\\w+ sxsrf sca_\\w+ iflsig rlz client sclient source sourceid
      biw bih dpr shndl shem kgs`),
  },
  { hosts: /\.wikipedia\.org$/, tracking: names('wprov') },
  { hosts: hosts('note.com'), ids: [/^\/[\w-]+\/n\/(n\w+)/] },
  { hosts: hosts('*.medium.com'), tracking: names('source sk') },
  { hosts: hosts('*.substack.com'), tracking: names('r triedRedirect') },
  { hosts: hosts('*.linkedin.com'), tracking: names('trk trackingId rcm lipi') },
  { hosts: hosts('nytimes.com'), tracking: names('smid referringSource unlocked_article_code') },
  { hosts: hosts('blog.naver.com m.blog.naver.com ameblo.jp s.ameblo.jp'), tracking: names('frm') },
];

const SITES = [...SOCIAL, ...SHOPS, ...FOOD_AND_TRAVEL, ...MAPS, ...READING];
const MOBILE_LABEL = /^(?:m|s|sp|smile)\.|(?<=\.)m\.(?=wikipedia)/;

export const siteOf = (host: string): Site | undefined => SITES.find((site) => site.hosts.test(host));

export const homeOf = (site: Site, host: string): string => site.home ?? host.replace(MOBILE_LABEL, '');

/** The site's own id for the post, product or place that the link shows. */
export function pageIdOf(site: Site | undefined, { path, query }: LinkParts): string | null {
  for (const pattern of site?.ids ?? []) {
    const match = pattern.exec(`${path}?${query}`);
    if (match) return match.slice(1).filter(Boolean).join('/');
  }
  return null;
}
