import { useTranslation } from 'react-i18next';
import { EmptyState } from './EmptyState';

/** Replaces content that has no cached copy. The caller reloads it on reconnection. */
export function OfflineState({ message }: { message: string }) {
  const { t } = useTranslation();
  return (
    <EmptyState
      icon="cloud-offline-outline"
      tone="warning"
      title={t('offlineTitle')}
      message={message}
    />
  );
}
