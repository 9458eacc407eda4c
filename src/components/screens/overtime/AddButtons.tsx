import { memo, type ReactElement } from 'react';
import { t } from '../../../services/wording/i18n';
import { Button } from '../../ui/Button';
import { Pair } from './Pair';

type Props = { onAdd: (route: 'Entry' | 'Shift') => void };

export const AddButtons = memo(function AddButtons({ onAdd }: Props): ReactElement {
  return (
    <Pair>
      <Button label={t('overtime.add')} kind="tonal" onPress={() => onAdd('Entry')} />
      <Button label={t('shift.add')} onPress={() => onAdd('Shift')} />
    </Pair>
  );
});
