<?xml version="1.0" encoding="utf-8"?>
<!-- Written by `npm run sync`, from public/server.json. -->
<resources>
    <string name="sign_in_host" translatable="false">unset.invalid</string>
    <string name="sign_in_path" translatable="false">/android-signed-in.html</string>
</resources>
