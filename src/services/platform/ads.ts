import { Platform } from 'react-native';
import mobileAds, {
  AdsConsent,
  AdsConsentPrivacyOptionsRequirementStatus,
  TestIds,
} from 'react-native-google-mobile-ads';
import { BANNER_UNITS } from '../../config/app';

export type AdPermission = {
  /** The banner unit to request; null while no ad may be shown. */
  unitId: string | null;
  /** The user's region requires a way to change their consent. */
  offersPrivacyOptions: boolean;
};

const configuredUnit = (): string | undefined =>
  __DEV__ ? TestIds.ADAPTIVE_BANNER : BANNER_UNITS[Platform.OS];

async function currentPermission(unitId: string): Promise<AdPermission> {
  const { canRequestAds, privacyOptionsRequirementStatus } = await AdsConsent.getConsentInfo();
  if (canRequestAds) await mobileAds().initialize();
  return {
    unitId: canRequestAds ? unitId : null,
    offersPrivacyOptions:
      privacyOptionsRequirementStatus === AdsConsentPrivacyOptionsRequirementStatus.REQUIRED,
  };
}

/** Asks for consent where it is required. Null in a build that has no ads. Rejects if there is no answer yet. */
export async function gatherAdConsent(): Promise<AdPermission | null> {
  const unitId = configuredUnit();
  if (!unitId) return null;
  try {
    await AdsConsent.gatherConsent();
  } catch (error) {
    // Offline, an earlier consent still stands.
    if (!(await AdsConsent.getConsentInfo()).canRequestAds) throw error;
  }
  return currentPermission(unitId);
}

export async function changeAdConsent(): Promise<AdPermission | null> {
  const unitId = configuredUnit();
  if (!unitId) return null;
  await AdsConsent.showPrivacyOptionsForm();
  return currentPermission(unitId);
}
