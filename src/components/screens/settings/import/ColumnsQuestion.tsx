import { useMemo, useState, type ReactElement } from 'react';
import { ROLES, type Role } from '../../../../config/csv';
import { findColumns, isReadable, samplesOf } from '../../../../services/files/csv/columns';
import { letterOf } from '../../../../services/files/csv/layout';
import type { Sheet } from '../../../../services/files/csv/sheet';
import { t } from '../../../../services/wording/i18n';
import { Button } from '../../../ui/Button';
import { ErrorText } from '../../../ui/ErrorText';
import { Field } from '../../../ui/form/Field';
import { Select } from '../../../ui/form/Select';
import { Paged, Part } from './parts';

const FIRST_COLUMNS = 12;

type Props = { sheet: Sheet; given: Role[] | undefined; onAnswer: (roles: Role[]) => void };

export function ColumnsQuestion({ sheet, given, onAnswer }: Props): ReactElement {
  const [roles, setRoles] = useState(() => given ?? findColumns(sheet).roles);
  const [hasTried, setTried] = useState(false);
  const columns = useMemo(() => samplesOf(sheet), [sheet]);
  const options = ROLES.map((value) => ({ value, label: t(`sheet.roles.${value}`) }));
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
      <ErrorText>{hasTried && !isReadable(roles) && t('sheet.columnsMissing')}</ErrorText>
      <Button
        label={t('sheet.continue')}
        onPress={() => (isReadable(roles) ? onAnswer(roles) : setTried(true))}
      />
    </>
  );
}
