import { fold } from '../../text/fold';

/** The headings that spreadsheets, GeoJSON properties and KML data use. Of two for one column, the earlier wins. */
const HEADINGS = {
  title:
    'title, タイトル, name, 名前, 名称, 件名, label, page title, titel, titre, título, titolo, nom, nombre, nome, naam, 標題, 标题, 名稱, 제목, 이름, название',
  shopName:
    'shop name, business name, place name, store name, restaurant name, location name, spot name, venue name, shop, ' +
    'store, place, restaurant, cafe, spot, venue, 店名, 店舗名, お店, お店の名前, 店舗, 施設名, スポット名, スポット, 場所名, 地点名, ' +
    'お店名, 店の名前, 屋号, 観光地, 餐廳, 餐厅, 景點, 景点, 가게, 가게 이름, 상호, 상호명, 식당, 가게명, 식당명, 매장명, 장소명, 店家, 店鋪, 店铺',
  url:
    'url, link, リンク, href, links, urls, uri, page url, post url, source url, website, website url, web site, web, ' +
    'web address, homepage, ウェブサイト, ホームページ, サイト, 公式サイト, hp, google maps url, google maps link, google maps, ' +
    'google map, maps url, maps link, map url, map link, map, googleマップ, 地図, マップ, instagram, インスタ, tiktok, ' +
    'youtube, tabelog, 食べログ, lien, enlace, 網址, 网址, 連結, 链接, 링크',
  videoId: 'video id, youtube video id, youtube id, 動画 id',
  address:
    'address, full address, formatted address, street address, street, addr, 住所, 所在地, adresse, dirección, ' +
    'indirizzo, endereço, 地址, 주소, адрес, straße, strasse, rue, calle, addr full, addr street, addr housenumber, ' +
    'address 1, address line 1, address 2, address line 2, 住所1, 住所2, 住所3, ' +
    '町名, 町域, 丁目, 番地, 町名番地, 丁目番地, 番地以降, 建物, 建物名, ビル名',
  city: 'city, town, addr city, ort, stadt, ville, ciudad, città, cidade, 城市, 도시, 市区町村, 市町村, 市区, 市区郡, 区市町村',
  region: 'state, province, prefecture, 都道府県, 県',
  postcode: 'postcode, postal code, zip, zip code, 郵便番号, 〒, addr postcode, plz, code postal, código postal',
  country: 'country, 国',
  /** Stands in for an address only where there is none. */
  area: 'area, neighbourhood, neighborhood, district, エリア, 地域, 最寄り駅, 最寄駅, 地区, 地區, 지역',
  /** An address, coordinates, a link or a name: only its values tell. */
  location:
    'location, where, destination, 場所, 位置, アドレス, 行き先, 行先, 目的地, 訪問先, 地点, 地點, 장소, 위치, lieu, lugar',
  lat: 'latitude, lat, 緯度, 北緯, breitengrad, latitud, 纬度, 위도, y',
  lng: 'longitude, lng, lon, long, 経度, 東経, längengrad, longitud, 經度, 经度, 경도, x',
  coordinates:
    'coordinates, coordinate, coords, lat lng, lat lon, lat long, latitude longitude, gps, wkt, 座標, 緯度経度',
  precision: 'pin precision',
  hours:
    'hours, opening hours, business hours, open hours, opening times, hours of operation, working hours, ' +
    '営業時間, 開館時間, 拝観時間, 營業時間, 营业时间, 영업시간, öffnungszeiten, horaires, horario',
  closed: 'closed days, closed on, days closed, 定休日, 休業日, 休館日, 休み',
  note: 'note, notes, memo, メモ, 備考, comment, comments, コメント, user comment, remarks, description, desc, 説明, 感想, ひとこと, notiz, 筆記, 備註, 备注, 메모, 비고',
  description: 'page description, excerpt, summary, highlights, caption, 概要',
  details: 'details, 詳細',
  tags: 'tags, tag, タグ, labels, ラベル, keywords, hashtags, ハッシュタグ, 標籤, 标签, 태그',
  lists:
    'lists, list, リスト, collection, collections, category, categories, カテゴリ, カテゴリー, 分類, 分类, 類別, 类别, 분류, 카테고리',
  folder: 'folder, フォルダ, フォルダー',
  genre: 'genre, ジャンル',
  savedAt:
    'saved at, saved on, saved, date saved, time added, add date, date added, added, added on, added at, created, ' +
    'created at, date created, published, date, timestamp, time, 保存日, 保存日時, 追加日, 登録日, 作成日, 日付, 日時, ' +
    'datum, fecha, 日期, 날짜',
  eventDate: 'event date, date visited, visit date, visited on, 訪問日, 行った日',
  visits: 'visits',
  toVisit: 'to visit, want to go, 行きたい',
  imageUrl: 'image url, image, cover, photo url, photo, thumbnail, gx media links, 画像, 写真',
  itemId: 'saved places id',
  /** Another app's bookkeeping. */
  ignored: 'id, @id, fid, osm id, cursor, no, #, 番号, 번호',
};

export const MOST_COLUMNS = 256;

export type Column = keyof typeof HEADINGS;

/** The columns that an entry takes one value from, however many a sheet has. */
const SINGLE: Column[] = [
  'title',
  'shopName',
  'lat',
  'lng',
  'coordinates',
  'hours',
  'genre',
  'savedAt',
  'eventDate',
  'toVisit',
  'imageUrl',
];
export const takesOneValue = (column: Column): boolean => SINGLE.includes(column);

export interface Heading {
  /** As the file writes it. */
  label: string;
  /** Undefined if the label is not a known one. */
  column?: Column;
  rank: number;
}

const LOCATING: Column[] = ['url', 'videoId', 'address', 'city', 'area', 'location', 'coordinates', 'lat'];

/** Whether the column can say where an entry is, on the web or on the map. */
export const isLocating = ({ column }: Heading): boolean => column !== undefined && LOCATING.includes(column);

const ASIDE = /[(（[][^()（）[\]]{0,40}[)）\]]/g;
const PUNCTUATION = /[\s_\-./,:*"'&・°]/g;
const LONGEST = 60;

const spelling = (label: string): string => fold(label).replace(ASIDE, '').replace(PUNCTUATION, '');

const KNOWN = new Map(
  Object.entries(HEADINGS).flatMap(([column, labels]) =>
    labels.split(', ').map((label, rank) => [spelling(label), { column: column as Column, rank }] as const),
  ),
);

export function headingOf(label: string): Heading {
  const known = KNOWN.get(label) ?? (label.length > LONGEST ? undefined : KNOWN.get(spelling(label)));
  return { label, column: known?.column, rank: known?.rank ?? 0 };
}
