<?xml version="1.0" encoding="utf-8"?>
<resources>
    <color name="behindLogo">#1738b8</color>
    <color name="accent">#1738b8</color>
    <color name="ground">#f6f8fc</color>
</resources>
