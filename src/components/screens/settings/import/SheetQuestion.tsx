import type { ReactElement } from 'react';
import { DATE_ORDERS } from '../../../../services/files/csv/dateOrder';
import type { Answers, Reading } from '../../../../services/files/csv/read';
import type { KindAnswer } from '../../../../services/files/csv/records';
import { HOUR_TYPES } from '../../../../services/payroll/core/concepts';
import { sum } from '../../../../services/payroll/core/money';
import { workedMinutesOf } from '../../../../services/payroll/job/facts';
import { describeDuration, t } from '../../../../services/wording/i18n';
import { describeTimes } from '../../../../services/wording/shift';
import { Button } from '../../../ui/Button';
import { Question } from './parts';

type Props = { asks: Reading['asks']; answers: Answers; onAnswer: (answer: Answers) => void };

/** The first thing that a sheet leaves open. One tap answers it. */
export function SheetQuestion({
  asks: { person, dateOrder, meridiem, kinds = [] },
  answers,
  onAnswer,
}: Props): ReactElement | null {
  if (person)
    return (
      <Question
        title={t('sheet.person')}
        hint={t('sheet.personHint')}
        options={person.map(({ key, name }) => ({ value: key, label: name || t('sheet.noName') }))}
        onAnswer={(key) => onAnswer({ person: key })}
      />
    );
  if (dateOrder)
    return (
      <Question
        title={t('sheet.dateOrder', { cell: dateOrder.cell })}
        hint={t('sheet.dateOrderHint')}
        options={DATE_ORDERS.map((value) => ({
          value,
          label: t('imports.date', { date: dateOrder[value] }),
        }))}
        onAnswer={(order) => onAnswer({ dateOrder: order })}
      />
    );
  if (meridiem)
    return (
      <Question
        title={t('sheet.meridiem', { text: meridiem.text })}
        hint={t('sheet.kindHint')}
        options={meridiem.options.map(({ meridiem: value, times }) => ({
          value,
          label: times.map(describeTimes).join(', '),
          hint: describeDuration(sum(times.map(workedMinutesOf))),
        }))}
        onAnswer={(value) => onAnswer({ meridiem: new Map(answers.meridiem).set(meridiem.key, value) })}
      />
    );

  const [first] = kinds;
  if (!first) return null;
  const answer = (names: { key: string }[], kind: KindAnswer): void =>
    onAnswer({ kinds: new Map([...(answers.kinds ?? []), ...names.map(({ key }) => [key, kind] as const)]) });
  return (
    <>
      <Question<KindAnswer>
        title={first.name ? t('sheet.kind', { name: first.name }) : t('sheet.noKind')}
        hint={t('sheet.kindHint')}
        options={[
          ...(first.hasTimes ? [{ value: 'shift' as const, label: t('sheet.asShift') }] : []),
          ...HOUR_TYPES.map((value) => ({ value, label: t(`lines.${value}`) })),
          { value: 'skip', label: t('sheet.skipKind') },
        ]}
        onAnswer={(kind) => answer([first], kind)}
      />
      {kinds.length > 2 && (
        <Button
          kind="plain"
          label={t('sheet.skipKinds', { count: kinds.length })}
          onPress={() => answer(kinds, 'skip')}
        />
      )}
    </>
  );
}
