<!-- Android 11 and earlier. Only what is listed is taken. -->
<full-backup-content>
    <include domain="file" path="library" />
</full-backup-content>
