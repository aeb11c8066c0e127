<?xml version="1.0" encoding="utf-8"?>
<!-- The mark of assets/logo.svg, scaled to the 72 dp that a launcher shows. -->
<vector xmlns:android="http://schemas.android.com/apk/res/android"
    android:width="108dp"
    android:height="108dp"
    android:viewportWidth="108"
    android:viewportHeight="108">
    <group android:scaleX="0.75" android:scaleY="0.75" android:translateX="18" android:translateY="18">
        <path android:fillColor="#FFFFFF" android:fillAlpha="0.5" android:pathData="M28.5,26h39a4.5,4.5 0 0 1 0,9h-39a4.5,4.5 0 0 1 0,-9z" />
        <path android:fillColor="#FFFFFF" android:fillAlpha="0.78" android:pathData="M28.5,43.5h26a4.5,4.5 0 0 1 0,9h-26a4.5,4.5 0 0 1 0,-9z" />
        <path android:fillColor="#FFFFFF" android:pathData="M28.5,61h11a4.5,4.5 0 0 1 0,9h-11a4.5,4.5 0 0 1 0,-9z" />
        <path android:fillColor="#FCD34D" android:pathData="M49,65.5a5,5 0 0 1 10,0a5,5 0 0 1 -10,0z" />
    </group>
</vector>
