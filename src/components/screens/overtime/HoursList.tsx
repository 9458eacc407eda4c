import { memo, useCallback, useDeferredValue, useEffect, useRef, useState, type ReactElement } from 'react';
import type { FlatList } from 'react-native';
import { useStore } from 'react-redux';
import type { Day } from '../../../services/payroll/core/dates';
import type { Job } from '../../../services/payroll/job/model';
import { selectOvertime, type HoursItem } from '../../../services/store/results/overtime';
import { selectActiveJob } from '../../../services/store/selectors';
import type { RootState } from '../../../services/store/store';
import { t } from '../../../services/wording/i18n';
import { useAppNavigation } from '../../navigation/routes';
import { useAppSelector } from '../../store';
import { useIsScrolled } from '../../ui/BelowTheFold';
import { EmptyState } from '../../ui/EmptyState';
import { List } from '../../ui/List';
import { DaySheet } from './DaySheet';
import { KindTotals } from './KindTotals';
import { RecordItem } from './RecordItem';
import { ClearSheet } from './rota/ClearSheet';
import { Summary } from './Summary';
import { useRecordActions } from './useRecordActions';

/** These are items and not the list's header: while only its header is in view, a list draws all its rows. */
type Block = 'summary' | 'totals' | 'empty';

type Props = {
  job: Job;
  /** What a tap on a day does while days are being painted. */
  paint: ((day: Day) => void) | undefined;
  onPickBrush: () => void;
};

/** The period's calendar, totals and records: all of the tab that a save can change. */
export const HoursList = memo(function HoursList({ job, paint, onPickBrush }: Props): ReactElement {
  const navigation = useAppNavigation();
  const overtime = useAppSelector((state) => selectOvertime(state, job));
  const { span, length, days, questions } = overtime;
  // The calendar fills the screen until the list is scrolled or painting clears the tools away. Until then the totals
  // and rows are drawn after it.
  const [isScrolled, onScroll] = useIsScrolled();
  const deferred = useDeferredValue(overtime);
  const listed = isScrolled || paint ? overtime : deferred;
  const actions = useRecordActions(job.id);
  const [isClearing, setClearing] = useState(false);
  const clear = useCallback(() => setClearing(true), []);
  const [openDate, setOpenDate] = useState<Day | null>(null);
  const openDay = days.find(({ date }) => date === openDate);

  // It reads the days when it is called, so that a save draws only the cells that it changed.
  const store = useStore<RootState>();
  const open = useCallback(
    (day: Day) => {
      const state = store.getState();
      const { days: latest } = selectOvertime(state, selectActiveJob(state) as Job);
      const { absence, rows } = latest.find(({ date }) => date === day) ?? {};
      if (absence && rows?.length === 0) navigation.navigate('Absence', { id: absence.id });
      else setOpenDate(day);
    },
    [store, navigation],
  );

  const list = useRef<FlatList<Block | HoursItem>>(null);
  // Another period or a new question brings the top back. React 19.2 never renews an effect event inside `memo`.
  const top = `${span.from} ${span.to} ${paint ? undefined : questions[0]}`;
  const lastTop = useRef(top);
  useEffect(() => {
    if (isScrolled && top !== lastTop.current) list.current?.scrollToOffset({ offset: 0, animated: false });
    lastTop.current = top;
  }, [top, isScrolled]);

  const blocks: Record<Block, ReactElement | null> = {
    summary: (
      <Summary
        job={job}
        overtime={overtime}
        isPainting={paint !== undefined}
        onDay={paint ?? open}
        onReview={setOpenDate}
        onPickBrush={onPickBrush}
        onClear={clear}
      />
    ),
    totals: <KindTotals overtime={listed} />,
    empty: paint ? null : (
      <EmptyState icon="clock" title={t(`overtime.empty.${length}`)} body={t('overtime.emptyBody')} />
    ),
  };
  return (
    <>
      <List<Block | HoursItem>
        ref={list}
        {...onScroll}
        data={['summary', listed.items.length > 0 ? 'totals' : 'empty', ...listed.items]}
        keyExtractor={(item) => (typeof item === 'string' ? item : item.row.record.id)}
        renderItem={({ item }) =>
          typeof item === 'string' ? blocks[item] : <RecordItem {...item} actions={actions} />
        }
        initialNumToRender={2}
        maxToRenderPerBatch={4}
        windowSize={3}
      />
      {openDay && <DaySheet day={openDay} actions={actions} onClose={() => setOpenDate(null)} />}
      {isClearing && <ClearSheet job={job} span={span} onClose={() => setClearing(false)} />}
    </>
  );
});
