import { createSelector } from '@reduxjs/toolkit';
import { printableOf, type Source } from '../../documents/printable';
import type { StoredEmployment } from '../../model/records';
import type { Job } from '../../payroll/job/model';
import { selectEmployment } from '../employment';
import { selectScenarios } from '../selectors';
import type { RootState } from '../store';
import { selectSettlementContext } from './settlement';

export const selectPrintable = createSelector(
  [
    (state: RootState, job: Job, { of }: Source) =>
      of === 'settlement'
        ? (selectSettlementContext(state, job).employment as StoredEmployment)
        : selectEmployment(state, job),
    selectScenarios,
    (_state: RootState, _job: Job, source: Source) => source,
  ],
  printableOf,
);
