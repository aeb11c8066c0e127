import { useState } from 'react';
import { useTranslation } from 'react-i18next';
import type { Summary } from '../../api/types';
import { MAX_TITLE_LENGTH } from '../../constants/limits';
import { useAsyncAction } from '../../hooks/common/useAsyncAction';
import type { SheetStateProps } from '../../hooks/common/useSheet';
import { renameSummary } from '../../stores/summaryActions';
import { Button, Sheet, TextField } from '../common';

interface RenameSheetProps extends SheetStateProps {
  summary: Summary;
}

export function RenameSheet({ summary, ...sheetProps }: RenameSheetProps) {
  const { t } = useTranslation('summary');
  /** Null until the user types. It survives a dismissal, so no typed text is lost. */
  const [draftTitle, setDraftTitle] = useState<string | null>(null);
  const {
    runAction,
    isPending: isSaving,
    errorMessage,
    clearError,
  } = useAsyncAction();
  const title = draftTitle ?? summary.title;
  const canSave = title.trim() !== '' && !isSaving;

  async function saveTitle(): Promise<void> {
    await runAction(async () => {
      await renameSummary(summary.id, title.trim());
      setDraftTitle(null);
      sheetProps.onClose();
    });
  }

  function handleClosed(): void {
    clearError();
    sheetProps.onClosed?.();
  }

  return (
    <Sheet
      {...sheetProps}
      title={t('menu.rename')}
      isDismissible={!isSaving}
      onClosed={handleClosed}
    >
      <TextField
        label={t('rename.label')}
        value={title}
        error={errorMessage}
        maxLength={MAX_TITLE_LENGTH}
        autoFocus
        selectTextOnFocus
        enterKeyHint="done"
        onChangeText={setDraftTitle}
        onSubmitEditing={canSave ? saveTitle : undefined}
      />
      <Button
        label={t('rename.save')}
        isLoading={isSaving}
        isDisabled={!canSave}
        onPress={saveTitle}
      />
    </Sheet>
  );
}
