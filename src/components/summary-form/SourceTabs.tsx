import { useTranslation } from 'react-i18next';
import { selectSourceType, useDraftStore } from '../../stores/draftStore';
import { SegmentedControl } from '../common';

const TABS = [
  { value: 'text', icon: 'create-outline' },
  { value: 'url', icon: 'link-outline' },
  { value: 'file', icon: 'document-outline' },
  { value: 'cover', icon: 'camera-outline' },
] as const;

export function SourceTabs() {
  const { t } = useTranslation('home');
  const sourceType = useDraftStore(state => state.sourceType);
  return (
    <SegmentedControl
      kind="tabs"
      label={t('source')}
      options={TABS.map(tab => ({
        ...tab,
        label: t(`sourceTypes.${tab.value}`),
      }))}
      value={sourceType}
      onChange={selectSourceType}
    />
  );
}
