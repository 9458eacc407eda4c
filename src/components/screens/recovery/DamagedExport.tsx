import { useEffect, useState, type ReactElement } from 'react';
import { readDamaged } from '../../../services/storage/aside';
import { exportRawData } from '../../../services/store/transfers';
import { t } from '../../../services/wording/i18n';
import { Section } from '../../ui/Section';
import { TaskRow } from '../../ui/TaskRow';

/** The way to what damage left. Almost nobody has any, and then it draws nothing. */
export function DamagedExport(): ReactElement | null {
  const [text, setText] = useState<string | null>(null);
  useEffect(() => {
    void readDamaged().then((damaged) => damaged && setText(damaged));
  }, []);
  if (text === null) return null;
  return (
    <Section>
      <TaskRow
        icon="archive"
        label={t('recovery.exportDamaged')}
        hint={t('recovery.exportDamagedHint')}
        work={() => exportRawData(text)}
      />
    </Section>
  );
}
