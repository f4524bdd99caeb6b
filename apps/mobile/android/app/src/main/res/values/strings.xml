<resources>
    <string name="app_name">Phrase Collector</string>
</resources>
