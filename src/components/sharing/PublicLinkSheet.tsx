import { useState } from 'react';
import { useTranslation } from 'react-i18next';
import type { Summary } from '../../api/types';
import { useAsyncAction } from '../../hooks/common/useAsyncAction';
import { useIsOnline } from '../../hooks/common/useIsOnline';
import type { SheetStateProps } from '../../hooks/common/useSheet';
import { getAuthor } from '../../services/markdown/plainText';
import {
  publishSummary,
  unpublishSummary,
} from '../../stores/publicationActions';
import { triggerHaptic } from '../../utils/haptics';
import { showSuccessToast } from '../../utils/toast';
import {
  Banner,
  Button,
  IconTile,
  OfflineBanner,
  Sheet,
  Text,
} from '../common';
import { LinkField } from './LinkField';
import { LinkPreviewCard } from './LinkPreviewCard';

interface PublicLinkSheetProps extends SheetStateProps {
  summary: Summary;
  onShare(url: string): void;
}

export function PublicLinkSheet({
  summary,
  onShare,
  onClosed,
  ...sheetProps
}: PublicLinkSheetProps) {
  const { t } = useTranslation(['sharing', 'common']);
  const isOnline = useIsOnline();
  const { runAction, isPending, errorMessage, clearError } = useAsyncAction();
  // Stays on screen while the sheet slides away after unpublishing.
  const [unpublishedUrl, setUnpublishedUrl] = useState<string | null>(null);
  const url = summary.publicUrl ?? unpublishedUrl;

  async function publishLink(): Promise<void> {
    await publishSummary(summary.id);
    triggerHaptic('success');
  }

  async function unpublishLink(): Promise<void> {
    setUnpublishedUrl(url);
    await unpublishSummary(summary.id);
    sheetProps.onClose();
    showSuccessToast(t('link.unpublished'));
  }

  function handleClosed(): void {
    setUnpublishedUrl(null);
    clearError();
    onClosed?.();
  }

  const commonProps = {
    ...sheetProps,
    isDismissible: !isPending,
    onClosed: handleClosed,
  };
  const banner = isOnline ? (
    errorMessage && <Banner tone="danger" message={errorMessage} />
  ) : (
    <OfflineBanner message={t('link.offline')} />
  );

  if (url === null) {
    return (
      <Sheet
        {...commonProps}
        illustration={<IconTile icon="link-outline" size="large" />}
        title={t('link.confirmTitle')}
        footer={
          <>
            {banner}
            <Button
              label={t('link.publish')}
              isLoading={isPending}
              isDisabled={!isOnline}
              // A press must not publish while the dismissed sheet slides away.
              onPress={() => sheetProps.isOpen && runAction(publishLink)}
            />
            <Button
              label={t('common:actions.cancel')}
              variant="plain"
              isDisabled={isPending}
              onPress={sheetProps.onClose}
            />
          </>
        }
      >
        <Text color="textSecondary">{t('link.confirmMessage')}</Text>
      </Sheet>
    );
  }
  return (
    <Sheet
      {...commonProps}
      title={t('link.liveTitle')}
      subtitle={t('link.liveMessage')}
    >
      {banner}
      <LinkPreviewCard
        summaryId={summary.id}
        title={summary.title}
        author={getAuthor(summary) ?? summary.siteName}
      />
      <LinkField url={url} isDisabled={!isOnline || isPending} />
      <Button
        label={t('link.share')}
        icon="share-outline"
        isDisabled={!isOnline || isPending}
        onPress={() => onShare(url)}
      />
      <Button
        label={t('link.unpublish')}
        variant="plainDanger"
        isLoading={isPending}
        isDisabled={!isOnline}
        onPress={() => runAction(unpublishLink)}
      />
    </Sheet>
  );
}
