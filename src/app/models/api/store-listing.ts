// What must match the listings in App Store Connect and the Play Console.
// docs/developers/phone-apps.md says how to set them up.

export const PRODUCTS = [
  { id: 'unlimited_gigs_monthly', name: 'Monthly', period: 'month' },
  { id: 'unlimited_gigs_yearly', name: 'Yearly', period: 'year' },
] as const;

/** Replace all three before submitting to a store. */
export const TERMS_URL = 'https://example.com/terms';
export const PRIVACY_URL = 'https://example.com/privacy';
/** Apple asks an app whose users send each other content for a way to reach its maker. */
export const CONTACT_URL = 'https://example.com/contact';

/** The server's page to which Apple returns an Android sign-in, and which opens the app. */
export const ANDROID_RETURN_PAGE = 'android-signed-in.html';
