import type * as Native from './deviceLanguage';

/** In a browser expo-localization first loads all of Intl, for currencies and calendars that the app never asks about. */
export const deviceLanguage: typeof Native.deviceLanguage = () => navigator.language.split('-')[0];
