import type { components } from './schema';

export type Schemas = components['schemas'];

export type Asset = Schemas['AssetResponse'];
export type Capabilities = Schemas['Capabilities'];
export type Chapter = Schemas['ChapterResponse'];
export type ErrorCode = Schemas['ErrorCode'];
export type ErrorDetails = Schemas['ErrorDetails'];
export type ErrorResponse = Schemas['ErrorResponse'];
export type JobErrorCode = Schemas['JobErrorCode'];
export type JobErrorReason = Schemas['JobErrorReason'];
export type SessionResponse = Schemas['SessionResponse'];
export type SourceKind = Schemas['SourceKind'];
export type SourcePreview = Schemas['SourcePreview'];
export type SourceType = Schemas['SourceType'];
export type Stage = Schemas['Stage'];
export type StreamEvent = Schemas['StreamEvent'];
export type Summary = Schemas['SummaryResponse'];
export type SummaryChanges = Schemas['SummaryChanges'];
export type SummaryCreate = Schemas['SummaryCreate'];
export type SummaryQuote = Schemas['SummaryQuote'];
export type User = Schemas['UserResponse'];
