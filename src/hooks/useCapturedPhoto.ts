import { useEffect, useState } from 'react';
import { BackHandler } from 'react-native';
import type { LocalFile } from '../services/types';
import { useDraftStore } from '../stores/draftStore';
import { deleteLocalFile } from '../utils/deleteLocalFile';

interface CapturedPhoto {
  /** The photo under review. */
  photo: LocalFile | null;
  reviewPhoto(photo: LocalFile): void;
  discardPhoto(): void;
}

/** Holds a photo for review, and deletes it unless the draft has taken it by then. */
export function useCapturedPhoto(): CapturedPhoto {
  const [photo, setPhoto] = useState<LocalFile | null>(null);

  useEffect(() => {
    if (photo === null) {
      return;
    }
    // Android's back button returns to the viewfinder before it closes the screen.
    const subscription = BackHandler.addEventListener(
      'hardwareBackPress',
      () => {
        setPhoto(null);
        return true;
      },
    );
    return () => {
      subscription.remove();
      if (useDraftStore.getState().cover?.localFile !== photo) {
        deleteLocalFile(photo);
      }
    };
  }, [photo]);

  return { photo, reviewPhoto: setPhoto, discardPhoto: () => setPhoto(null) };
}
