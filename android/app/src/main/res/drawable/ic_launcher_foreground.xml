<vector xmlns:android="http://schemas.android.com/apk/res/android"
    android:width="108dp" android:height="108dp" android:viewportWidth="108" android:viewportHeight="108">
    <group android:translateX="24" android:translateY="20">
        <path android:fillColor="#FFFFFF" android:fillType="evenOdd" android:pathData="M16,14.4c0,-1.8 2.2,-2.7 3.4,-1.4L51,44.6c1.3,1.2 0.4,3.4 -1.4,3.4H18a2,2 0,0 1,-2 -2V42.75h2.5v-1.5H16v-4.5h3.5v-1.5H16v-4.5h2.5v-1.5H16v-4.5h3.5v-1.5H16zM24,29v11h11z" />
    </group>
</vector>
