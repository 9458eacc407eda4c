import type * as Native from './ads';

// AdMob exists only on phones.
export const gatherAdConsent: typeof Native.gatherAdConsent = async () => null;
export const changeAdConsent: typeof Native.changeAdConsent = async () => null;
