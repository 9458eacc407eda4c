import { createSelector } from '@reduxjs/toolkit';
import { printableOf, type Source } from '../../documents/printable';
import type { Job } from '../../payroll/job/model';
import { selectEmployment } from '../employment';
import { selectScenarios } from '../selectors';
import type { RootState } from '../store';

export const selectPrintable = createSelector(
  [selectEmployment, selectScenarios, (_state: RootState, _job: Job, source: Source) => source],
  printableOf,
);
