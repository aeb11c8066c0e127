let summaryCount = 0;

export function buildUser(overrides = {}) {
  return {
    id: 'user-1',
    email: 'reader@example.com',
    uiLanguage: 'en',
    freeRemaining: 3,
    lifetime: false,
    aiConsent: true,
    createdAt: '2026-01-05T09:00:00Z',
    ...overrides,
  };
}

export function buildCapabilities(overrides = {}) {
  return {
    providerName: 'Example AI',
    isBuiltIn: false,
    canTranslate: true,
    canScanCovers: true,
    maxRunningJobs: 3,
    maxJobsPerHour: 60,
    ...overrides,
  };
}

export function buildChapter(overrides = {}) {
  return {
    index: 0,
    title: 'Chapter 1',
    coversRemainder: false,
    status: 'done',
    body: 'The keeper lights the lamp.',
    ...overrides,
  };
}

/** A finished Overall summary with a new id. */
export function buildSummary(overrides = {}) {
  summaryCount += 1;
  return {
    id: `summary-${summaryCount}`,
    syncVersion: 1,
    title: 'The Lighthouse',
    author: null,
    siteName: null,
    sourceType: 'text',
    sourceKind: 'text',
    sourceUrl: null,
    assetId: null,
    fileName: null,
    bookTitle: null,
    bookAuthor: null,
    inputChars: 5000,
    mode: 'overall',
    length: 'medium',
    format: 'paragraph',
    language: 'auto',
    detectedLanguage: 'en',
    outputLanguage: 'en',
    model: 'literary',
    modelName: null,
    status: 'done',
    errorCode: null,
    errorReason: null,
    chargedFree: true,
    body: 'A keeper tends the lamp through one long winter.',
    chapterCount: 0,
    finishedChapterCount: 0,
    chapters: [],
    quotes: [],
    publicSlug: null,
    publicUrl: null,
    createdAt: '2026-03-01T10:00:00Z',
    finishedAt: '2026-03-01T10:00:20Z',
    ...overrides,
  };
}

export function buildChanges(overrides = {}) {
  return {
    summaries: [],
    deletedIds: [],
    cursor: 0,
    hasMore: false,
    ...overrides,
  };
}

export function buildQuote(overrides = {}) {
  return {
    text: 'Keep the light.',
    verification: 'verified',
    sectionTitle: 'Winter',
    contextBefore: 'The storm rose. ',
    contextAfter: ' He climbed the stairs',
    translation: null,
    chapterIndex: null,
    ...overrides,
  };
}
