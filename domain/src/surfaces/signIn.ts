/** How Google's answer finds its way to the Android app when the App Link leaves it in the browser. */
export const ANDROID_SIGN_IN = { statePrefix: 'android.', returnPage: '/oauth/android' } as const;
