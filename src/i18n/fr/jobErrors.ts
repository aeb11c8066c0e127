import type { Translation } from '../types';

export const jobErrors: Translation<'jobErrors'> = {};
