<resources>
    <color name="ic_launcher_ground">#006B7A</color>
</resources>
