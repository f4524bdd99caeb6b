<resources>
    <string name="app_name">PhraseCollector</string>
</resources>
