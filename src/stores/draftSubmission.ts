import { shallow } from 'zustand/shallow';
import { hasErrorCode } from '../api/errors';
import type { Summary, SummaryCreate } from '../api/types';
import type { SummaryOptions } from '../constants/summaryOptions';
import type { LocalFile } from '../services/types';
import { createIdempotencyKey } from '../utils/idempotencyKey';
import {
  getDraftSource,
  setAttachment,
  setLink,
  setText,
  useDraftStore,
  type AttachmentType,
  type DraftSource,
} from './draftStore';
import { uploadAttachment } from './draftUpload';
import { createSummary } from './summaryActions';

/** Creates the job and clears `source`. Resolves to null if its upload did not finish. */
export async function submitDraft(
  source: DraftSource,
  options: SummaryOptions,
): Promise<Summary | null> {
  const summary =
    'localFile' in source
      ? await submitAttachment(source.sourceType, source.localFile, options)
      : await sendOnce({ ...source, ...options });
  if (summary) {
    clearSource(source);
  }
  return summary;
}

/** A repeated request has the same key, so a lost response never causes a second job. */
async function sendOnce(request: SummaryCreate): Promise<Summary> {
  const { lastAttempt } = useDraftStore.getState();
  const idempotencyKey =
    lastAttempt && shallow(lastAttempt.request, request)
      ? lastAttempt.idempotencyKey
      : createIdempotencyKey();
  useDraftStore.setState({ lastAttempt: { request, idempotencyKey } });
  const summary = await createSummary(request, idempotencyKey);
  useDraftStore.setState({ lastAttempt: null });
  return summary;
}

async function submitAttachment(
  sourceType: AttachmentType,
  localFile: LocalFile,
  options: SummaryOptions,
): Promise<Summary | null> {
  const mode = sourceType === 'cover' ? 'bookscan' : options.mode;
  const sendAsset = (assetId: string) =>
    sendOnce({ ...options, mode, sourceType, assetId });

  const attachment = useDraftStore.getState()[sourceType];
  if (attachment?.localFile === localFile && attachment.assetId) {
    try {
      return await sendAsset(attachment.assetId);
    } catch (error) {
      // The asset has expired, or belongs to a summary whose response was lost.
      if (!hasErrorCode(error, 'not_found', 'invalid_state')) {
        throw error;
      }
    }
  }
  const assetId = await uploadAttachment(sourceType, localFile);
  return assetId === null ? null : sendAsset(assetId);
}

/** Keeps an input that the user has changed while the request was pending. */
function clearSource(source: DraftSource): void {
  const { sourceType } = source;
  const current = getDraftSource({ ...useDraftStore.getState(), sourceType });
  if (!shallow(current, source)) {
    return;
  }
  if (sourceType === 'text') {
    setText('');
  } else if (sourceType === 'url') {
    setLink('');
  } else {
    setAttachment(sourceType, null);
  }
}
