import { memo, useCallback, type Dispatch, type ReactElement, type SetStateAction } from 'react';
import { describeCounts, describeDates, describePiece } from '../../../../services/files/merge/describe';
import {
  chosenSide,
  type Choices,
  type Placed,
  type Plan,
  type Side,
} from '../../../../services/files/merge/plan';
import { selectJobs } from '../../../../services/store/selectors';
import { t } from '../../../../services/wording/i18n';
import { useAppSelector } from '../../../store';
import { Chips } from '../../../ui/Chips';
import { Field } from '../../../ui/form/Field';
import { Segmented } from '../../../ui/Segmented';
import { Text } from '../../../ui/Text';
import { DifferenceRow, sideOptions } from './DifferenceRow';
import { Paged, Part, Quiet } from './parts';

/** Up to this many records are listed without being asked for. */
const FEW = 3;

const Pieces = memo(function Pieces({ pieces }: { pieces: Placed[] }): ReactElement {
  const dates = describeDates(pieces);
  const isFew = pieces.length <= FEW;
  return (
    <>
      <Text>{describeCounts(pieces)}</Text>
      {dates && !isFew && <Quiet>{dates}</Quiet>}
      <Paged items={pieces} first={isFew ? FEW : 0}>
        {(shown) =>
          shown.map((piece, index) => (
            <Text key={index} variant="small">
              {describePiece(piece)}
            </Text>
          ))
        }
      </Paged>
    </>
  );
});

const Unchanged = memo(function Unchanged({
  plan: { same, own, replacement },
}: {
  plan: Plan;
}): ReactElement | null {
  if (replacement || same.length + own.length === 0) return null;
  return (
    <Part title={t('imports.leaves')}>
      {same.length > 0 && <Text>{t('imports.same', { counts: describeCounts(same) })}</Text>}
      {own.length > 0 && <Text>{t('imports.own', { counts: describeCounts(own) })}</Text>}
    </Part>
  );
});

type Props = {
  plan: Plan;
  choices: Choices;
  onChange: Dispatch<SetStateAction<Choices>>;
};

function Differences({ plan: { differences, newer }, choices, onChange }: Props): ReactElement {
  const jobs = useAppSelector(selectJobs);
  const choose = useCallback(
    (key: string, side: Side) => onChange((now) => ({ ...now, each: { ...now.each, [key]: side } })),
    [onChange],
  );
  const hint = newer ? t(`imports.${newer}NewerHint`) : t('imports.changesHint');
  return (
    <Part title={t('imports.changes', { count: differences.length })} hint={hint}>
      {differences.length > 1 && (
        <Field label={t('imports.forAll')}>
          <Chips
            columns={3}
            label={t('imports.forAll')}
            options={sideOptions(differences.some(({ allowsBoth }) => allowsBoth))}
            value={choices.each ? null : (choices.all ?? null)}
            onChange={(all) => onChange(({ skipsAdded }) => ({ skipsAdded, all }))}
          />
        </Field>
      )}
      <Paged items={differences} first={FEW}>
        {(shown) =>
          shown.map((difference) => (
            <DifferenceRow
              key={difference.key}
              difference={difference}
              job={
                jobs.length > 1 ? jobs.find(({ id }) => id === difference.phone[0]?.jobId)?.label : undefined
              }
              side={chosenSide(difference, choices)}
              onChoose={choose}
            />
          ))
        }
      </Paged>
    </Part>
  );
}

/** What an import will add, change and leave. */
export function PlanView(props: Props): ReactElement {
  const { plan, choices, onChange } = props;
  const { added, differences, own, replacement, newer } = plan;
  return (
    <>
      {replacement && own.length > 0 && (
        <Part title={t('imports.erases')}>
          <Pieces pieces={own} />
        </Part>
      )}
      {added.length + differences.length === 0 && <Text>{t('imports.nothingNew')}</Text>}
      {added.length > 0 && (
        <Part title={t(choices.skipsAdded ? 'imports.doesNotAdd' : 'imports.adds')}>
          <Pieces pieces={added} />
          {newer === 'phone' && !replacement && (
            <>
              <Quiet>{t('imports.mayBeDeleted')}</Quiet>
              <Segmented
                label={t('imports.adds')}
                options={[
                  { value: false, label: t('imports.addThem') },
                  { value: true, label: t('imports.skipThem') },
                ]}
                value={choices.skipsAdded ?? false}
                onChange={(skipsAdded) => onChange((now) => ({ ...now, skipsAdded }))}
              />
            </>
          )}
        </Part>
      )}
      {differences.length > 0 && <Differences {...props} />}
      <Unchanged plan={plan} />
    </>
  );
}
