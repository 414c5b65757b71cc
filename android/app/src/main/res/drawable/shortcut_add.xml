<vector xmlns:android="http://schemas.android.com/apk/res/android"
    android:width="48dp"
    android:height="48dp"
    android:viewportWidth="48"
    android:viewportHeight="48">
    <path android:fillColor="@color/paper" android:pathData="M2,24a22,22 0 1 0 44,0a22,22 0 1 0 -44,0z" />
    <path
        android:strokeColor="@color/accent"
        android:strokeWidth="3"
        android:strokeLineCap="round"
        android:pathData="M24,15v18M15,24h18" />
</vector>
