import { useTranslation } from 'react-i18next';
import type { StyleProp, ViewStyle } from 'react-native';
import { Banner } from './Banner';

interface OfflineBannerProps {
  /** Replaces the general message with what this screen cannot do offline. */
  message?: string;
  style?: StyleProp<ViewStyle>;
}

export function OfflineBanner({ message, style }: OfflineBannerProps) {
  const { t } = useTranslation();
  return (
    <Banner
      icon="cloud-offline-outline"
      message={message ?? t('offline')}
      style={style}
    />
  );
}
