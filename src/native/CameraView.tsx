import {
  useImperativeHandle,
  useRef,
  useState,
  type ReactElement,
} from 'react';
import {
  Camera,
  CommonResolutions,
  usePhotoOutput,
  type CameraPhotoOutput,
  type CameraRef,
} from 'react-native-vision-camera';

import type { CameraViewProps, LocalFile } from '../services/types';
import { JPEG_QUALITY, MAX_PHOTO_PIXELS } from './coverPhoto';
import { importFile } from './fileSystem';

async function captureJpeg(photoOutput: CameraPhotoOutput): Promise<LocalFile> {
  const photo = await photoOutput.capturePhoto({ flashMode: 'off' }, {});
  // Decoding applies the orientation and drops the metadata.
  const image = await photo.toImageAsync().finally(() => photo.dispose());
  const scale = Math.min(
    1,
    MAX_PHOTO_PIXELS / Math.max(image.width, image.height),
  );
  const resizedImage = await image.resizeAsync(
    Math.round(image.width * scale),
    Math.round(image.height * scale),
  );
  const path = await resizedImage.saveToTemporaryFileAsync(
    'jpg',
    JPEG_QUALITY * 100,
  );
  return importFile(path, { name: 'cover.jpg', mimeType: 'image/jpeg' });
}

export function CameraView({
  ref,
  isActive,
  isTorchOn,
  onReady,
  onError,
  style,
}: CameraViewProps): ReactElement {
  const cameraRef = useRef<CameraRef>(null);
  // Android rejects any torch mode, even "off", on a camera that is closed or has no torch.
  const [isTorchAvailable, setIsTorchAvailable] = useState(false);
  const photoOutput = usePhotoOutput({
    containerFormat: 'jpeg',
    targetResolution: CommonResolutions.FHD_4_3,
  });

  useImperativeHandle(
    ref,
    () => ({ capturePhoto: () => captureJpeg(photoOutput) }),
    [photoOutput],
  );

  function handleStarted(): void {
    const hasTorch = cameraRef.current?.controller?.device.hasTorch ?? false;
    setIsTorchAvailable(hasTorch);
    onReady({ hasTorch });
  }

  const torchMode = isTorchOn ? 'on' : 'off';
  return (
    <Camera
      ref={cameraRef}
      style={style}
      device="back"
      outputs={[photoOutput]}
      isActive={isActive}
      torchMode={isActive && isTorchAvailable ? torchMode : undefined}
      // A phone held flat above a book has no reliable device orientation.
      orientationSource="interface"
      enableNativeTapToFocusGesture
      onStarted={handleStarted}
      onStopped={() => setIsTorchAvailable(false)}
      onError={onError}
    />
  );
}
