import NativeClipboard from '@react-native-clipboard/clipboard';

import type { Clipboard } from '../services/types';

export const clipboard: Clipboard = {
  readText: () => NativeClipboard.getString(),
  writeText: async text => NativeClipboard.setString(text),
};
