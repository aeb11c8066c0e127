// These mirror server/brefolio/core/limits.py. Characters are Unicode code points.
export const MAX_PASTED_CHARACTERS = 300_000;
export const MAX_OVERALL_CHARACTERS = 300_000;
export const MAX_FILE_BYTES = 20 * 1024 * 1024;
export const MAX_URL_LENGTH = 2_048;
export const MAX_TITLE_LENGTH = 200;

export const SIGN_IN_CODE_LENGTH = 6;
