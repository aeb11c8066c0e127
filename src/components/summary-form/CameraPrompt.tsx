import { useTranslation } from 'react-i18next';
import { getServices } from '../../services/registry';
import type { CameraPermission } from '../../services/types';
import { reportError } from '../../utils/reportError';
import { Button, ButtonRow, type RowButton } from '../common';
import { SourcePrompt } from './SourcePrompt';

const STATES = {
  undetermined: 'available',
  granted: 'available',
  denied: 'refused',
  blocked: 'refused',
  unavailable: 'unavailable',
} as const;

interface CameraPromptProps {
  permission: CameraPermission;
  /** Also asks for the permission, if needed. */
  onOpenCamera(): void;
  onOpenGallery(): void;
}

/** Offers the ways to supply a cover photo that `permission` leaves. */
export function CameraPrompt({
  permission,
  onOpenCamera,
  onOpenGallery,
}: CameraPromptProps) {
  const { t } = useTranslation('home');
  const state = STATES[permission];
  const camera: RowButton = {
    label: t('cover.camera'),
    icon: 'camera-outline',
    onPress: onOpenCamera,
  };
  const gallery: RowButton = {
    label: t('cover.gallery'),
    icon: 'images-outline',
    onPress: onOpenGallery,
  };
  const settings: RowButton = {
    label: t('cover.settings'),
    onPress: () => getServices().permissions.openSettings().catch(reportError),
  };
  const buttons = {
    available: [camera, gallery],
    refused: [gallery, settings],
    unavailable: [gallery],
  }[state];

  return (
    <SourcePrompt
      icon="camera-outline"
      title={t(`cover.permissions.${state}.title`)}
      message={t(`cover.permissions.${state}.message`)}
    >
      <ButtonRow
        buttons={buttons.map((button, index) => ({
          ...button,
          variant: index === 0 ? 'tinted' : 'secondary',
        }))}
      />
      {permission === 'denied' && (
        <Button
          label={t('cover.askAgain')}
          variant="plain"
          size="small"
          onPress={onOpenCamera}
        />
      )}
    </SourcePrompt>
  );
}
