import { useState } from 'react';
import { useTranslation } from 'react-i18next';
import { useCodeRequest } from '../../hooks/useCodeRequest';
import { Button, TextField } from '../common';

export function EmailForm({ onCodeSent }: { onCodeSent(email: string): void }) {
  const { t } = useTranslation('signIn');
  const { isSending, errorMessage, clearError, sendCode } = useCodeRequest();
  const [text, setText] = useState('');

  function changeText(nextText: string): void {
    setText(nextText);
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
