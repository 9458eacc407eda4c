import type { ReactElement } from 'react';
import { statementDocument } from '../../../services/documents/statement';
import { selectPrintable } from '../../../services/store/results/documents';
import { selectActiveJob } from '../../../services/store/selectors';
import { t } from '../../../services/wording/i18n';
import type { RouteProps } from '../../navigation/routes';
import { useAppSelector } from '../../store';
import { DocumentPreview } from './DocumentPreview';

export function StatementScreen({ route }: RouteProps<'Statement'>): ReactElement {
  const printable = useAppSelector((state) => {
    const job = selectActiveJob(state);
    return job && selectPrintable(state, job, route.params.source);
  });
  return (
    <DocumentPreview
      title={t('document.screen')}
      write={(author) => (printable ? statementDocument(printable, author) : null)}
      whenEmpty={{ title: t('document.goneTitle'), body: t('document.goneBody') }}
    />
  );
}
