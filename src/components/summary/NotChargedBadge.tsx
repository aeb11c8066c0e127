import { useTranslation } from 'react-i18next';
import { useSessionStore } from '../../stores/sessionStore';
import { Badge } from '../common';

/** Shown to users without Lifetime, since only they have a quota. */
export function NotChargedBadge() {
  const { t } = useTranslation('summary');
  const hasQuota = useSessionStore(state => state.user?.lifetime === false);
  return hasQuota ? (
    <Badge
      label={t('notCharged')}
      tone="success"
      icon="checkmark"
      size="large"
    />
  ) : null;
}
