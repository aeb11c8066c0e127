import type { ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet } from 'react-native';
import { getErrorMessage } from '../../api/errorMessage';
import {
  setAttachment,
  useDraftStore,
  type AttachmentType,
} from '../../stores/draftStore';
import { describeJobError } from '../../utils/jobErrorText';
import { getSourceRefusal } from '../../utils/sourceRefusal';
import { ButtonRow, Card, type RowButton } from '../common';
import { SourceProblem } from './SourceProblem';

interface AttachmentCardProps {
  sourceType: AttachmentType;
  replaceButton: Pick<RowButton, 'label' | 'icon' | 'onPress'>;
  children: ReactNode;
}

/** The selected file or photo, with its upload error and its actions. */
export function AttachmentCard({
  sourceType,
  replaceButton,
  children,
}: AttachmentCardProps) {
  const { t } = useTranslation('home');
  const uploadError = useDraftStore(state => state[sourceType]?.uploadError);
  const isUploading = useDraftStore(state => state.upload !== null);
  const sharedProps = { size: 'small', isDisabled: isUploading } as const;
  return (
    <Card style={styles.card}>
      {children}
      {uploadError !== undefined && <UploadProblem error={uploadError} />}
      <ButtonRow
        buttons={[
          { ...sharedProps, ...replaceButton, variant: 'tinted' },
          {
            ...sharedProps,
            label: t('actions.remove'),
            icon: 'trash-outline',
            variant: 'secondary',
            haptic: 'warning',
            onPress: () => setAttachment(sourceType, null),
          },
        ]}
      />
    </Card>
  );
}

function UploadProblem({ error }: { error: unknown }) {
  const { t } = useTranslation('home');
  const refusal = getSourceRefusal(error);
  if (refusal) {
    return (
      <SourceProblem {...describeJobError(refusal.code, refusal.reason)} />
    );
  }
  return (
    <SourceProblem
      icon="cloud-upload-outline"
      title={t('upload.failed')}
      message={getErrorMessage(error)}
    />
  );
}

const styles = StyleSheet.create({ card: { gap: 14, padding: 14 } });
