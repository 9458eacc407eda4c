import * as v from 'valibot';
import { t } from '../wording/i18n';

/** The tick that confirms an answer which is unlikely but may be true. It is needed only while there is a doubt. */
export const confirmation = (isDoubted: boolean): v.GenericSchema<boolean> =>
  v.pipe(
    v.boolean(),
    v.check((isTicked) => isTicked || !isDoubted, t('settlement.errors.unconfirmed')),
  );
