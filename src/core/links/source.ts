import type { SourceKind } from '../model';
import { hosts, splitLink } from './parts';
import { targetOf } from './wrappers';

export const INSTAGRAM = hosts('instagram.com m.instagram.com instagr.am');
export const X = hosts(
  'x.com mobile.x.com twitter.com mobile.twitter.com m.twitter.com fxtwitter.com vxtwitter.com fixupx.com',
);
export const TIKTOK = hosts('*.tiktok.com *.tiktokv.com');
export const YOUTUBE = hosts('youtube.com m.youtube.com music.youtube.com youtube-nocookie.com youtu.be');
export const THREADS = hosts('threads.com threads.net');
export const FACEBOOK = /^(?:(?:m|web|mbasic|mobile|touch|[a-z]{2}-[a-z]{2})\.)?(?:facebook|fb)\.com$/;
export const PINTEREST = /^(?:(?:m|[a-z]{2})\.)?pinterest\.(?:com|(?:com?\.)?[a-z]{2})$/;
export const REDDIT = hosts('reddit.com old.reddit.com new.reddit.com np.reddit.com m.reddit.com');
export const GOOGLE = hosts('google.*');
export const AMAZON = hosts('amazon.* smile.amazon.* m.amazon.*');

const OTHER_SHOPS = hosts(`amzn.to amzn.asia amzn.eu amzn.in amzn.com a.co
  rakuten.co.jp item.rakuten.co.jp search.rakuten.co.jp books.rakuten.co.jp product.rakuten.co.jp room.rakuten.co.jp
  brandavenue.rakuten.co.jp a.r10.to *.shopping.yahoo.co.jp *.auctions.yahoo.co.jp paypayfleamarket.yahoo.co.jp
  *.mercari.com merc.li *.fril.jp zozo.jp *.qoo10.jp minne.com creema.jp *.thebase.in *.base.shop *.stores.jp
  *.booth.pm *.myshopify.com yodobashi.com biccamera.com kakaku.com muji.com uniqlo.com gu-global.com nitori-net.jp
  ikea.com zara.com *.hm.com asos.com *.shein.com temu.com *.aliexpress.* *.etsy.com etsy.me *.ebay.* walmart.com
  target.com *.iherb.com *.coupang.com musinsa.com *.taobao.com shopee.* shop.tiktok.com`);

const KINDS: [RegExp, SourceKind][] = [
  [INSTAGRAM, 'instagram'],
  [X, 'x'],
  [YOUTUBE, 'youtube'],
  [AMAZON, 'shop'],
  [OTHER_SHOPS, 'shop'],
  [TIKTOK, 'tiktok'],
];

export function sourceKindOf(url: string): SourceKind {
  const host = targetOf(url)?.host ?? '';
  return KINDS.find(([pattern]) => pattern.test(host))?.[1] ?? 'web';
}

const SHORT_HOSTS = hosts(`t.co bit.ly tinyurl.com ow.ly buff.ly is.gd x.gd cutt.ly t.ly lnkd.in lin.ee
  vm.tiktok.com vt.tiktok.com pin.it fb.me fb.watch xhslink.com v.douyin.com b23.tv spotify.link
  amzn.to amzn.asia amzn.eu amzn.in a.co a.r10.to merc.li etsy.me ebay.us abnb.me
  goo.gl maps.app.goo.gl g.co g.page share.google search.app *.page.link *.maps.apple
  yahoo.jp naver.me kko.to kko.kakao.com surl.amap.com j.map.baidu.com`);

const SHORT_PATHS: [RegExp, RegExp][] = [
  [TIKTOK, /^\/t\/./],
  [INSTAGRAM, /^\/share\/./],
  [hosts('threads.com threads.net *.facebook.com'), /^\/share\/./],
  [hosts('*.reddit.com'), /^\/r\/[^/]+\/s\/./],
  [hosts('yandex.*'), /^\/(?:maps|harita)\/-\/./],
];

/** Whether the link is only a code, so that what it points to is unknown until it has been followed. */
export function isShortLink(url: string): boolean {
  const link = splitLink(url);
  if (link?.scheme !== 'web' || link.path.length < 2) return false;
  return (
    SHORT_HOSTS.test(link.host) || SHORT_PATHS.some(([host, path]) => host.test(link.host) && path.test(link.path))
  );
}
