<resources>
    <color name="app_background">#FAFAFA</color>
    <color name="app_primary">#006B7A</color>
    <bool name="app_is_light">true</bool>
</resources>
