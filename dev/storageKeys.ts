// The end-to-end tests set these keys before the app starts.

/** Overrides the preview's API address, so that one build can use several servers. */
export const API_URL_KEY = 'dev.apiUrl';
/** Any stored value hides the overlay. */
export const HIDE_OVERLAY_KEY = 'dev.hideOverlay';
export const SESSION_TOKEN_KEY = 'dev.sessionToken';
