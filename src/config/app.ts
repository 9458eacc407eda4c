export const APP = { name: 'Sueldo al Peso', slug: 'sueldo-al-peso', version: '0.3.0' } as const;

export const STORAGE_KEYS = {
  document: 'sueldo-al-peso/document',
  twin: 'sueldo-al-peso/document-twin',
  partPrefix: 'sueldo-al-peso/part/',
  setAside: 'sueldo-al-peso/set-aside',
  damaged: 'sueldo-al-peso/damaged',
  content: 'sueldo-al-peso/content',
} as const;

/** Where the published content.json lives. Expo writes `EXPO_PUBLIC_` variables into the bundle. */
export const CONTENT_URL: string | undefined = process.env.EXPO_PUBLIC_CONTENT_URL;

/** AdMob banner units for production builds. */
export const BANNER_UNITS: Record<string, string | undefined> = {
  android: process.env.EXPO_PUBLIC_ADMOB_ANDROID_BANNER_ID,
  ios: process.env.EXPO_PUBLIC_ADMOB_IOS_BANNER_ID,
};

/** The privacy policy's date, and the page on which Google says what its ads collect. */
export const PRIVACY = {
  updatedAt: '2027-01-05',
  googleUrl: 'https://policies.google.com/technologies/partner-sites',
} as const;

/** Either word confirms "Clear all data", in both languages. */
export const CLEAR_WORDS: readonly string[] = ['DELETE', 'BORRAR'];

/** The one-tap choices of the entry form. */
export const QUICK_HOURS = [1, 2, 3, 4, 8] as const;

/** The articles that screens lead to. */
export const ARTICLES = {
  claims: 'lab-012',
  notEnrolled: 'lab-016',
  contractor: 'lab-017',
  apprentices: 'lab-018',
  deductions: 'lab-019',
} as const;

export const TOAST_MS = { plain: 3000, long: 8000 } as const;

/** How long changes go without a backup before Pay mentions it. */
export const BACKUP_REMINDER_DAYS = 30;

/** How often an open app checks whether midnight has passed. */
export const DAY_CHECK_MS = 60_000;

/** A tap this soon after another, and this near it, is the tail of a double tap. */
export const DOUBLE_TAP = { ms: 400, distance: 24 } as const;
