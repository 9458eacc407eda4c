import { useState, type ReactElement } from 'react';
import { itemSchema, itemText, newItemText } from '../../../services/forms/itemForm';
import type { Day } from '../../../services/payroll/core/dates';
import { nearestDayInJob } from '../../../services/payroll/job/employment';
import { reachesBack, type Series } from '../../../services/payroll/ledger/series';
import { selectEmployment } from '../../../services/store/employment';
import { deleteRecord } from '../../../services/store/operations';
import { endItem, saveItem } from '../../../services/store/payRecords';
import { selectNewRecordDate } from '../../../services/store/period';
import { selectRecord } from '../../../services/store/selectors';
import { t } from '../../../services/wording/i18n';
import { FormScreen } from '../../navigation/FormScreen';
import { useFormExit } from '../../navigation/LeaveGuard';
import { useInitial, useSave, useUndoable } from '../../store';
import { useSchemaForm } from '../../ui/form/useSchemaForm';
import { Footnote } from '../../ui/Section';
import { DeleteButton } from '../shared/DeleteButton';
import { formOfJob, type JobFormProps } from '../shared/formOfJob';
import { ItemFields } from './ItemFields';
import { ScopeSheet, type ScopeQuestion } from './ScopeSheet';

function ItemForm({ job, target }: JobFormProps<'Item'>): ReactElement {
  const save = useSave();
  const undoable = useUndoable();
  const exit = useFormExit();
  const employment = useInitial((state) => selectEmployment(state, job));
  const existing = useInitial((state) => selectRecord(state, job, 'items', target.id));
  const date = useInitial((state) => target.date ?? selectNewRecordDate(state, job));
  const initial = existing
    ? itemText(employment, existing)
    : newItemText(target.kind ?? 'deduction', nearestDayInJob(job, date), target.amount);
  const form = useSchemaForm(itemSchema(employment, existing), { defaultValues: initial });
  const [question, setQuestion] = useState<ScopeQuestion | null>(null);

  const needsScope = (edited?: Series): boolean =>
    !!existing && !!target.date && reachesBack(employment, existing, date, edited);

  async function submit(edited: Series): Promise<void | false> {
    const apply = (from?: Day): Promise<void> =>
      save(saveItem(job, edited, existing, from), t('common.saved'));
    if (!needsScope(edited)) return apply();
    setQuestion({ of: 'change', apply: (from) => apply(from).then(exit.leave) });
    return false;
  }

  async function remove(): Promise<void> {
    if (!existing) return;
    const all = deleteRecord(job.id, 'items', existing.id);
    const apply = (from?: Day): Promise<void> =>
      save(from ? endItem(job, existing, from) : all, t('item.deleted')).then(exit.leave);
    if (needsScope()) setQuestion({ of: 'delete', apply });
    else if (await undoable(all, t('item.deleted'))) exit.leave();
  }

  const sheet = question && (
    <ScopeSheet {...question} first={initial.date} tapped={date} onClose={() => setQuestion(null)} />
  );
  return (
    <FormScreen
      title={existing ? t('item.editTitle') : t(`item.kinds.${initial.kind}`)}
      form={form}
      exit={exit}
      onSave={submit}
      sheet={sheet}
    >
      <ItemFields isNew={!existing} />
      {existing?.repeat && !needsScope() && <Footnote>{t('item.appliesToAll')}</Footnote>}
      {existing && <DeleteButton label={t('common.delete')} onPress={remove} />}
    </FormScreen>
  );
}

export const ItemScreen = formOfJob<'Item'>(ItemForm);
