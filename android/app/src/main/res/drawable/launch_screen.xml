<layer-list xmlns:android="http://schemas.android.com/apk/res/android">
    <item android:drawable="@color/brand" />
    <!-- The size at which the system's splash screen draws an icon without a background. -->
    <item android:drawable="@drawable/ic_launcher_foreground" android:width="288dp" android:height="288dp" android:gravity="center" />
</layer-list>
