import { useNavigation } from '@react-navigation/native';
import { useTranslation } from 'react-i18next';
import type { SourceType, Summary } from '../../api/types';
import { useIsOnline } from '../../hooks/common/useIsOnline';
import { useSheet } from '../../hooks/common/useSheet';
import { selectSourceType } from '../../stores/draftStore';
import { retrySummary } from '../../stores/summaryActions';
import { Button, OfflineBanner, type IconName } from '../common';
import { useJobAdmission } from '../summary-form/useJobAdmission';
import { listRecoveries, type Recovery } from './recoveries';
import { SummarizeAgainSheet } from './SummarizeAgainSheet';

interface RecoveryAction {
  icon: IconName;
  startsJob: boolean;
  onPress(): void;
}

/** One button for each recovery of a failed or cancelled job. */
export function RecoveryActions({ summary }: { summary: Summary }) {
  const { t } = useTranslation('summary');
  const navigation = useNavigation();
  const isOnline = useIsOnline();
  const admission = useJobAdmission();
  const optionsSheet = useSheet();

  const createRetry = (icon: IconName, mode?: 'chapters'): RecoveryAction => ({
    icon,
    startsJob: true,
    onPress: () => admission.startJob(() => retrySummary(summary.id, mode)),
  });
  const createSourceChange = (
    icon: IconName,
    sourceType: SourceType,
  ): RecoveryAction => ({
    icon,
    startsJob: false,
    onPress() {
      selectSourceType(sourceType);
      navigation.navigate('Main', { screen: 'New' }, { pop: true });
    },
  });
  const openOptions = { startsJob: true, onPress: optionsSheet.open };
  const actions: Record<Recovery, RecoveryAction> = {
    retry: createRetry('refresh'),
    useChapters: createRetry('albums-outline', 'chapters'),
    summarizeAgain: { icon: 'refresh', ...openOptions },
    changeOptions: { icon: 'options-outline', ...openOptions },
    pasteText: createSourceChange('clipboard-outline', 'text'),
    changeLink: createSourceChange('link-outline', 'url'),
    addAsFile: createSourceChange('document-outline', 'file'),
    changeFile: createSourceChange('document-outline', 'file'),
    retake: createSourceChange('camera-outline', 'cover'),
  };

  return (
    <>
      {!isOnline && <OfflineBanner />}
      {listRecoveries(summary).map((recovery, index) => {
        const { icon, startsJob, onPress } = actions[recovery];
        return (
          <Button
            key={recovery}
            label={t(`recoveries.${recovery}`)}
            variant={index === 0 ? 'primary' : 'plain'}
            icon={index === 0 ? icon : undefined}
            isLoading={startsJob && admission.isStarting}
            isDisabled={startsJob && !isOnline}
            onPress={onPress}
          />
        );
      })}
      <SummarizeAgainSheet
        summary={summary}
        sheet={optionsSheet}
        startJob={admission.startJob}
      />
      {admission.sheet}
    </>
  );
}
