import type { ReactElement } from 'react';
import { t } from '../../../services/wording/i18n';
import { Section } from '../../ui/Section';
import { ClearAll } from '../settings/ClearAll';

/** The last resort. */
export function StartAfresh({ onDone }: { onDone?: () => void }): ReactElement {
  return (
    <Section>
      <ClearAll
        label={t('recovery.afresh')}
        title={t('recovery.afreshTitle')}
        body={t('recovery.afreshBody')}
        onDone={onDone}
      />
    </Section>
  );
}
