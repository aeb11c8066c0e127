import type { Summary } from '../api/types';

/** Whether the summary's job is queued or running. */
export function isSummaryActive({ status }: Pick<Summary, 'status'>): boolean {
  return status === 'queued' || status === 'running';
}
