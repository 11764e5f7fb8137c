<resources>
    <color name="app_background">#14131F</color>
    <color name="app_primary">#FFD23F</color>
    <bool name="is_light_theme">false</bool>
</resources>
