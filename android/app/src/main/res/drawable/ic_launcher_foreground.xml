<?xml version="1.0" encoding="utf-8"?>
<vector xmlns:android="http://schemas.android.com/apk/res/android"
    android:width="108dp"
    android:height="108dp"
    android:viewportWidth="108"
    android:viewportHeight="108">
    <group
        android:scaleX="0.8"
        android:scaleY="0.8"
        android:translateX="28.4"
        android:translateY="28.4">
        <path
            android:pathData="M32,42 a19,19 0 1,1 0,-38 a19,19 0 1,1 0,38 V60 M23,52 H41"
            android:strokeColor="#FFFFFF"
            android:strokeLineCap="round"
            android:strokeLineJoin="round"
            android:strokeWidth="4.4" />
        <path
            android:pathData="M23.7,23.9 L32.9,14.7 a5.23,5.23 0 0,1 7.4,7.4 L31.1,31.3 a5.23,5.23 0 0,1 -7.4,-7.4 Z"
            android:strokeColor="#FFFFFF"
            android:strokeLineCap="round"
            android:strokeLineJoin="round"
            android:strokeWidth="2.8" />
        <path
            android:pathData="M23.7,23.9 L28.8,18.8 L36.2,26.2 L31.1,31.3 a5.23,5.23 0 0,1 -7.4,-7.4 Z"
            android:fillColor="#FFFFFF" />
    </group>
</vector>
