import { sendRequest } from './client';
import type { Summary } from './types';

export function createPublication(summaryId: string): Promise<Summary> {
  return sendRequest('put', '/summaries/{summary_id}/publication', {
    path: { summary_id: summaryId },
  });
}

export function deletePublication(summaryId: string): Promise<Summary> {
  return sendRequest('delete', '/summaries/{summary_id}/publication', {
    path: { summary_id: summaryId },
  });
}
