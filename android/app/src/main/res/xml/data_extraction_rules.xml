<!-- Android 12 and later. Only what is listed is taken. -->
<data-extraction-rules>
    <!-- No pictures or shared files: past 25 MB, the cloud backup takes nothing at all. -->
    <cloud-backup>
        <include domain="file" path="library" />
    </cloud-backup>
    <device-transfer>
        <include domain="file" path="library" />
        <include domain="file" path="shares" />
        <include domain="file" path="pictures" />
    </device-transfer>
</data-extraction-rules>
