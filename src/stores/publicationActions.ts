import { createPublication, deletePublication } from '../api/publications';
import { saveResponse } from './summaryStore';

export function publishSummary(summaryId: string): Promise<void> {
  return saveResponse(summaryId, createPublication(summaryId));
}

export function unpublishSummary(summaryId: string): Promise<void> {
  return saveResponse(summaryId, deletePublication(summaryId));
}
