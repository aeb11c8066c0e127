import { useIsFocused } from '@react-navigation/native';
import { useRef, useState } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet, View } from 'react-native';
import { sizes } from '../../constants/theme';
import { useIsAppActive } from '../../hooks/common/useIsAppActive';
import { getServices } from '../../services/registry';
import type { CameraViewHandle, LocalFile } from '../../services/types';
import { reportError } from '../../utils/reportError';
import { showErrorToast } from '../../utils/toast';
import { IconButton } from '../common';
import { CameraLayout } from './CameraLayout';
import { FramingGuide } from './FramingGuide';
import { ShutterButton } from './ShutterButton';

interface ViewfinderProps {
  onCapture(photo: LocalFile): void;
  onOpenGallery(): void;
  onError(error: Error): void;
  onClose(): void;
}

export function Viewfinder({
  onCapture,
  onOpenGallery,
  onError,
  onClose,
}: ViewfinderProps) {
  const { t } = useTranslation('home');
  const { CameraView } = getServices();
  const cameraRef = useRef<CameraViewHandle>(null);
  const [camera, setCamera] = useState<{ hasTorch: boolean } | null>(null);
  const [isTorchOn, setIsTorchOn] = useState(false);
  const [isCapturing, setIsCapturing] = useState(false);
  const isFocused = useIsFocused();
  const isAppActive = useIsAppActive();

  async function capturePhoto(): Promise<void> {
    if (cameraRef.current === null) {
      return;
    }
    setIsCapturing(true);
    try {
      onCapture(await cameraRef.current.capturePhoto());
    } catch (error) {
      reportError(error);
      showErrorToast(t('camera.captureFailed'));
    } finally {
      setIsCapturing(false);
    }
  }

  const controls = (
    <View style={styles.controls}>
      <IconButton
        icon="images-outline"
        label={t('cover.gallery')}
        background="surfaceMuted"
        onPress={onOpenGallery}
        style={styles.sideControl}
      />
      <ShutterButton
        isDisabled={camera === null || isCapturing}
        onPress={capturePhoto}
      />
      {camera?.hasTorch ? (
        <IconButton
          icon={isTorchOn ? 'flashlight' : 'flashlight-outline'}
          label={isTorchOn ? t('camera.torchOff') : t('camera.torchOn')}
          color={isTorchOn ? 'onPrimary' : 'text'}
          background={isTorchOn ? 'primary' : 'surfaceMuted'}
          haptic="selection"
          onPress={() => setIsTorchOn(!isTorchOn)}
          style={styles.sideControl}
        />
      ) : (
        <View style={styles.sideControl} />
      )}
    </View>
  );

  return (
    <CameraLayout
      hint={t('camera.guide')}
      onClose={onClose}
      controls={controls}
    >
      <CameraView
        ref={cameraRef}
        isActive={isFocused && isAppActive}
        isTorchOn={isTorchOn}
        onReady={setCamera}
        onError={onError}
        style={StyleSheet.absoluteFill}
      />
      <FramingGuide />
    </CameraLayout>
  );
}

const styles = StyleSheet.create({
  controls: {
    flexDirection: 'row',
    alignItems: 'center',
    justifyContent: 'space-around',
  },
  sideControl: { width: sizes.button, height: sizes.button },
});
