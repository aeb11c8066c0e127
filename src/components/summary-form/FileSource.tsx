import { useTranslation } from 'react-i18next';
import { MAX_FILE_BYTES } from '../../constants/limits';
import { useAttachmentPicker } from '../../hooks/summary-form/useAttachmentPicker';
import { formatByteSize } from '../../i18n/format';
import type { LocalFile } from '../../services/types';
import { useDraftStore } from '../../stores/draftStore';
import { getDocumentType } from '../../utils/fileValidation';
import { Banner, Button, Text, Thumbnail } from '../common';
import { AttachmentCard } from './AttachmentCard';
import { SourcePrompt } from './SourcePrompt';
import { SOURCE_IMAGE_WIDTH, SourceRow } from './SourceRow';

export function FileSource() {
  const { t } = useTranslation('home');
  const file = useDraftStore(state => state.file?.localFile);
  const { pickAttachment, isPicking, error } = useAttachmentPicker('file');
  return (
    <>
      {file ? (
        <AttachmentCard
          sourceType="file"
          replaceButton={{
            label: t('actions.replace'),
            icon: 'swap-horizontal-outline',
            onPress: pickAttachment,
          }}
        >
          <FileDetails file={file} />
        </AttachmentCard>
      ) : (
        <SourcePrompt
          icon="document-text-outline"
          title={t('file.title')}
          message={t('file.message', { limit: formatByteSize(MAX_FILE_BYTES) })}
        >
          <Button
            label={t('file.choose')}
            icon="folder-open-outline"
            variant="tinted"
            isLoading={isPicking}
            onPress={pickAttachment}
          />
        </SourcePrompt>
      )}
      {error !== null && <Banner tone="danger" message={error} />}
    </>
  );
}

function FileDetails({ file }: { file: LocalFile }) {
  const { t } = useTranslation('home');
  const type = getDocumentType(file) ?? 'txt';
  return (
    <SourceRow
      accessible
      image={
        <Thumbnail
          id={file.name}
          title={file.name}
          sourceKind="file"
          width={SOURCE_IMAGE_WIDTH}
        />
      }
    >
      <Text variant="heading" numberOfLines={2}>
        {file.name}
      </Text>
      <Text variant="caption" color="textSecondary">
        {`${t(`file.types.${type}`)} · ${formatByteSize(file.byteCount)}`}
      </Text>
    </SourceRow>
  );
}
