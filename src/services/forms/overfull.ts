import * as v from 'valibot';
import type { Draft } from '../payroll/hours/drafts';
import { t } from '../wording/i18n';

/** A day of more than 24 h is probably a slip, so saving it takes a tick. */
export const overfullField = (draft: Draft | null): v.GenericSchema<boolean> =>
  v.pipe(
    v.boolean(),
    v.check((isTicked) => isTicked || !draft?.overfullMinutes, t('overtime.errors.overfull')),
  );
