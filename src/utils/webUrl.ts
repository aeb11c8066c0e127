import { Linking } from 'react-native';
import { i18n } from '../i18n';
import { showErrorToast } from './toast';

/** Other schemes could start a call or open another app, so a summary never links to them. */
export function isWebUrl(url: string): boolean {
  return /^https?:\/\//i.test(url);
}

/** Opens the browser. The error is not reported, since its message contains `url`. */
export function openWebUrl(url: string): void {
  const showFailure = () => showErrorToast(i18n.t('summary:linkFailed'));
  if (isWebUrl(url)) {
    Linking.openURL(url).catch(showFailure);
  } else {
    showFailure();
  }
}
