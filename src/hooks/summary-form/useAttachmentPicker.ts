import { useState } from 'react';
import { useTranslation } from 'react-i18next';
import { MAX_FILE_BYTES } from '../../constants/limits';
import { formatByteSize } from '../../i18n/format';
import { getServices } from '../../services/registry';
import { setAttachment, type AttachmentType } from '../../stores/draftStore';
import { deleteLocalFile } from '../../utils/deleteLocalFile';
import { findFileRefusal, type FileRefusal } from '../../utils/fileValidation';
import { reportError } from '../../utils/reportError';

interface AttachmentPicker {
  /** Resolves to whether the draft has a new file. A refused file leaves the previous one. */
  pickAttachment(): Promise<boolean>;
  isPicking: boolean;
  /** Why the last picked file was refused. */
  error: string | null;
}

export function useAttachmentPicker(
  sourceType: AttachmentType,
): AttachmentPicker {
  const { t } = useTranslation('home');
  const [isPicking, setIsPicking] = useState(false);
  const [refusal, setRefusal] = useState<FileRefusal | null>(null);

  async function pickFile(): Promise<boolean> {
    const { pickers } = getServices();
    const file = await (sourceType === 'file'
      ? pickers.pickDocument()
      : pickers.pickPhoto());
    if (file === null) {
      return false;
    }
    const fileRefusal = findFileRefusal(file, sourceType);
    if (fileRefusal) {
      deleteLocalFile(file);
      setRefusal(fileRefusal);
      return false;
    }
    setAttachment(sourceType, file);
    return true;
  }

  async function pickAttachment(): Promise<boolean> {
    // The system rejects a second picker while one is open.
    if (isPicking) {
      return false;
    }
    setIsPicking(true);
    setRefusal(null);
    try {
      return await pickFile();
    } catch (error) {
      reportError(error);
      setRefusal('unreadable');
      return false;
    } finally {
      setIsPicking(false);
    }
  }

  const limit = formatByteSize(MAX_FILE_BYTES);
  const error = refusal && t(`file.refusals.${refusal}`, { limit });
  return { pickAttachment, isPicking, error };
}
