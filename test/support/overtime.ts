import { screen } from '@testing-library/react-native';
import { listOf } from '../../src/services/model/collections';
import { launch, storedData, tab } from './app';
import { uuid } from './builders';

export async function openOvertime(data) {
  await launch(data);
  await tab('Overtime');
}

/** The first job's stored records of a kind. */
export const stored = async (kind) => listOf((await storedData()).records[uuid(1)], kind);

export const day = (date) => screen.getByTestId(`day-${date}`);
