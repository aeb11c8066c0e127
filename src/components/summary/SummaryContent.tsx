import { useTranslation } from 'react-i18next';
import type { Stage, Summary } from '../../api/types';
import type { Utterance } from '../../services/speech/utterances';
import { Banner, Text } from '../common';
import { ChapterList } from './ChapterList';
import { FailureNotice } from './FailureNotice';
import { ProseSkeleton } from './ProseSkeleton';
import { StageList } from './StageList';
import { SummaryText } from './SummaryText';

interface SummaryContentProps {
  summary: Summary;
  /** Null once the job has ended. */
  stage: Stage | null;
  utterance: Utterance | null;
}

/** What follows the header: the stages until text arrives, then the chapters or the body. */
export function SummaryContent({
  summary,
  stage,
  utterance,
}: SummaryContentProps) {
  const { t } = useTranslation('summary');
  const isJobRunning = stage !== null;

  if (summary.chapters.length > 0) {
    return (
      <>
        {summary.status === 'failed' && <FailureNotice summary={summary} />}
        <ChapterList
          summary={summary}
          isJobRunning={isJobRunning}
          utterance={utterance}
        />
      </>
    );
  }
  if (isJobRunning && !summary.body) {
    return (
      <>
        <StageList summary={summary} stage={stage} />

        <Text variant="caption" color="textSecondary" align="center">
          {t('progress.canLeave')}
        </Text>
        <ProseSkeleton />
      </>
    );
  }
  return (
    <>
      {summary.mode === 'bookscan' && (
        <Banner tone="primary" message={t('bookScanNotice')} />
      )}
      <SummaryText
        markdown={summary.body ?? ''}
        isStreaming={isJobRunning}
        chapterIndex={null}
        quotes={summary.quotes}
        utterance={utterance}
      />
    </>
  );
}
