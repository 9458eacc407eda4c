import type { ReactElement } from 'react';
import { figuresSchema, figuresText } from '../../../services/forms/figuresForm';
import { FIGURE_NAMES } from '../../../services/payroll/law/parameterYear';
import { removeTypedFigures, saveTypedFigures } from '../../../services/store/operations';
import { selectNearestPublished, selectTypedFigures } from '../../../services/store/selectors';
import { t } from '../../../services/wording/i18n';
import { LeaveGuard } from '../../navigation/LeaveGuard';
import { useAppSelector, useSave, useUndoable } from '../../store';
import { Button } from '../../ui/Button';
import { Collapsible } from '../../ui/Collapsible';
import { MoneyField } from '../../ui/form/fields';
import { Form } from '../../ui/form/Form';
import { SubmitButton } from '../../ui/form/SubmitButton';
import { useSchemaForm } from '../../ui/form/useSchemaForm';
import { Section } from '../../ui/Section';

/** The three figures of a year that the content lacks, folded unless the user came to type them. */
export function OfficialFigures({ year, isAsked }: { year: number; isAsked: boolean }): ReactElement {
  const save = useSave();
  const undoable = useUndoable();
  const typed = useAppSelector((state) => selectTypedFigures(state, year));
  const known = useAppSelector((state) => selectNearestPublished(state, year));
  const form = useSchemaForm(figuresSchema(year, known), { values: figuresText(typed) });

  const remove = (): Promise<boolean> => undoable(removeTypedFigures(year), t('settings.figuresRemoved'));

  return (
    <Form form={form}>
      <Collapsible
        title={t('settings.figures', { year })}
        hint={t('settings.figuresHint')}
        startsOpen={isAsked}
      >
        <Section padded>
          {FIGURE_NAMES.map((name) => (
            <MoneyField
              key={name}
              name={name}
              label={t(name === 'uvt' ? 'figures.optionalUvt' : `figures.${name}`)}
              hint={t('settings.figureIn', { year: known.year, amount: known[name] })}
            />
          ))}
          <SubmitButton
            form={form}
            label={t('settings.saveFigures')}
            onSubmit={(figures) => save(saveTypedFigures(figures), t('common.saved'))}
          />
          {typed && <Button label={t('settings.removeFigures')} kind="plainDanger" onPress={remove} />}
        </Section>
      </Collapsible>
      <LeaveGuard />
    </Form>
  );
}
