import { useTranslation } from 'react-i18next';
import { Image, StyleSheet } from 'react-native';
import type { LocalFile } from '../../services/types';
import { ButtonRow } from '../common';
import { CameraLayout } from './CameraLayout';

interface PhotoReviewProps {
  photo: LocalFile;
  onRetake(): void;
  onConfirm(): void;
  onClose(): void;
}

export function PhotoReview({
  photo,
  onRetake,
  onConfirm,
  onClose,
}: PhotoReviewProps) {
  const { t } = useTranslation('home');
  const controls = (
    <ButtonRow
      buttons={[
        {
          label: t('camera.retake'),
          icon: 'refresh',
          variant: 'secondary',
          onPress: onRetake,
        },
        {
          label: t('camera.confirm'),
          icon: 'checkmark',
          haptic: 'success',
          onPress: onConfirm,
        },
      ]}
    />
  );
  return (
    <CameraLayout
      hint={t('camera.review')}
      onClose={onClose}
      controls={controls}
    >
      <Image
        accessible
        aria-label={t('cover.photo')}
        source={{ uri: photo.uri }}
        style={StyleSheet.absoluteFill}
      />
    </CameraLayout>
  );
}
