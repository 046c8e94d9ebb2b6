<?xml version="1.0" encoding="utf-8"?>
<resources>
    <color name="page_background">#131226</color>
    <color name="accent">#6DB8FF</color>
</resources>
