import type { Translation } from '../types';

export const sharing: Translation<'sharing'> = {};
