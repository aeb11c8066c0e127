import type { Translation } from '../types';

export const summary: Translation<'summary'> = {};
