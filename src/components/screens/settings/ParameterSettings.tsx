import type { ReactElement } from 'react';
import { CONTENT_URL } from '../../../config/app';
import { refreshContent, selectContentDate } from '../../../services/store/content';
import { chooseParameterYear } from '../../../services/store/operations';
import { selectChosenYear, selectKnownYears } from '../../../services/store/selectors';
import { t } from '../../../services/wording/i18n';
import { useAppDispatch, useAppSelector, useAttempt } from '../../store';
import { Field } from '../../ui/form/Field';
import { Select } from '../../ui/form/Select';
import { Section } from '../../ui/Section';
import { TaskRow } from '../../ui/TaskRow';
import { useToast } from '../../ui/Toast';

export function ParameterSettings(): ReactElement {
  const dispatch = useAppDispatch();
  const attempt = useAttempt();
  const toast = useToast();
  const year = useAppSelector(selectChosenYear);
  const date = useAppSelector(selectContentDate);
  const options = [
    { value: null, label: t('settings.automatic') },
    ...useAppSelector(selectKnownYears).map((value) => ({ value, label: String(value) })),
  ];
  const refresh = async (): Promise<void> =>
    toast(t((await dispatch(refreshContent())) ? 'settings.refreshed' : 'settings.upToDate'));
  return (
    <>
      <Section title={t('settings.parameters')} padded>
        <Field label={t('settings.year')} hint={t('settings.yearHint')}>
          <Select
            label={t('settings.year')}
            options={options}
            value={year}
            onChange={(next) => attempt(chooseParameterYear(next))}
          />
        </Field>
      </Section>
      <Section>
        <TaskRow
          icon="refresh-cw"
          label={t('settings.refresh')}
          hint={CONTENT_URL ? t('info.lastUpdated', { date }) : t('settings.noRefresh', { date })}
          work={refresh}
        />
      </Section>
    </>
  );
}
