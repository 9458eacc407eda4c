import { useState, type ReactElement } from 'react';
import { ARTICLES } from '../../../config/app';
import { isCalm, type Notice } from '../../../services/payroll/advice/notices';
import type { Day } from '../../../services/payroll/core/dates';
import { selectActiveJob } from '../../../services/store/selectors';
import { strings, t } from '../../../services/wording/i18n';
import { useAppNavigation } from '../../navigation/routes';
import { useAppSelector } from '../../store';
import { NoticeChip } from '../../ui/NoticeChip';
import { BelowMinimum } from './BelowMinimum';

type Props = {
  notices: readonly Notice[];
  /** For a saved result, which no action can change. */
  readOnly?: boolean;
};

const hasAction = (id: string): id is keyof ReturnType<typeof strings>['noticeActions'] =>
  id in strings().noticeActions;

function wordsOf(notice: Notice): string {
  const words = t(`notices.${notice.id}`, notice);
  return notice.id === 'missingYear' ? `${words} ${t(`figureEffects.${notice.effect}`)}` : words;
}

/** A result's first notice, with the others folded behind it. Each leads to what resolves it. */
export function Notices({ notices, readOnly }: Props): ReactElement {
  const navigation = useAppNavigation();
  const job = useAppSelector(selectActiveJob);
  const [unfolded, setUnfolded] = useState<Props['notices'] | null>(null);
  if (unfolded && unfolded !== notices) setUnfolded(null);
  const [lowPayOn, setLowPayOn] = useState<Day | null>(null);

  function resolve(notice: Notice): void {
    switch (notice.id) {
      case 'missingYear':
      case 'typedYear':
        return navigation.navigate('Settings', { year: notice.year });
      case 'chosenYear':
        return navigation.navigate('Settings');
      case 'stalePercentage':
      case 'correctedSalary':
        return navigation.navigate('Withholding');
      case 'notEnrolled':
        return navigation.navigate('Unpaid');
      case 'unauthorised':
        return navigation.navigate('Claim');
      case 'below_partTime':
      case 'below_day':
      case 'liftedToMinimum':
        return navigation.navigate('Unpaid', { ticked: 'minimum' });
      case 'inKindOverLimit':
      case 'deductionsOverHalf':
        return navigation.navigate('Article', { id: ARTICLES.deductions });
      case 'below_fullTime':
        return setLowPayOn(notice.day);
      default:
        return navigation.navigate('Job', job && { id: job.id });
    }
  }

  const shown = unfolded ?? notices.slice(0, 1);
  const folded = notices.length - shown.length;
  return (
    <>
      {shown.map((notice, index) => (
        <NoticeChip
          key={index}
          text={wordsOf(notice)}
          calm={isCalm(notice)}
          link={
            !readOnly && hasAction(notice.id)
              ? { label: t(`noticeActions.${notice.id}`, notice), onPress: () => resolve(notice) }
              : undefined
          }
          more={folded > 0 ? { count: folded, onPress: () => setUnfolded(notices) } : undefined}
        />
      ))}
      {job && lowPayOn && <BelowMinimum job={job} day={lowPayOn} onClose={() => setLowPayOn(null)} />}
    </>
  );
}
