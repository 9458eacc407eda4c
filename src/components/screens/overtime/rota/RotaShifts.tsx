import { useState, type ReactElement } from 'react';
import { lettersOf, withShift, type EditedPattern } from '../../../../services/forms/rotaPattern';
import { t } from '../../../../services/wording/i18n';
import { describeTimesAndBreak } from '../../../../services/wording/shift';
import { Row } from '../../../ui/Row';
import { Section } from '../../../ui/Section';
import { NamedShiftSheet } from '../usual/NamedShiftSheet';

export type PatternProps = { pattern: EditedPattern; onChange: (pattern: EditedPattern) => void };

/** The shifts that a rota is made of, each with its times to change. */
export function RotaShifts({ pattern, onChange }: PatternProps): ReactElement {
  const [edited, setEdited] = useState<number | null>(null);
  const { shifts } = pattern;
  const letters = lettersOf(pattern);
  return (
    <Section title={t('rota.times')}>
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
          onSave={(shift) => onChange(withShift(pattern, edited, shift))}
          onClose={() => setEdited(null)}
        />
      )}
    </Section>
  );
}
