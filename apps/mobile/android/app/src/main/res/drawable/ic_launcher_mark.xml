<vector xmlns:android="http://schemas.android.com/apk/res/android"
    android:width="108dp" android:height="108dp"
    android:viewportWidth="108" android:viewportHeight="108">
    <path android:fillColor="#FFFFFF" android:fillType="evenOdd" android:pathData="M41 35H59V53L64 49L69 53V35.2A10 10 0 0 1 77 45V60A10 10 0 0 1 67 70H51L40.6 78.3A1 1 0 0 1 39 77.5V69.8A10 10 0 0 1 31 60V45A10 10 0 0 1 41 35ZM41 45.5H51A2.25 2.25 0 0 1 51 50H41A2.25 2.25 0 0 1 41 45.5ZM41 57H66.75A2.25 2.25 0 0 1 66.75 61.5H41A2.25 2.25 0 0 1 41 57Z" />
</vector>
