import { Linking } from 'react-native';
import { isSafeLink } from '../../../services/content/articles';
import { t } from '../../../services/wording/i18n';
import { useToast } from '../../ui/Toast';

/** Opens a page or the dialler outside the app, and says so if it may not or cannot. */
export function useOpenLink(): (url: string) => void {
  const toast = useToast();
  const refuse = (): void => toast(t('problems.linkFailed'), { isError: true });
  return (url) => {
    if (isSafeLink(url)) Linking.openURL(url).catch(refuse);
    else refuse();
  };
}
