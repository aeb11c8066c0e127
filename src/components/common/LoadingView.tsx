import { useTranslation } from 'react-i18next';
import { View, type ViewProps } from 'react-native';

/** Groups skeletons into one element, which screen readers name "Loading". */
export function LoadingView(props: ViewProps) {
  const { t } = useTranslation();
  return (
    <View accessible role="progressbar" aria-label={t('loading')} {...props} />
  );
}
