import { deleteAsset, uploadAsset } from '../api/assets';
import { ApiError, isInterruption, reportUnexpectedError } from '../api/errors';
import { subscribeToSessionEnd } from '../api/session';
import type { LocalFile } from '../services/types';
import {
  selectSourceType,
  useDraftStore,
  type Attachment,
  type AttachmentType,
} from './draftStore';

/** Does nothing if the draft's file has been replaced in the meantime. */
function updateAttachment(
  sourceType: AttachmentType,
  attachment: Attachment,
): void {
  const current = useDraftStore.getState()[sourceType];
  if (current?.localFile === attachment.localFile) {
    useDraftStore.setState({ [sourceType]: attachment });
  }
}

/** Returns the asset's id, or null if the user cancels or the draft gets an `uploadError`. */
export async function uploadAttachment(
  sourceType: AttachmentType,
  localFile: LocalFile,
): Promise<string | null> {
  const controller = new AbortController();
  const unsubscribeFromSessionEnd = subscribeToSessionEnd(() =>
    controller.abort(),
  );
  let isPending = true;
  function setProgress(progress: number): void {
    // axios throttles progress events, so one can arrive after the response.
    if (isPending) {
      useDraftStore.setState({ upload: { progress, controller } });
    }
  }

  updateAttachment(sourceType, { localFile });
  setProgress(0);
  try {
    const asset = await uploadAsset(localFile, {
      signal: controller.signal,
      onProgress: setProgress,
    });
    // The server takes the kind from the bytes, so a renamed picture arrives as an image.
    if ((asset.kind === 'image') !== (sourceType === 'cover')) {
      deleteAsset(asset.id).catch(reportUnexpectedError);
      throw new ApiError('source_unreadable', {
        jobErrorCode: 'file_unreadable',
        jobErrorReason: 'type_mismatch',
      });
    }
    updateAttachment(sourceType, { localFile, assetId: asset.id });
    return asset.id;
  } catch (uploadError) {
    reportUnexpectedError(uploadError);
    if (!isInterruption(uploadError)) {
      updateAttachment(sourceType, { localFile, uploadError });
      selectSourceType(sourceType);
    }
    return null;
  } finally {
    isPending = false;
    unsubscribeFromSessionEnd();
    useDraftStore.setState({ upload: null });
  }
}
