/** What can be said about a file: its kind, what was left out of it, and why it was refused. */
import type { Translation } from '../translation';

export const en = {
  cannotRead: '“{{name}}” could not be read',
  inFile: 'In the zip: {{path}}',
  nothingChanged: 'Nothing was changed.',
  formats: {
    takeout: 'Google Takeout',
    kml: 'KML',
    gpx: 'GPX',
    geojson: 'GeoJSON',
    bookmarks: 'Bookmarks',
    pocket: 'Pocket',
    raindrop: 'Raindrop',
    instagram: 'Instagram',
    tiktok: 'TikTok',
    youtube: 'YouTube',
    spreadsheet: 'Spreadsheet',
    links: 'List of links',
  },
  fields: {
    title: 'Title',
    note: 'Note',
    details: 'Details',
    shopName: 'Shop name',
    address: 'Address',
    hours: 'Opening hours',
    genre: 'Genre',
    tag: 'Tag',
    list: 'List name',
  },
  skipped: {
    repeated: 'Repeats, joined to the first',
    'not-a-point': 'Routes, tracks and areas',
    'no-link-or-place': 'No link, address or pin',
    'not-a-web-link': 'Not a web link',
    'link-too-long': 'The link is too long',
    'bad-coordinates': 'Coordinates that are not on the map',
    'online-map': 'Only a reference to an online map',
    'other-file': 'Sheets that are not lists of saves',
  },
  problem: {
    'too-large': 'It is larger than {{size}}, the most that can be read here. Export less at a time.',
    'too-large-unpacked': 'It unpacks to more than {{size}}. Unzip it, and choose the files that you need one by one.',
    'too-many-files': 'It holds more than {{limit, number}} files. Unzip it, and choose just the one with your saves.',
    'too-many-entries': 'It has more than {{limit, number}} entries. Split it into smaller files.',
    'too-many-values':
      'It, or one entry in it, has more than {{limit, number}} cells, tags or elements. Export less at a time, or without tracks and areas.',
    'too-much-text': 'Its entries have more than {{limit, number}} characters of text. Split it into smaller files.',
    'too-deep':
      'Its folders or zips are nested more than {{limit, number}} deep. Unzip it, or export it with fewer folders.',
    damaged: 'It is damaged or incomplete. Download or copy it again, or make a new one.',
    'damaged-row':
      'It is broken at line {{line}}, as by a quotation mark that is never closed. Correct that line, or export it again.',
    empty: 'It is empty. Download or export it again.',
    unreadable: 'The device would not open it. If it is a folder, zip it; if it is in the cloud, download it first.',
    'unknown-kind': 'No saved places or links were found in it. Choose one of the kinds of file listed below.',
    'unknown-encoding': 'Its text is in an unknown encoding. Save it again as UTF-8; in Excel, choose “CSV UTF-8”.',
    encrypted: 'It is locked with a password. Unzip it, and choose the file inside or zip it again with no password.',
    'unknown-compression': 'It is compressed in an unusual way. Unzip it, and choose the file inside or zip it again.',
    workbook:
      'It is a Numbers, OpenDocument or older Excel workbook, or has a password. Save it as .xlsx or CSV with no password, and choose that.',
    'xml-entities':
      'It declares XML entities of its own, which are not safe to expand. Export it again from the app that made it.',
    'online-map-only':
      'It only points to a map that is kept online. Export it again with “Keep data up to date” turned off.',
    backup: 'It is a backup. Open it from “Back up and restore”.',
    'not-a-backup': 'It is not a backup made by this app. For a file from another app, use Import in Settings.',
    'bad-record':
      'The record for “{{value}}” is damaged: its “{{field}}” cannot be read. Make a new backup, or correct that field.',
    'newer-backup': 'It was made by a newer version of this app. Update the app, and try again.',
    'ambiguous-column': 'Two columns are headed “{{value}}”, and they disagree in row {{line}}. Rename or remove one.',
    'uneven-row':
      'Row {{line}} has more cells than the header, from “{{value}}” on. Put quotation marks round any text that has a comma.',
  },
};

