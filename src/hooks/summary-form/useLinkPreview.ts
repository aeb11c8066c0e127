import { useEffect, useState } from 'react';
import { hasErrorCode, reportUnexpectedError } from '../../api/errors';
import { previewSource } from '../../api/sources';
import type { SourcePreview } from '../../api/types';
import { useDraftStore } from '../../stores/draftStore';
import { findLink } from '../../utils/findLink';
import {
  getSourceRefusal,
  type SourceRefusal,
} from '../../utils/sourceRefusal';
import { useIsOnline } from '../common/useIsOnline';

/** Previews are rate-limited, and a link that is still being typed is not yet an error. */
const DEBOUNCE_MS = 700;

export type LinkPreviewState =
  | { status: 'idle' | 'invalid' | 'loading' | 'unavailable' }
  | { status: 'ready'; preview: SourcePreview }
  | { status: 'unreadable'; refusal: SourceRefusal };

async function loadPreview(
  url: string | null,
  signal: AbortSignal,
): Promise<LinkPreviewState> {
  if (url === null) {
    return { status: 'invalid' };
  }
  try {
    return { status: 'ready', preview: await previewSource(url, signal) };
  } catch (error) {
    reportUnexpectedError(error);
    const refusal = getSourceRefusal(error);
    if (refusal) {
      return { status: 'unreadable', refusal };
    }
    const isInvalid = hasErrorCode(error, 'validation_failed');
    return { status: isInvalid ? 'invalid' : 'unavailable' };
  }
}

/** Validates and previews the draft's link while the Link tab is selected. */
export function useLinkPreview(): LinkPreviewState {
  const link = useDraftStore(state =>
    state.sourceType === 'url' ? state.link.trim() : '',
  );
  const isOnline = useIsOnline();
  const [result, setResult] = useState<{
    link: string;
    state: LinkPreviewState;
  } | null>(null);
  const url = findLink(link);
  const resultState = result?.link === link ? result.state : null;
  const isPending =
    resultState === null && link !== '' && (isOnline || url === null);

  useEffect(() => {
    if (!isPending) {
      return;
    }
    const controller = new AbortController();
    const timer = setTimeout(async () => {
      const state = await loadPreview(url, controller.signal);
      if (!controller.signal.aborted) {
        setResult({ link, state });
      }
    }, DEBOUNCE_MS);
    return () => {
      clearTimeout(timer);
      controller.abort();
    };
  }, [isPending, link, url]);

  // A preview that failed is requested again after a change of connectivity.
  useEffect(() => {
    setResult(last => (last?.state.status === 'unavailable' ? null : last));
  }, [isOnline]);

  return resultState ?? { status: isPending && url ? 'loading' : 'idle' };
}
