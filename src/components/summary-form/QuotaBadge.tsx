import { useTranslation } from 'react-i18next';
import { useWindowDimensions } from 'react-native';
import { useSessionStore } from '../../stores/sessionStore';
import { Badge } from '../common';

/** The window width from which the large badge fits beside the French title. */
const LARGE_BADGE_MIN_WIDTH = 385;

export function QuotaBadge() {
  const { t } = useTranslation('home');
  const user = useSessionStore(state => state.user);
  const isCompact = useWindowDimensions().width < LARGE_BADGE_MIN_WIDTH;
  if (!user) {
    return null;
  }
  const { lifetime, freeRemaining } = user;
  return (
    <Badge
      size={isCompact ? 'regular' : 'large'}
      icon={isCompact ? undefined : 'sparkles'}
      tone={lifetime || freeRemaining > 0 ? 'primary' : 'warning'}
      label={
        lifetime
          ? t('quota.lifetime')
          : t('quota.free', { count: freeRemaining })
      }
    />
  );
}
