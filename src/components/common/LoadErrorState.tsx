import { useTranslation } from 'react-i18next';
import { EmptyState } from './EmptyState';

interface LoadErrorStateProps {
  title: string;
  message: string;
  onRetry(): void;
}

export function LoadErrorState({ onRetry, ...texts }: LoadErrorStateProps) {
  const { t } = useTranslation();
  return (
    <EmptyState
      {...texts}
      icon="alert-circle-outline"
      tone="warning"
      action={{ label: t('actions.retry'), icon: 'refresh', onPress: onRetry }}
    />
  );
}
