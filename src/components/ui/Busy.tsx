import type { ReactElement } from 'react';
import { ActivityIndicator } from 'react-native';
import { t } from '../../services/wording/i18n';
import { useColors } from './theme';

/** The system's spinner, which keeps turning while the JavaScript thread is busy. */
export function Busy(): ReactElement {
  return <ActivityIndicator color={useColors().primary} aria-label={t('common.busy')} />;
}
