import type { Translation } from '../types';

export const passkeys: Translation<'passkeys'> = {};
