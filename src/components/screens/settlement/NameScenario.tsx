import type { ReactElement } from 'react';
import { name } from '../../../services/forms/fields';
import { t } from '../../../services/wording/i18n';
import { PromptSheet } from '../../ui/PromptSheet';

type Props = {
  title: string;
  initialText: string;
  onConfirm: (name: string) => Promise<void>;
  onClose: () => void;
};

export function NameScenario(props: Props): ReactElement {
  return (
    <PromptSheet
      {...props}
      label={t('settlement.scenarioName')}
      read={name}
      confirmLabel={t('common.save')}
    />
  );
}
