import { useTranslation } from 'react-i18next';
import { useDraftStore } from '../../stores/draftStore';
import { Button } from '../common';
import { UploadProgress } from './UploadProgress';

interface SubmitButtonProps {
  isDisabled: boolean;
  isLoading: boolean;
  onPress(): void;
}

/** During an upload it shows the progress instead, which thus stays visible on every tab. */
export function SubmitButton(props: SubmitButtonProps) {
  const { t } = useTranslation('home');
  const upload = useDraftStore(state => state.upload);
  if (upload) {
    return (
      <UploadProgress
        progress={upload.progress}
        onCancel={() => upload.controller.abort()}
      />
    );
  }
  return (
    <Button label={t('submit')} icon="sparkles" haptic="selection" {...props} />
  );
}
