import { trigger } from 'react-native-haptic-feedback';

import type { Haptics } from '../services/types';

const FEEDBACK_TYPES = {
  selection: 'selection',
  success: 'notificationSuccess',
  warning: 'notificationWarning',
  error: 'notificationError',
} as const;

export const haptics: Haptics = {
  triggerEffect: effect => trigger(FEEDBACK_TYPES[effect]),
};