export const ja: Translation<typeof en> = {
  cannotRead: '「{{name}}」を読み込めませんでした',
  inFile: 'zip内のファイル：{{path}}',
  nothingChanged: 'データは変更していません。',
  formats: { ...en.formats, bookmarks: 'ブックマーク', spreadsheet: '表計算のファイル', links: 'リンクの一覧' },
  fields: {
    title: 'タイトル',
    note: 'メモ',
    details: '補足',
    shopName: '店名',
    address: '住所',
    hours: '営業時間',
    genre: 'ジャンル',
    tag: 'タグ',
    list: 'リスト名',
  },
  skipped: {
    repeated: '重複（1件にまとめます）',
    'not-a-point': 'ルート・軌跡・エリア',
    'no-link-or-place': 'リンクも住所もピンもない',
    'not-a-web-link': 'ウェブのリンクではない',
    'link-too-long': 'リンクが長すぎる',
    'bad-coordinates': '座標が正しくない',
    'online-map': 'オンライン地図への参照のみ',
    'other-file': '保存リストではないファイル',
  },
  problem: {
    'too-large': '読み込める上限（{{size}}）を超えています。分けて書き出してください。',
    'too-large-unpacked': '展開すると{{size}}を超えます。zipを展開し、必要なファイルを1つずつ選んでください。',
    'too-many-files':
      'ファイルが{{limit, number}}個を超えています。zipを展開し、保存データのファイルだけを選んでください。',
    'too-many-entries': '{{limit, number}}件を超えています。いくつかのファイルに分けてください。',
    'too-many-values':
      'ファイル全体か1件の中の、セル・タグ・要素が{{limit, number}}個を超えています。分けて書き出すか、軌跡やエリアを除いてください。',
    'too-much-text': '文字数が合計{{limit, number}}を超えています。いくつかのファイルに分けてください。',
    'too-deep':
      'フォルダやzipの階層が{{limit, number}}を超えています。zipを展開するか、階層を減らして書き出してください。',
    damaged: 'ファイルが壊れているか、途中で切れています。ダウンロードやコピーをやり直すか、作り直してください。',
    'damaged-row': '{{line}}行目が壊れています（引用符の閉じ忘れなど）。その行を直すか、書き出し直してください。',
    empty: 'ファイルが空です。もう一度ダウンロードするか、書き出してください。',
    unreadable: 'ファイルを開けませんでした。フォルダならzipにし、クラウド上にあるなら先にダウンロードしてください。',
    'unknown-kind': '保存した場所やリンクが見つかりませんでした。下の一覧にある種類のファイルを選んでください。',
    'unknown-encoding': '文字コードを判別できません。UTF-8で保存し直してください（Excelでは「CSV UTF-8」）。',
    encrypted: 'パスワードがかかっています。展開して中のファイルを選ぶか、パスワードなしで圧縮し直してください。',
    'unknown-compression': '対応していない圧縮方式です。展開して中のファイルを選ぶか、圧縮し直してください。',
    workbook:
      'Numbersや古いExcelなどのブックか、パスワード付きです。パスワードなしの.xlsxかCSVで保存してから選んでください。',
    'xml-entities': '独自のXMLエンティティを含むため、安全に読み込めません。元のアプリから書き出し直してください。',
    'online-map-only':
      'オンライン地図への参照しか入っていません。「データを常に最新の状態に保つ」をオフにして書き出し直してください。',
    backup: 'これはバックアップです。「バックアップと復元」から開いてください。',
    'not-a-backup':
      'このアプリのバックアップではありません。ほかのアプリのファイルは、設定の「取り込む」から開いてください。',
    'bad-record':
      '「{{value}}」の記録が壊れていて、「{{field}}」を読み取れません。バックアップを作り直すか、その項目を修正してください。',
    'newer-backup': '新しいバージョンのアプリで作られたバックアップです。アプリを更新して、もう一度お試しください。',
    'ambiguous-column':
      '「{{value}}」という列が2つあり、{{line}}行目で内容が食い違っています。片方の名前を変えるか、削除してください。',
    'uneven-row':
      '{{line}}行目は「{{value}}」以降、見出しより列が多くなっています。カンマを含む文字は引用符で囲んでください。',
  },
};
