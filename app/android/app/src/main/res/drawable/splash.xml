<?xml version="1.0" encoding="utf-8"?>
<!-- The privacy screen looks for a drawable of this name. -->
<layer-list xmlns:android="http://schemas.android.com/apk/res/android">
    <item android:drawable="@color/behindLogo" />
    <item>
        <bitmap android:gravity="center" android:src="@drawable/splash_logo" />
    </item>
</layer-list>
