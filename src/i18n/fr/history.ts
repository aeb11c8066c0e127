import type { Translation } from '../types';

export const history: Translation<'history'> = {};
