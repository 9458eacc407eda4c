import { useState, type ReactElement } from 'react';
import { lettersOf, withShift, type EditedPattern } from '../../../../services/forms/rotaPattern';
import type { UsualShift } from '../../../../services/model/records';
import { t } from '../../../../services/wording/i18n';
import { describeTimesAndBreak } from '../../../../services/wording/shift';
import { Row } from '../../../ui/Row';
import { Section } from '../../../ui/Section';
import { NamedShiftSheet } from '../usual/NamedShiftSheet';

export type PatternProps = { pattern: EditedPattern; onChange: (pattern: EditedPattern) => void };

type Props = PatternProps & { usualShifts: readonly UsualShift[] };

/** The shifts that a rota is made of, each with its times to change. */
export function RotaShifts({ pattern, usualShifts, onChange }: Props): ReactElement {
  const [edited, setEdited] = useState<number | null>(null);
  const { shifts } = pattern;
  const letters = lettersOf(pattern);
  return (
    <Section title={t('rota.times')} hint={usualShifts.length > 0 ? t('rota.timesHint') : undefined}>
      {shifts.map((shift, index) => (
        <Row
          key={index}
          label={`${shift.name} (${letters[index]})`}
          hint={describeTimesAndBreak(shift)}
          end="edit-2"
          onPress={() => setEdited(index)}
        />
      ))}
      <Row icon="plus" tone="primary" label={t('rota.addShift')} onPress={() => setEdited(shifts.length)} />
      {edited !== null && (
        <NamedShiftSheet
          shift={shifts[edited]}
          onSave={(shift) => onChange(withShift(pattern, edited, shift, usualShifts))}
          offered={usualShifts}
          onClose={() => setEdited(null)}
        />
      )}
    </Section>
  );
}
