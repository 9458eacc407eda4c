import type { ReactElement } from 'react';
import { useWatch } from 'react-hook-form';
import { FREQUENCIES, type ItemText } from '../../../services/forms/itemForm';
import { ITEM_KINDS } from '../../../services/payroll/core/concepts';
import type { Day } from '../../../services/payroll/core/dates';
import { DEDUCTION_GROUNDS } from '../../../services/payroll/job/facts';
import { t } from '../../../services/wording/i18n';
import { Chips } from '../../ui/Chips';
import { ChoiceField, DateField, MoneyField, TextField } from '../../ui/form/fields';
import { Select } from '../../ui/form/Select';
import { Section } from '../../ui/Section';

/** `opened` is the payment of a series whose amount is shown. */
export function ItemFields({ isNew, opened }: { isNew: boolean; opened?: Day }): ReactElement {
  const [kind, repeat, ground] = useWatch<ItemText, ['kind', 'repeat', 'ground']>({
    name: ['kind', 'repeat', 'ground'],
  });
  const kinds = ITEM_KINDS.map((value) => ({
    value,
    label: t(`item.kinds.${value}`),
    hint: t(`item.kindHints.${value}`),
  }));
  return (
    <Section padded>
      <MoneyField
        name="amount"
        label={t('item.amount')}
        hint={opened !== undefined && t('item.amountOn', { date: opened })}
        autoFocus={isNew}
      />
      <TextField name="name" label={t('item.name')} placeholder={t(`item.examples.${kind}`)} />
      {kind === 'deduction' && (
        <ChoiceField
          name="ground"
          label={t('item.ground')}
          hint={t(`item.groundHints.${ground ?? 'agreed'}`)}
          options={(['agreed', ...DEDUCTION_GROUNDS] as const).map((value) => ({
            value,
            label: t(`item.grounds.${value}`),
          }))}
          as={Chips}
        />
      )}
      <ChoiceField
        name="repeat"
        label={t('item.repeat')}
        hint={repeat !== 'once' && t(`item.repeatHints.${repeat}`)}
        options={FREQUENCIES.map((value) => ({ value, label: t(`item.repeats.${value}`) }))}
        as={Chips}
      />
      <DateField name="date" label={t(repeat === 'once' ? 'item.date' : 'item.firstDate')} />
      {repeat !== 'once' && <DateField name="until" label={t('item.until')} clearable />}
      {!isNew && <ChoiceField name="kind" label={t('item.kind')} options={kinds} as={Select} />}
    </Section>
  );
}
