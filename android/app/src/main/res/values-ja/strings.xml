<resources>
    <string name="app_name">行きたいメモ</string>
    <string name="share_empty">保存できる内容がありません。リンク、テキスト、画像のいずれかを共有してください。</string>
    <string name="share_failed">保存できませんでした。空き容量を確保して、もう一度共有してください。</string>
    <string name="share_unreadable">読み込めないファイルがあり、そのファイルは保存されませんでした。</string>
    <string name="shortcut_add">追加</string>
</resources>
