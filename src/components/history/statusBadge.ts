import type { TFunction } from 'i18next';
import type { ComponentProps } from 'react';
import type { SummaryListItem } from '../../services/cache/reads';
import type { Badge } from '../common';

const STATUS_TONES = {
  queued: 'neutral',
  running: 'primary',
  failed: 'danger',
  cancelled: 'neutral',
} as const;

/** Null for a finished summary that is private. */
export function getStatusBadge(
  { status, publicSlug, chapterCount, finishedChapterCount }: SummaryListItem,
  t: TFunction<['history', 'summary', 'common']>,
): ComponentProps<typeof Badge> | null {
  if (status === 'done') {
    return publicSlug === null
      ? null
      : { label: t('public'), tone: 'success', icon: 'link' };
  }
  const label =
    status === 'running' && chapterCount > 0
      ? t('chapterProgress', { finishedChapterCount, chapterCount })
      : t(`status.${status}`);
  return { label, tone: STATUS_TONES[status] };
}
