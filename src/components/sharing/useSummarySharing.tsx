import { useState } from 'react';
import { useTranslation } from 'react-i18next';
import type { Summary } from '../../api/types';
import { useOptionsRecap } from '../../hooks/summary/useOptionsRecap';
import { useSheet } from '../../hooks/common/useSheet';
import { formatSummaryText } from '../../services/markdown/plainText';
import { getServices } from '../../services/registry';
import { writeSummaryPdf } from '../../stores/pdfExport';
import { reportError } from '../../utils/reportError';
import { showErrorToast } from '../../utils/toast';
import { PublicLinkSheet } from './PublicLinkSheet';

/** The sharing actions of a finished summary. The caller renders `sheet`. */
export function useSummarySharing(summary: Summary) {
  const { t } = useTranslation(['sharing', 'common']);
  const linkSheet = useSheet();
  const optionLabels = useOptionsRecap(summary);
  const [isExportingPdf, setIsExportingPdf] = useState(false);
  const { shareSheet } = getServices();
  const { title } = summary;

  function handleShareError(error: unknown): void {
    reportError(error);
    showErrorToast(t('shareFailed'));
  }

  function shareText(text: string): void {
    shareSheet.shareText({ title, text }).catch(handleShareError);
  }

  async function exportPdf(): Promise<void> {
    if (isExportingPdf) {
      return;
    }
    setIsExportingPdf(true);
    try {
      const modeLabel = t(`common:options.mode.${summary.mode}.label`);
      const file = await writeSummaryPdf(summary, [modeLabel, ...optionLabels]);
      if (file) {
        shareSheet.shareFile({ title, file }).catch(handleShareError);
      }
    } catch (error) {
      reportError(error);
      showErrorToast(t('pdf.failed'));
    } finally {
      setIsExportingPdf(false);
    }
  }

  return {
    openPublicLink: linkSheet.open,
    shareSummary: () => shareText(formatSummaryText(summary)),
    exportPdf,
    isExportingPdf,
    sheet: (
      <PublicLinkSheet
        {...linkSheet.props}
        summary={summary}
        onShare={url => linkSheet.closeThen(() => shareText(url))}
      />
    ),
  };
}
