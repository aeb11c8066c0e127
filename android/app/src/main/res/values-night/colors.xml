<resources>
    <color name="app_background">#0E1020</color>
    <color name="app_primary">#9B9EFF</color>
</resources>
