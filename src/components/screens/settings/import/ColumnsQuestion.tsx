import { useMemo, useState, type ReactElement } from 'react';
import { ROLES, type Role } from '../../../../config/csv';
import { isReadable, samplesOf, type Columns } from '../../../../services/files/csv/columns';
import { letterOf } from '../../../../services/files/csv/layout';
import type { Table } from '../../../../services/files/csv/sheet';
import { t } from '../../../../services/wording/i18n';
import { Button } from '../../../ui/Button';
import { ErrorText } from '../../../ui/ErrorText';
import { Field } from '../../../ui/form/Field';
import { Select } from '../../../ui/form/Select';
import { Paged, Part, Question } from './parts';

const FIRST_COLUMNS = 12;

type Props = { table: Table; columns: Columns; onAnswer: (roles: Role[]) => void };

export function ColumnsQuestion({ table, columns: { roles: found, either }, onAnswer }: Props): ReactElement {
  const [roles, setRoles] = useState(found);
  const [hasTried, setTried] = useState(false);
  const columns = useMemo(() => samplesOf(table), [table]);
  const options = ROLES.map((value) => ({ value, label: t(`sheet.roles.${value}`) }));
  if (either)
    return (
      <Question
        title={t('sheet.either')}
        hint={t('sheet.eitherHint')}
        options={[
          { value: either.times, label: t('sheet.byTimes'), hint: t('sheet.byTimesHint') },
          { value: either.hours, label: t('sheet.byHours'), hint: t('sheet.byHoursHint') },
        ]}
        onAnswer={onAnswer}
      />
    );
  const isEnough = isReadable(table, roles) || roles.every((role) => role === 'ignore');
  return (
    <>
      <Part title={t('sheet.columns')} hint={t('sheet.columnsHint')} />
      <Paged items={columns} first={FIRST_COLUMNS}>
        {(shown) =>
          shown.map(({ index, label, samples }) => {
            const name = label || t('sheet.column', { letter: letterOf(index) });
            return (
              <Field key={index} label={name} hint={samples.join(' · ')}>
                <Select
                  label={name}
                  options={options}
                  value={roles[index] ?? null}
                  onChange={(role) => setRoles(roles.map((each, at) => (at === index ? role : each)))}
                />
              </Field>
            );
          })
        }
      </Paged>
      <ErrorText>{hasTried && !isEnough && t('sheet.columnsMissing')}</ErrorText>
      <Button label={t('sheet.continue')} onPress={() => (isEnough ? onAnswer(roles) : setTried(true))} />
    </>
  );
}
