import { useState } from 'react';
import { Trans, useTranslation } from 'react-i18next';
import { useConfirmedAction } from '../../hooks/common/useConfirmedAction';
import { useIsOnline } from '../../hooks/common/useIsOnline';
import type { SheetStateProps } from '../../hooks/common/useSheet';
import {
  ConfirmSheet,
  OfflineBanner,
  Text,
  TextField,
  type IconName,
} from '../common';

interface DeletionSheetProps extends SheetStateProps {
  icon: IconName;
  title: string;
  message: string;
  confirmLabel: string;
  cancelLabel: string;
  onDelete(): Promise<void>;
}

/** Enables a deletion once the user has typed the confirmation word. */
export function DeletionSheet({
  onDelete,
  confirmLabel,
  ...props
}: DeletionSheetProps) {
  const { t } = useTranslation('settings');
  const isOnline = useIsOnline();
  const [typedText, setTypedText] = useState('');
  const action = useConfirmedAction(props, onDelete);
  const word = t('deletion.word');
  const isConfirmed = typedText.trim().toUpperCase() === word;

  function handleClosed(): void {
    setTypedText('');
    action.onClosed?.();
  }

  return (
    <ConfirmSheet
      {...props}
      {...action}
      confirmLabel={action.isLoading ? t('deletion.inProgress') : confirmLabel}
      isConfirmDisabled={!isConfirmed || !isOnline}
      // A request whose response was lost may have succeeded, so the text does not deny it.
      error={
        action.error && t('deletion.unconfirmed', { reason: action.error })
      }
      onClosed={handleClosed}
    >
      <Text aria-hidden variant="bodySmall" color="textSecondary">
        <Trans
          t={t}
          i18nKey={'deletion.instruction'}
          values={{ word }}
          components={{ word: <Text variant="labelSmall" /> }}
        />
      </Text>
      <TextField
        label={t('deletion.fieldLabel', { word })}
        isLabelHidden
        value={typedText}
        onChangeText={setTypedText}
        editable={!action.isLoading}
        autoCapitalize="characters"
        autoComplete="off"
        autoCorrect={false}
        enterKeyHint="done"
      />
      {!isOnline && !action.error && (
        <OfflineBanner message={t('deletion.offline')} />
      )}
    </ConfirmSheet>
  );
}
