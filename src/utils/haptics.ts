import { getServices } from '../services/registry';
import type { HapticEffect } from '../services/types';

export function triggerHaptic(effect: HapticEffect): void {
  getServices().haptics.triggerEffect(effect);
}
