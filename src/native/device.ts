import BootSplash from 'react-native-bootsplash';
import { getLocales } from 'react-native-localize';

import type { Device } from '../services/types';

export const device: Device = {
  getPreferredLanguages: () => getLocales().map(locale => locale.languageTag),
  hideNativeSplash: () => BootSplash.hide({ fade: true }),
};
