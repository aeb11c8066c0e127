import { create } from 'zustand';
import type { SourceType, SummaryCreate } from '../api/types';
import { MAX_PASTED_CHARACTERS } from '../constants/limits';
import type { SummaryOptions } from '../constants/summaryOptions';
import type { LocalFile } from '../services/types';
import { countCodePoints } from '../utils/codePoints';
import { deleteLocalFile } from '../utils/deleteLocalFile';
import { findLink } from '../utils/findLink';
import { usePreferencesStore } from './preferencesStore';

export type AttachmentType = 'file' | 'cover';

export interface Attachment {
  localFile: LocalFile;
  /** Set once uploaded. The server deletes an asset that no summary uses within an hour. */
  assetId?: string;
  uploadError?: unknown;
}

export type DraftSource =
  | { sourceType: 'text'; text: string }
  | { sourceType: 'url'; sourceUrl: string }
  | { sourceType: AttachmentType; localFile: LocalFile };

interface DraftState {
  sourceType: SourceType;
  text: string;
  /** The code points of `text`, counted once for each change. */
  characterCount: number;
  /** The Link field as typed. */
  link: string;
  file: Attachment | null;
  cover: Attachment | null;
  /** Null follows the default options. */
  options: SummaryOptions | null;
  upload: { progress: number; controller: AbortController } | null;
  /** The last request that did not succeed. Sending the same one again reuses its key. */
  lastAttempt: { request: SummaryCreate; idempotencyKey: string } | null;
}

/** The New summary form. Each source tab keeps its own input. */
export const useDraftStore = create<DraftState>()(() => ({
  sourceType: 'text',
  text: '',
  characterCount: 0,
  link: '',
  file: null,
  cover: null,
  options: null,
  upload: null,
  lastAttempt: null,
}));

usePreferencesStore.subscribe((state, previous) => {
  if (state.defaultOptions !== previous.defaultOptions) {
    useDraftStore.setState({ options: null });
  }
});

export function selectSourceType(sourceType: SourceType): void {
  useDraftStore.setState({ sourceType });
}

export function setText(text: string): void {
  useDraftStore.setState({ text, characterCount: countCodePoints(text) });
}

export function setLink(link: string): void {
  useDraftStore.setState({ link });
}

export function setOptions(options: SummaryOptions): void {
  useDraftStore.setState({ options });
}

/** Takes ownership of `localFile`, and deletes the file that it replaces. */
export function setAttachment(
  sourceType: AttachmentType,
  localFile: LocalFile | null,
): void {
  const previousFile = useDraftStore.getState()[sourceType]?.localFile;
  useDraftStore.setState({ [sourceType]: localFile && { localFile } });
  if (previousFile && previousFile.uri !== localFile?.uri) {
    deleteLocalFile(previousFile);
  }
}

/** Returns the input of the selected tab, or null if it is empty or invalid. */
export function getDraftSource(draft: DraftState): DraftSource | null {
  const { sourceType, text, characterCount } = draft;
  if (sourceType === 'text') {
    const isValid = characterCount <= MAX_PASTED_CHARACTERS && /\S/.test(text);
    return isValid ? { sourceType, text } : null;
  }
  if (sourceType === 'url') {
    const sourceUrl = findLink(draft.link);
    return sourceUrl === null ? null : { sourceType, sourceUrl };
  }
  const attachment = draft[sourceType];
  return attachment && { sourceType, localFile: attachment.localFile };
}

/** Forgets the draft without deleting its files, which `eraseLocalData` does. */
export function resetDraft(): void {
  useDraftStore.setState(useDraftStore.getInitialState(), true);
}
