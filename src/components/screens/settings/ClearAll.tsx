import { useState, type ReactElement } from 'react';
import { clearWord } from '../../../services/forms/prompts';
import { clearAllData } from '../../../services/store/operations';
import { t } from '../../../services/wording/i18n';
import { useAppDispatch } from '../../store';
import { PromptSheet } from '../../ui/PromptSheet';
import { Row } from '../../ui/Row';

type Props = { label: string; title: string; body: string; onDone?: () => void };

/** A row that erases everything, once the user has typed the word. */
export function ClearAll({ label, title, body, onDone }: Props): ReactElement {
  const dispatch = useAppDispatch();
  const [isAsking, setAsking] = useState(false);

  async function clear(): Promise<void> {
    await dispatch(clearAllData());
    setAsking(false);
    onDone?.();
  }

  return (
    <>
      <Row icon="trash-2" tone="error" label={label} onPress={() => setAsking(true)} />
      {isAsking && (
        <PromptSheet
          title={title}
          body={body}
          label={t('settings.clearField')}
          read={clearWord}
          confirmLabel={t('settings.clearConfirm')}
          isDestructive
          onConfirm={clear}
          onClose={() => setAsking(false)}
        />
      )}
    </>
  );
}
