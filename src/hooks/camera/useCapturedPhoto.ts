import { useNavigation } from '@react-navigation/native';
import { useEffect, useState } from 'react';
import type { LocalFile } from '../../services/types';
import { useDraftStore } from '../../stores/draftStore';
import { deleteLocalFile } from '../../utils/deleteLocalFile';

interface CapturedPhoto {
  /** The photo under review. */
  photo: LocalFile | null;
  reviewPhoto(photo: LocalFile): void;
  discardPhoto(): void;
}

/** Holds a photo for review, and deletes it unless the draft has taken it by then. */
export function useCapturedPhoto(): CapturedPhoto {
  const navigation = useNavigation();
  const [photo, setPhoto] = useState<LocalFile | null>(null);

  useEffect(() => {
    if (photo === null) {
      return;
    }
    // Going back, as Android's button does, returns to the viewfinder first.
    const unsubscribe = navigation.addListener('beforeRemove', event => {
      if (event.data.action.type === 'GO_BACK') {
        event.preventDefault();
        setPhoto(null);
      }
    });
    return () => {
      unsubscribe();
      if (useDraftStore.getState().cover?.localFile !== photo) {
        deleteLocalFile(photo);
      }
    };
  }, [navigation, photo]);

  return { photo, reviewPhoto: setPhoto, discardPhoto: () => setPhoto(null) };
}
