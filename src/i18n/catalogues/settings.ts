import type { Translation } from '../translation';

export const en = {
  plan: 'Your plan',
  restorePurchases: 'Restore purchases',
  library: 'Library',
  import: 'Import',
  export: 'Export',
  backup: 'Back up and restore',
  lastBackup: 'Last backup: {{date}}',
  noBackup: 'No backup yet',
  cloudBackupOmits: {
    photos: 'Android’s cloud backup takes your library but not your photos. A backup file holds both.',
    everything:
      'Android’s cloud backup has stopped, because your library is over its 25 MB limit. Keep a backup file instead.',
  },
  cloudBackupStopped: 'Your library is too large for Android’s cloud backup',
  backUpNow: 'Back up',
  bookmarklet: {
    title: 'Save from any page',
    text: 'Drag this to your bookmarks bar. Click it on any page to save that page here.',
    link: 'Save to Saved Places',
  },
  language: 'Language',
  appearance: 'Appearance',
  system: 'System',
  light: 'Light',
  dark: 'Dark',
  sendNotes: 'Let the AI read my notes',
  sendNotesText: 'An item’s note and details are sent to the AI service along with its post.',
  about: 'About',
  deleteAll: 'Delete all data',
  deleteAllText:
    'Every item, photo, tag, custom genre, plan and waiting link is removed from this device. This cannot be undone. Your trial or subscription stays as it is.',
  backUpFirst: 'Back up first',
  deleteEverything: 'Delete everything',
  deletedAll: 'All data has been deleted',
};

export const ja: Translation<typeof en> = {
  plan: 'ご利用プラン',
  restorePurchases: '購入を復元',
  library: 'データ',
  import: '取り込む',
  export: '書き出す',
  backup: 'バックアップと復元',
  cloudBackupOmits: {
    photos: 'Androidのクラウドバックアップに写真は含まれません。バックアップファイルには写真も入ります。',
    everything:
      'データが上限の25MBを超えたため、Androidのクラウドバックアップは止まっています。代わりにバックアップファイルを保存してください。',
  },
  cloudBackupStopped: 'データが大きく、Androidのクラウドバックアップの対象外です',
  backUpNow: 'バックアップ',
  lastBackup: '前回のバックアップ：{{date}}',
  noBackup: 'バックアップはまだありません',
  bookmarklet: {
    title: 'どのページからでも保存',
    text: 'これをブックマークバーにドラッグしてください。保存したいページでクリックすると、ここに保存できます。',
    link: '行きたいメモに保存',
  },
  language: '言語',
  appearance: '外観',
  system: '端末の設定',
  light: 'ライト',
  dark: 'ダーク',
  sendNotes: 'メモをAIに送る',
  sendNotesText: '投稿の内容と一緒に、メモと補足もAIサービスに送信します。',
  about: 'このアプリについて',
  deleteAll: 'すべてのデータを削除',
  deleteAllText:
    '保存したカード、写真、タグ、オリジナルのジャンル、プラン、保存待ちのものを、この端末からすべて削除します。元には戻せません。無料体験やプレミアムの状態は変わりません。',
  backUpFirst: '先にバックアップする',
  deleteEverything: 'すべて削除する',
  deletedAll: 'すべてのデータを削除しました',
};
