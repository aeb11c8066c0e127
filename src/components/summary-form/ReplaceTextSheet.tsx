import { useTranslation } from 'react-i18next';
import {
  acceptSharedSource,
  discardSharedSource,
} from '../../stores/sharedSourceStore';
import { ConfirmSheet } from '../common';

/** Asks before a text shared from another app overwrites the draft's. */
export function ReplaceTextSheet({ isOpen }: { isOpen: boolean }) {
  const { t } = useTranslation('home');
  return (
    <ConfirmSheet
      isOpen={isOpen}
      onClose={discardSharedSource}
      icon="swap-horizontal-outline"
      tone="primary"
      title={t('share.title')}
      message={t('share.message')}
      confirmLabel={t('share.confirm')}
      cancelLabel={t('share.cancel')}
      onConfirm={acceptSharedSource}
    />
  );
}
