import type { Translation } from '../types';

export const signIn: Translation<'signIn'> = {};
