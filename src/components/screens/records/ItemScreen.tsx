import { useState, type ReactElement } from 'react';
import { firstDateOf, itemSchema, itemText, newItemText } from '../../../services/forms/itemForm';
import type { LoggedItem } from '../../../services/model/records';
import { nearestDayInJob } from '../../../services/payroll/job/employment';
import type { ItemEdit, Series } from '../../../services/payroll/ledger/series';
import { plainPlan, plansFor } from '../../../services/payroll/ledger/seriesPlans';
import { selectEmployment } from '../../../services/store/employment';
import { deletePayments, saveItem } from '../../../services/store/payRecords';
import { selectNewRecordDate } from '../../../services/store/period';
import { selectRecord } from '../../../services/store/selectors';
import { t } from '../../../services/wording/i18n';
import { FormScreen } from '../../navigation/FormScreen';
import { useFormExit } from '../../navigation/LeaveGuard';
import { useInitial, useSave, useUndoable } from '../../store';
import { useSchemaForm } from '../../ui/form/useSchemaForm';
import { DeleteButton } from '../shared/DeleteButton';
import { formOfJob, type JobFormProps } from '../shared/formOfJob';
import { ItemFields } from './ItemFields';
import { PlanSheet, type PlanQuestion } from './PlanSheet';

function ItemForm({ job, target }: JobFormProps<'Item'>): ReactElement {
  const save = useSave();
  const undoable = useUndoable();
  const exit = useFormExit();
  const employment = useInitial((state) => selectEmployment(state, job));
  const existing = useInitial((state) => selectRecord(state, job, 'items', target.id));
  const day = useInitial(
    (state) =>
      target.date ?? (existing ? firstDateOf(employment, existing) : selectNewRecordDate(state, job)),
  );
  const initial = existing
    ? itemText(employment, existing, day)
    : newItemText(target.kind ?? 'deduction', nearestDayInJob(job, day), target.amount);
  const form = useSchemaForm(itemSchema(employment, existing), { defaultValues: initial });
  const [question, setQuestion] = useState<PlanQuestion | null>(null);

  async function submit(edit: ItemEdit): Promise<void | false> {
    const keep = (item: Series): Promise<void> => save(saveItem(job, item, existing), t('common.saved'));
    if (!existing) return keep({ ...edit, changes: [] });
    const plans = plansFor(employment, existing, day, edit);
    const plain = plainPlan(plans, existing, day);
    if (plain) return keep(plain.item as Series);
    setQuestion({ of: 'change', plans, apply: ({ item }) => keep(item as Series).then(exit.leave) });
    return false;
  }

  async function remove(old: LoggedItem): Promise<void> {
    const plans = plansFor(employment, old, day, null);
    const plain = plainPlan(plans, old, day);
    const apply: PlanQuestion['apply'] = ({ item }) =>
      save(deletePayments(job, old, item), t('item.deleted')).then(exit.leave);
    if (!plain) setQuestion({ of: 'delete', plans, apply });
    else if (await undoable(deletePayments(job, old, plain.item), t('item.deleted'))) exit.leave();
  }

  const sheet = question && <PlanSheet {...question} onClose={() => setQuestion(null)} />;
  return (
    <FormScreen
      title={existing ? t('item.editTitle') : t(`item.kinds.${initial.kind}`)}
      form={form}
      exit={exit}
      onSave={submit}
      sheet={sheet}
    >
      <ItemFields isNew={!existing} opened={existing?.repeat ? day : undefined} />
      {existing && <DeleteButton label={t('common.delete')} onPress={() => remove(existing)} />}
    </FormScreen>
  );
}

export const ItemScreen = formOfJob<'Item'>(ItemForm);
