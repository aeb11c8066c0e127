import { useTranslation } from 'react-i18next';
import { useCodeRequest } from '../../hooks/sign-in/useCodeRequest';
import { Button, TextField } from '../common';

interface EmailFormProps {
  text: string;
  onChangeText(text: string): void;
  onCodeSent(email: string): void;
}

export function EmailForm({ text, onChangeText, onCodeSent }: EmailFormProps) {
  const { t } = useTranslation('signIn');
  const { isSending, errorMessage, clearError, sendCode } = useCodeRequest();

  function changeText(nextText: string): void {
    onChangeText(nextText);
    clearError();
  }

  async function submitEmail(): Promise<void> {
    const email = text.trim();
    if (await sendCode(email)) {
      onCodeSent(email);
    }
  }

  return (
    <>
      <TextField
        label={t('email.label')}
        isLabelHidden
        icon="mail-outline"
        placeholder={t('email.placeholder')}
        value={text}
        onChangeText={changeText}
        onSubmitEditing={submitEmail}
        error={errorMessage}
        inputMode="email"
        autoComplete="email"
        autoCapitalize="none"
        autoCorrect={false}
        enterKeyHint="send"
      />
      <Button
        label={t('email.submit')}
        isLoading={isSending}
        onPress={submitEmail}
      />
    </>
  );
}
