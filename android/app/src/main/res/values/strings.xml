<resources>
    <string name="app_name">Saved Places</string>
    <string name="share_empty">Nothing to save. Share a link, some text or a picture.</string>
    <string name="share_failed">Not saved. Free some storage and share it again.</string>
    <string name="share_unreadable">A shared file could not be read, and was not saved.</string>
    <string name="shortcut_add">Add</string>
</resources>
