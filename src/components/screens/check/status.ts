import type { Mark } from '../../../services/store/results/claim';
import type { IconName } from '../../ui/Icon';
import type { Tone } from '../../ui/Text';

/** Red is only for money that is missing. */
export const STATUS_LOOKS: Record<Mark['status'], { icon: IconName; tone: Tone }> = {
  agrees: { icon: 'check-circle', tone: 'success' },
  ask: { icon: 'help-circle', tone: 'primary' },
  held: { icon: 'help-circle', tone: 'primary' },
  short: { icon: 'alert-circle', tone: 'error' },
  unchecked: { icon: 'circle', tone: 'muted' },
  outdated: { icon: 'slash', tone: 'muted' },
};
