<?xml version="1.0" encoding="utf-8"?>
<resources>
    <color name="page_background">#F7F6FB</color>
    <color name="accent">#0F6BC0</color>
</resources>
