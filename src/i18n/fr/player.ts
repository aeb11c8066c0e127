import type { Translation } from '../types';

export const player: Translation<'player'> = {};
