import { useTranslation } from 'react-i18next';
import { useSessionStore } from '../../stores/sessionStore';
import { Badge } from '../common';

export function QuotaBadge() {
  const { t } = useTranslation('home');
  const user = useSessionStore(state => state.user);
  if (!user) {
    return null;
  }
  const { lifetime, freeRemaining } = user;
  return (
    <Badge
      size="large"
      icon="sparkles"
      tone={lifetime || freeRemaining > 0 ? 'primary' : 'warning'}
      label={
        lifetime
          ? t('quota.lifetime')
          : t('quota.free', { count: freeRemaining })
      }
    />
  );
}
