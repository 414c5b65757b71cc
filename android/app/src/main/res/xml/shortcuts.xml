<shortcuts xmlns:android="http://schemas.android.com/apk/res/android">
    <shortcut
        android:shortcutId="add"
        android:icon="@drawable/shortcut_add"
        android:shortcutShortLabel="@string/shortcut_add">
        <intent
            android:action="app.savedplaces.ADD"
            android:targetPackage="app.savedplaces"
            android:targetClass="app.savedplaces.ShareActivity" />
    </shortcut>
</shortcuts>
