import { StackActions, useNavigation } from '@react-navigation/native';
import { useState } from 'react';
import { useTranslation } from 'react-i18next';
import type { Summary } from '../../api/types';
import { MAX_OVERALL_CHARACTERS } from '../../constants/limits';
import type { SummaryOptions } from '../../constants/summaryOptions';
import { useAvailableOptions } from '../../hooks/summary-form/useAvailableOptions';
import { useIsOnline } from '../../hooks/common/useIsOnline';
import type { SheetController } from '../../hooks/common/useSheet';
import { useSessionStore } from '../../stores/sessionStore';
import { createSummary } from '../../stores/summaryActions';
import { createIdempotencyKey } from '../../utils/idempotencyKey';
import { Button, OfflineBanner, Sheet } from '../common';
import { OptionControls } from '../summary-form/OptionControls';

interface SummarizeAgainSheetProps {
  summary: Summary;
  sheet: SheetController;
  startJob(start: () => Promise<void>): void;
}

function getOptions(summary: Summary): SummaryOptions {
  const { mode, length, format, language, model } = summary;
  return {
    mode: mode === 'bookscan' ? 'overall' : mode,
    length,
    format,
    language,
    model,
  };
}

/** Creates another summary from the source that the server stored with `summary`. */
export function SummarizeAgainSheet({
  summary,
  sheet,
  startJob,
}: SummarizeAgainSheetProps) {
  const { t } = useTranslation('summary');
  const navigation = useNavigation();
  const isOnline = useIsOnline();
  const hasQuota = useSessionStore(state => state.user?.lifetime === false);
  const [options, setOptions] = useState(() => getOptions(summary));
  const requiresChapters = summary.inputChars > MAX_OVERALL_CHARACTERS;
  const availableOptions = useAvailableOptions(options, requiresChapters);
  // Kept across a failed request, which may have created the job.
  const [idempotencyKey, setIdempotencyKey] = useState(createIdempotencyKey);

  function changeOptions(newOptions: SummaryOptions): void {
    setOptions(newOptions);
    setIdempotencyKey(createIdempotencyKey());
  }

  async function summarizeAgain(): Promise<void> {
    const { id: sourceSummaryId, sourceType } = summary;
    const mode = sourceType === 'cover' ? 'bookscan' : availableOptions.mode;
    const { id: summaryId } = await createSummary(
      { ...availableOptions, mode, sourceType, sourceSummaryId },
      idempotencyKey,
    );
    setIdempotencyKey(createIdempotencyKey());
    // A user who has left during the request finds the new summary in History.
    if (navigation.isFocused()) {
      navigation.dispatch(StackActions.push('Summary', { summaryId }));
    }
  }

  return (
    <Sheet
      {...sheet.props}
      title={t('recoveries.summarizeAgain')}
      subtitle={hasQuota ? t('again.subtitleFree') : t('again.subtitle')}
      footer={
        <Button
          label={t('again.submit')}
          icon="sparkles"
          isDisabled={!isOnline}
          // The Paywall and the consent sheet cannot open under this sheet.
          onPress={() => sheet.closeThen(() => startJob(summarizeAgain))}
        />
      }
    >
      {!isOnline && <OfflineBanner />}
      <OptionControls
        options={options}
        onChange={changeOptions}
        sourceType={summary.sourceType}
        requiresChapters={requiresChapters}
      />
    </Sheet>
  );
}
