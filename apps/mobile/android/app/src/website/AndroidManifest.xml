<!-- build.gradle merges this file only when WEBSITE_URL is set. -->
<manifest xmlns:android="http://schemas.android.com/apk/res/android">
    <application>
        <activity android:name="app.kelpling.MainActivity" android:exported="true">
            <intent-filter android:autoVerify="true">
                <action android:name="android.intent.action.VIEW" />
                <category android:name="android.intent.category.DEFAULT" />
                <category android:name="android.intent.category.BROWSABLE" />
                <data android:scheme="https" android:host="${websiteHost}" android:pathPrefix="/join/" />
            </intent-filter>
        </activity>
    </application>
</manifest>
