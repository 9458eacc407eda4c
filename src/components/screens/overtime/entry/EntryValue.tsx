import type { ReactElement } from 'react';
import { useFormContext } from 'react-hook-form';
import type { EntryText } from '../../../../services/forms/entryForm';
import { entryLine, type EntryDraft } from '../../../../services/payroll/hours/drafts';
import type { Employment } from '../../../../services/payroll/job/employment';
import type { Work } from '../../../../services/payroll/job/facts';
import { formatMoney } from '../../../../services/wording/format';
import { strings, t } from '../../../../services/wording/i18n';
import { LineRow } from '../../../ui/LineRow';
import { NoticeChip } from '../../../ui/NoticeChip';
import { Row } from '../../../ui/Row';
import { Section } from '../../../ui/Section';
import { Working } from '../../../ui/Working';

/** A saved entry's value with its working in view. It holds still while the fields are edited. */
export function SavedValue({ employment, entry }: { employment: Employment; entry: Work }): ReactElement {
  const line = entryLine(employment, entry);
  return (
    <Section>
      <Row label={t('overtime.savedValue')} value={formatMoney(line.amount)} strong />
      <Working line={line} />
    </Section>
  );
}

/** What the hours in the form are worth, under a warning if their kind does not fit their date. */
export function TypedValue({ draft: { line, correction } }: { draft: EntryDraft }): ReactElement {
  const { setValue } = useFormContext<EntryText>();
  return (
    <>
      {correction && (
        <NoticeChip
          text={strings().overtime.misfit[correction.day]}
          link={{
            label: t('overtime.correctTo', correction),
            onPress: () => setValue('type', correction.type, { shouldDirty: true }),
          }}
        />
      )}
      <LineRow line={line} hint={false} />
    </>
  );
}
