import { create } from 'zustand';
import { parseIncomingLink, type SharedSource } from '../utils/sharedSource';
import {
  selectSourceType,
  setLink,
  setText,
  useDraftStore,
} from './draftStore';

/** What another app shared, until Home takes it. It belongs to no account, so it outlasts sign-in. */
export const useSharedSourceStore = create<{ source: SharedSource | null }>()(
  () => ({ source: null }),
);

export function receiveIncomingLink(link: string): void {
  const source = parseIncomingLink(link);
  if (source) {
    useSharedSourceStore.setState({ source });
  }
}

export function wouldOverwriteText(source: SharedSource): boolean {
  const text = useDraftStore.getState().text.trim();
  return source.sourceType === 'text' && text !== '' && text !== source.value;
}

export function discardSharedSource(): void {
  useSharedSourceStore.setState({ source: null });
}

export function acceptSharedSource(): void {
  const { source } = useSharedSourceStore.getState();
  if (source === null) {
    return;
  }
  if (source.sourceType === 'text') {
    setText(source.value);
  } else {
    setLink(source.value);
  }
  selectSourceType(source.sourceType);
  discardSharedSource();
}
