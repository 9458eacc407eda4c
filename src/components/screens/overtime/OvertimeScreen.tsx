import {
  useCallback,
  useDeferredValue,
  useEffect,
  useEffectEvent,
  useRef,
  useState,
  type ReactElement,
} from 'react';
import type { FlatList } from 'react-native';
import { useStore } from 'react-redux';
import type { Day } from '../../../services/payroll/core/dates';
import type { Job } from '../../../services/payroll/job/model';
import { selectOvertime, type HoursItem } from '../../../services/store/results/overtime';
import { selectActiveJob } from '../../../services/store/selectors';
import type { RootState } from '../../../services/store/store';
import { t } from '../../../services/wording/i18n';
import { TabScreen } from '../../navigation/frames';
import { useAppNavigation } from '../../navigation/routes';
import { useAppSelector } from '../../store';
import { useIsScrolled } from '../../ui/BelowTheFold';
import { EmptyState } from '../../ui/EmptyState';
import { List } from '../../ui/List';
import { JobPicker } from '../shared/JobPicker';
import { ListBanner } from '../shared/ListBanner';
import { NoJob } from '../shared/NoJob';
import { AddButtons } from './AddButtons';
import { DaySheet } from './DaySheet';
import { KindTotals } from './KindTotals';
import { RecordItem } from './RecordItem';
import { ClearSheet } from './rota/ClearSheet';
import { Summary } from './Summary';
import type { ToolSheet } from './Tools';
import { useRecordActions } from './useRecordActions';
import { PaintBar } from './usual/PaintBar';
import { useBrush } from './usual/useBrush';
import { UsualShiftsSheet } from './usual/UsualShiftsSheet';

/** These are items and not the list's header: while only its header is in view, a list draws all its rows. */
type Block = 'summary' | 'totals' | 'empty';

function JobHours({ job }: { job: Job }): ReactElement {
  const navigation = useAppNavigation();
  const overtime = useAppSelector((state) => selectOvertime(state, job));
  const { span, length, days, questions } = overtime;
  // Until the list is scrolled the calendar fills the screen, so the totals and rows are drawn after it.
  const [isScrolled, onScroll] = useIsScrolled();
  const deferred = useDeferredValue(overtime);
  const listed = isScrolled ? overtime : deferred;
  const actions = useRecordActions(job.id);
  const { brush, setBrush, paint } = useBrush(job);
  const [sheet, setSheet] = useState<ToolSheet | null>(null);
  const [openDate, setOpenDate] = useState<Day | null>(null);
  const openDay = days.find(({ date }) => date === openDate);
  const add = useCallback((route: 'Entry' | 'Shift') => navigation.navigate(route), [navigation]);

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
  const asked = brush ? undefined : questions[0];
  const toTop = useEffectEvent(
    () => isScrolled && list.current?.scrollToOffset({ offset: 0, animated: false }),
  );
  useEffect(() => void toTop(), [span.from, span.to, asked]);

  const footer = brush ? (
    <PaintBar brush={brush} onChange={() => setSheet('usualShifts')} onDone={() => setBrush(null)} />
  ) : (
    <AddButtons onAdd={add} />
  );
  const blocks: Record<Block, ReactElement | null> = {
    summary: (
      <Summary
        job={job}
        overtime={overtime}
        isPainting={brush !== undefined}
        onDay={brush ? paint : open}
        onReview={setOpenDate}
        onOpen={setSheet}
      />
    ),
    totals: <KindTotals overtime={listed} />,
    empty: brush ? null : (
      <EmptyState icon="clock" title={t(`overtime.empty.${length}`)} body={t('overtime.emptyBody')} />
    ),
  };
  return (
    <TabScreen title={<JobPicker job={job} />} scrolls={false} footer={footer} banner={<ListBanner />}>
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
      {sheet === 'usualShifts' && (
        <UsualShiftsSheet job={job} onChoose={setBrush} onClose={() => setSheet(null)} />
      )}
      {sheet === 'clear' && <ClearSheet job={job} span={span} onClose={() => setSheet(null)} />}
    </TabScreen>
  );
}

export function OvertimeScreen(): ReactElement {
  const job = useAppSelector(selectActiveJob);
  return job ? <JobHours key={job.id} job={job} /> : <NoJob title={t('overtime.title')} icon="clock" />;
}
