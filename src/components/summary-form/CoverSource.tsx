import { useNavigation } from '@react-navigation/native';
import { useTranslation } from 'react-i18next';
import { useAttachmentPicker } from '../../hooks/summary-form/useAttachmentPicker';
import { useCameraPermission } from '../../hooks/camera/useCameraPermission';
import { selectSourceType, useDraftStore } from '../../stores/draftStore';
import { useSessionStore } from '../../stores/sessionStore';
import { Banner, Button } from '../common';
import { AttachmentCard } from './AttachmentCard';
import { CameraPrompt } from './CameraPrompt';
import { PhotoDetails } from './PhotoDetails';
import { SourcePrompt } from './SourcePrompt';

export function CoverSource() {
  const { t } = useTranslation('home');
  const navigation = useNavigation();
  const photo = useDraftStore(state => state.cover?.localFile);
  const capabilities = useSessionStore(state => state.capabilities);
  const { permission, requestPermission } = useCameraPermission();
  const { pickAttachment, error } = useAttachmentPicker('cover');

  async function openCamera(): Promise<void> {
    if (await requestPermission()) {
      navigation.navigate('Camera');
    }
  }

  if (capabilities?.canScanCovers === false) {
    return <CoverScanUnavailable />;
  }
  return (
    <>
      {photo ? (
        <AttachmentCard
          sourceType="cover"
          replaceButton={
            permission === 'granted'
              ? {
                  label: t('camera.retake'),
                  icon: 'camera-outline',
                  onPress: openCamera,
                }
              : {
                  label: t('actions.replace'),
                  icon: 'images-outline',
                  onPress: pickAttachment,
                }
          }
        >
          <PhotoDetails photo={photo} />
        </AttachmentCard>
      ) : (
        <CameraPrompt
          permission={permission ?? 'undetermined'}
          onOpenCamera={openCamera}
          onOpenGallery={pickAttachment}
        />
      )}
      {error !== null && <Banner tone="danger" message={error} />}
    </>
  );
}

function CoverScanUnavailable() {
  const { t } = useTranslation('home');
  return (
    <SourcePrompt
      icon="eye-off-outline"
      tone="neutral"
      title={t('cover.unavailable.title')}
      message={t('cover.unavailable.message')}
    >
      <Button
        label={t('cover.unavailable.action')}
        icon="link-outline"
        variant="tinted"
        onPress={() => selectSourceType('url')}
      />
    </SourcePrompt>
  );
}
