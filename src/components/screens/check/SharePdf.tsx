import type { ReactElement } from 'react';
import type { Source } from '../../../services/documents/printable';
import { t } from '../../../services/wording/i18n';
import { useAppNavigation } from '../../navigation/routes';
import { IconButton } from '../../ui/IconButton';
import { Row } from '../../ui/Row';

type Props = {
  /** A result of the job in use. */
  source: Source;
  /** A row goes in a Section, and an icon on the navy band. */
  as?: 'row' | 'icon';
};

/** Leads to a result's document, which is seen before it is shared. */
export function SharePdf({ source, as = 'row' }: Props): ReactElement {
  const navigation = useAppNavigation();
  const control = {
    icon: 'share-2',
    label: t('document.share'),
    onPress: () => navigation.navigate('Statement', { source }),
  } as const;
  return as === 'icon' ? (
    <IconButton {...control} tone="onBrand" />
  ) : (
    <Row {...control} hint={t('document.shareHint')} end="chevron-right" />
  );
}
