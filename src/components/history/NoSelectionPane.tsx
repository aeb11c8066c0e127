import { useTranslation } from 'react-i18next';
import { CoverFan, EmptyState, Screen } from '../common';

export function NoSelectionPane() {
  const { t } = useTranslation('history');
  return (
    <Screen background="surface">
      <EmptyState
        illustration={<CoverFan />}
        title={t('noSelection.title')}
        message={t('noSelection.message')}
      />
    </Screen>
  );
}
