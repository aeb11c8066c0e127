<resources>
    <string name="app_name" translatable="false">Brefolio</string>
</resources>
