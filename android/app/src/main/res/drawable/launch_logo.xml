<?xml version="1.0" encoding="utf-8"?>
<vector xmlns:android="http://schemas.android.com/apk/res/android"
    xmlns:aapt="http://schemas.android.com/aapt"
    android:width="288dp"
    android:height="288dp"
    android:viewportWidth="288"
    android:viewportHeight="288">
    <path android:pathData="M119,88 h50 a31,31 0 0,1 31,31 v50 a31,31 0 0,1 -31,31 h-50 a31,31 0 0,1 -31,-31 v-50 a31,31 0 0,1 31,-31 Z">
        <aapt:attr name="android:fillColor">
            <gradient
                android:endColor="#1774CF"
                android:endX="200"
                android:endY="200"
                android:startColor="#7B4BD0"
                android:startX="88"
                android:startY="88"
                android:type="linear" />
        </aapt:attr>
    </path>
    <group
        android:scaleX="1.225"
        android:scaleY="1.225"
        android:translateX="104.8"
        android:translateY="104.8">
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
