<resources>
    <color name="app_background">#F6F7FB</color>
    <color name="app_primary">#4F46E5</color>
    <color name="ic_launcher_background">#4F46E5</color>
</resources>
