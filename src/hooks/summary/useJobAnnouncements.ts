import { useEffect, useRef } from 'react';
import { useTranslation } from 'react-i18next';
import type { Summary } from '../../api/types';
import { i18n } from '../../i18n';
import { announceMessage } from '../../utils/announce';
import { triggerHaptic } from '../../utils/haptics';
import { describeJobError } from '../../utils/jobErrorText';
import { isSummaryActive } from '../../utils/summaryStatus';
import type { SummaryViewState } from './useSummary';

function announceOutcome({ status, errorCode, errorReason }: Summary): void {
  if (status === 'done') {
    announceMessage(i18n.t('summary:progress.done'));
    triggerHaptic('success');
  } else if (status === 'cancelled') {
    announceMessage(i18n.t('summary:cancelled.title'));
  } else {
    announceMessage(describeJobError(errorCode, errorReason).title);
    triggerHaptic('error');
  }
}

/** Announces each stage of a job, and the outcome of a job that was seen running. */
export function useJobAnnouncements(view: SummaryViewState): void {
  const { t } = useTranslation('summary');
  const summary = view.state === 'ready' ? view.summary : null;
  const stage = view.state === 'ready' ? view.live?.stage : undefined;
  const activeSummaryId = useRef<string | null>(null);

  useEffect(() => {
    if (stage) {
      announceMessage(t(`stages.${stage}`));
    }
  }, [stage, t]);

  useEffect(() => {
    const isActive = !!summary && isSummaryActive(summary);
    if (summary && !isActive && summary.id === activeSummaryId.current) {
      announceOutcome(summary);
    }
    activeSummaryId.current = isActive ? summary.id : null;
  }, [summary]);
}
