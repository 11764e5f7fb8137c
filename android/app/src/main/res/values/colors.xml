<resources>
    <color name="app_background">#FAF7F0</color>
    <color name="app_primary">#2B3FD6</color>
    <color name="ic_launcher_background">#2B3FD6</color>
    <bool name="is_light_theme">true</bool>
</resources>
