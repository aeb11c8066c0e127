<?xml version="1.0" encoding="utf-8"?>
<!-- assets/logo.svg at 120 dp, centered on the 288 dp canvas of the system splash screen. -->
<vector xmlns:android="http://schemas.android.com/apk/res/android"
    android:width="288dp"
    android:height="288dp"
    android:viewportWidth="288"
    android:viewportHeight="288">
    <group android:scaleX="1.25" android:scaleY="1.25" android:translateX="84" android:translateY="84">
        <path android:fillColor="#4F46E5" android:pathData="M26,0h44a26,26 0 0 1 26,26v44a26,26 0 0 1 -26,26h-44a26,26 0 0 1 -26,-26v-44a26,26 0 0 1 26,-26z" />
        <path android:fillColor="#FFFFFF" android:fillAlpha="0.5" android:pathData="M28.5,26h39a4.5,4.5 0 0 1 0,9h-39a4.5,4.5 0 0 1 0,-9z" />
        <path android:fillColor="#FFFFFF" android:fillAlpha="0.78" android:pathData="M28.5,43.5h26a4.5,4.5 0 0 1 0,9h-26a4.5,4.5 0 0 1 0,-9z" />
        <path android:fillColor="#FFFFFF" android:pathData="M28.5,61h11a4.5,4.5 0 0 1 0,9h-11a4.5,4.5 0 0 1 0,-9z" />
        <path android:fillColor="#FCD34D" android:pathData="M49,65.5a5,5 0 0 1 10,0a5,5 0 0 1 -10,0z" />
    </group>
</vector>
