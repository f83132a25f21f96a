<?xml version="1.0" encoding="utf-8"?>
<!--
    Only what is included is copied: the library's folder. That leaves out the preferences, which
    hold the session, and the WebView's data.
-->
<data-extraction-rules>
    <cloud-backup>
        <include domain="file" path="." />
    </cloud-backup>
    <device-transfer>
        <include domain="file" path="." />
    </device-transfer>
</data-extraction-rules>
