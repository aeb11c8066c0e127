import { useNavigation } from '@react-navigation/native';
import { useEffect, useState } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet } from 'react-native';
import { sizes } from '../../constants/theme';
import { useAttachmentPicker } from '../../hooks/summary-form/useAttachmentPicker';
import { useCameraPermission } from '../../hooks/camera/useCameraPermission';
import { useCapturedPhoto } from '../../hooks/camera/useCapturedPhoto';
import { selectSourceType, setAttachment } from '../../stores/draftStore';
import { reportError } from '../../utils/reportError';
import { showErrorToast } from '../../utils/toast';
import { Button, EmptyState, Screen } from '../common';
import { CameraPrompt } from '../summary-form/CameraPrompt';
import { CameraLayout } from './CameraLayout';
import { PhotoReview } from './PhotoReview';
import { Viewfinder } from './Viewfinder';

/** Takes or picks a cover photo, puts it in the draft and returns to Home. */
export function CameraCapture() {
  const { t } = useTranslation(['home', 'common']);
  const navigation = useNavigation();
  const { permission, requestPermission } = useCameraPermission();
  const { pickAttachment, error: pickError } = useAttachmentPicker('cover');
  const { photo, reviewPhoto, discardPhoto } = useCapturedPhoto();
  const [hasFailed, setHasFailed] = useState(false);
  const closeCamera = () => navigation.goBack();

  useEffect(() => {
    if (pickError !== null) {
      showErrorToast(pickError);
    }
  }, [pickError]);

  function returnToHome(): void {
    selectSourceType('cover');
    navigation.navigate('Main', { screen: 'New' }, { pop: true });
  }

  async function openGallery(): Promise<void> {
    if (await pickAttachment()) {
      returnToHome();
    }
  }

  if (permission === null) {
    return <CameraLayout onClose={closeCamera} />;
  }
  if (photo) {
    return (
      <PhotoReview
        photo={photo}
        onRetake={discardPhoto}
        onConfirm={() => {
          setAttachment('cover', photo);
          returnToHome();
        }}
        onClose={closeCamera}
      />
    );
  }
  if (permission !== 'granted') {
    return (
      <Screen onClose={closeCamera} contentStyle={styles.centered}>
        <CameraPrompt
          permission={permission}
          onOpenCamera={requestPermission}
          onOpenGallery={openGallery}
        />
      </Screen>
    );
  }
  if (hasFailed) {
    const footer = (
      <>
        <Button
          label={t('common:actions.retry')}
          icon="refresh"
          onPress={() => setHasFailed(false)}
        />
        <Button
          label={t('cover.gallery')}
          variant="plain"
          onPress={openGallery}
        />
      </>
    );
    return (
      <Screen
        onClose={closeCamera}
        maxWidth={sizes.formMaxWidth}
        footer={footer}
      >
        <EmptyState
          icon="camera-outline"
          tone="warning"
          title={t('camera.error.title')}
          message={t('camera.error.message')}
        />
      </Screen>
    );
  }
  return (
    <Viewfinder
      onCapture={reviewPhoto}
      onOpenGallery={openGallery}
      onError={error => {
        reportError(error);
        setHasFailed(true);
      }}
      onClose={closeCamera}
    />
  );
}

const styles = StyleSheet.create({ centered: { justifyContent: 'center' } });
