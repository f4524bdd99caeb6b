<resources>
    <color name="app_background">#1A1A2E</color>
    <color name="app_primary">#00D9FF</color>
    <bool name="app_is_light">false</bool>
</resources>
