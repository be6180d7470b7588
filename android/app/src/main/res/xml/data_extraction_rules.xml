<?xml version="1.0" encoding="utf-8"?>
<!-- From Android 12, allowBackup="false" disables cloud backup but not device-to-device transfer. -->
<data-extraction-rules>
    <device-transfer>
        <!-- react-native-keychain's entries. Their Keystore keys do not transfer. -->
        <exclude domain="file" path="datastore/" />
    </device-transfer>
</data-extraction-rules>
