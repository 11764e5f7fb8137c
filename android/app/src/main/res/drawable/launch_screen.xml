<!-- Matches the system splash screen of Android 12 and stays until the first screen has rendered. -->
<layer-list xmlns:android="http://schemas.android.com/apk/res/android">
    <item android:drawable="@color/app_background" />
    <item android:drawable="@drawable/launch_logo" android:gravity="center" />
</layer-list>
