import { useMemo, useState } from 'react';
import { readOffer, type OfferReading, type OfferText } from '../../../services/forms/offerForm';
import { NO_PAY } from '../../../services/forms/payForm';
import type { Job } from '../../../services/payroll/job/model';
import { selectLaw } from '../../../services/store/employment';
import { selectToday } from '../../../services/store/selectors';
import { useAppSelector } from '../../store';

export type OfferState = OfferReading & { typed: OfferText; change: (changes: Partial<OfferText>) => void };

/** A salary as it is typed, and what it comes to. */
export function useOffer(current?: Job): OfferState {
  const law = useAppSelector(selectLaw);
  const today = useAppSelector(selectToday);
  const [typed, setTyped] = useState<OfferText>({ ...NO_PAY, integral: false });
  const reading = useMemo(() => readOffer({ law, today }, typed, current), [law, today, typed, current]);
  return { ...reading, typed, change: (changes) => setTyped({ ...typed, ...changes }) };
}
