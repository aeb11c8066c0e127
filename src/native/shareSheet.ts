import Share from 'react-native-share';

import type { ShareSheet } from '../services/types';

export const shareSheet: ShareSheet = {
  async shareText({ title, text }) {
    await Share.open({
      title,
      subject: title,
      message: text,
      failOnCancel: false,
    });
  },

  async shareFile({ title, file }) {
    await Share.open({
      title,
      subject: title,
      url: file.uri,
      type: file.mimeType,
      failOnCancel: false,
    });
  },
};
