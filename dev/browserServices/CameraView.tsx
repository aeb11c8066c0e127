import { useEffect, useEffectEvent, useImperativeHandle, useRef } from 'react';
import { View } from 'react-native';
import type { CameraViewProps } from '../../src/services/types';
import { storePhoto } from './files';
import { stopStream } from './permissions';

export function CameraView({
  ref,
  isActive,
  onReady,
  onError,
  style,
}: CameraViewProps) {
  const videoRef = useRef<HTMLVideoElement>(null);
  const handleError = useEffectEvent(onError);

  useImperativeHandle(ref, () => ({
    async capturePhoto() {
      if (videoRef.current === null) {
        throw new Error('capturePhoto() was called after the camera closed');
      }
      return storePhoto(videoRef.current);
    },
  }));

  useEffect(() => {
    const video = videoRef.current;
    if (!isActive || video === null) {
      return;
    }
    const streamPromise = navigator.mediaDevices
      .getUserMedia({ video: { facingMode: 'environment' } })
      .then(stream => (video.srcObject = stream))
      .catch(error => handleError(error));
    return () => {
      streamPromise.then(stream => stream && stopStream(stream));
    };
  }, [isActive]);

  return (
    <View style={style}>
      <video
        ref={videoRef}
        autoPlay
        muted
        playsInline
        onLoadedData={() => onReady({ hasTorch: false })}
        style={{ width: '100%', height: '100%', objectFit: 'cover' }}
      />
    </View>
  );
}
