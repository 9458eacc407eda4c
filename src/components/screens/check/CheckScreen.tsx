import { useState, type ReactElement } from 'react';
import { hasLines } from '../../../services/payroll/claim/kept';
import { deleteRecord } from '../../../services/store/operations';
import { selectClaim, selectExpected, selectVerdict } from '../../../services/store/results/claim';
import { selectActiveJob, selectCheck } from '../../../services/store/selectors';
import { t } from '../../../services/wording/i18n';
import { StackScreen } from '../../navigation/frames';
import { useAppNavigation, type RouteProps } from '../../navigation/routes';
import { useAppSelector, useSelectedAhead, useUndoable } from '../../store';
import { Button } from '../../ui/Button';
import { EmptyState } from '../../ui/EmptyState';
import { Row } from '../../ui/Row';
import { DeleteButton } from '../shared/DeleteButton';
import { JobQuestion } from '../shared/JobQuestion';
import { Answer } from './Answer';
import { BeforeClaimView } from './BeforeClaimView';
import { FigureForm } from './FigureForm';
import { SubjectBand, type Opened } from './SubjectBand';

function Check({ job, subject }: Pick<Opened, 'job' | 'subject'>): ReactElement {
  const navigation = useAppNavigation();
  const undoable = useUndoable();
  const kept = useAppSelector((state) => selectCheck(state, job, subject));
  const verdict = useAppSelector((state) => selectVerdict(state, job, subject));
  const expected = useAppSelector((state) => selectExpected(state, job, subject));
  const [mode, setMode] = useState<'changing' | 'deleting' | null>(null);
  const title = t('check.start');
  // A verdict rests on the job's other checks, so those are judged while the user looks for the figure.
  useSelectedAhead(selectClaim, job);

  async function remove(): Promise<void> {
    setMode('deleting');
    if (kept && (await undoable(deleteRecord(job.id, 'checks', kept.id), t('check.removed'))))
      navigation.goBack();
    else setMode(null);
  }
  const removal = kept && <DeleteButton label={t('check.remove')} onPress={remove} />;

  // Otherwise the empty form would open the keyboard as the screen closes.
  if (mode === 'deleting' && !kept) return <StackScreen title={title}>{null}</StackScreen>;
  if (!expected || (expected.isInSettlement && !verdict)) {
    const why = expected ? 'inSettlement' : 'gone';
    return (
      <StackScreen title={title}>
        <SubjectBand job={job} subject={subject} />
        <EmptyState icon="calendar" title={t(`check.${why}Title`)} body={t(`check.${why}Body`)}>
          {expected && (
            <Button
              label={t('check.toSettlement')}
              onPress={() => navigation.popTo('Tabs', { screen: 'Settlement' })}
            />
          )}
          {removal}
        </EmptyState>
      </StackScreen>
    );
  }
  if (expected.isHeldBack)
    return (
      <StackScreen title={title}>
        <SubjectBand job={job} subject={subject} />
        <JobQuestion job={job} question="sameBeforeRecords" />
      </StackScreen>
    );
  if (!verdict || mode === 'changing')
    return <FigureForm {...{ job, subject, expected, kept }} onSaved={() => setMode(null)} />;

  const change = (): void =>
    hasLines(verdict.check) ? navigation.navigate('CheckLines', { subject }) : setMode('changing');
  const edits = (
    <>
      <Row icon="edit-2" label={t('check.change')} onPress={change} />
      <Row icon="trash-2" label={t('check.remove')} onPress={remove} />
    </>
  );
  const Shown = verdict.status === 'held' ? BeforeClaimView : Answer;
  return <Shown job={job} subject={subject} verdict={verdict} edits={edits} onChange={change} />;
}

/** The one number and then the answer, which is what a kept check opens on. */
export function CheckScreen({ route }: RouteProps<'Check'>): ReactElement | null {
  const job = useAppSelector(selectActiveJob);
  return job ? <Check job={job} subject={route.params.subject} /> : null;
}
