import { useTranslation } from 'react-i18next';
import { getServices } from '../../services/registry';
import { reportError } from '../../utils/reportError';
import { showErrorToast } from '../../utils/toast';
import { Button } from '../common';

export function PasteButton({ onPaste }: { onPaste(text: string): void }) {
  const { t } = useTranslation('home');

  async function pasteText(): Promise<void> {
    try {
      const text = await getServices().clipboard.readText();
      if (text.trim() === '') {
        showErrorToast(t('clipboard.empty'));
      } else {
        onPaste(text);
      }
    } catch (error) {
      reportError(error);
      showErrorToast(t('clipboard.failed'));
    }
  }

  return (
    <Button
      label={t('actions.paste')}
      variant="plain"
      size="small"
      onPress={pasteText}
    />
  );
}
