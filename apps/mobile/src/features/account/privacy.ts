import { t } from 'i18next';
import { Linking } from 'react-native';
import { showToast } from '../../ui/toast';

/** Each server has its own page, since its operator decides what is kept. */
export function openPrivacyPage(serverUrl: string): void {
  Linking.openURL(`${serverUrl}/privacy`).catch(() => showToast(t('cantConnect')));
}
