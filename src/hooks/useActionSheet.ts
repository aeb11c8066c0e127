import { useEffect, useLayoutEffect, useRef, useState } from 'react';
import { Keyboard } from 'react-native';
import type { ActionSheetRef } from 'react-native-actions-sheet';
import type { SheetStateProps } from './useSheet';

/** iOS dismisses a modal's view controller shortly after React has unmounted it. */
const MODAL_DISMISSAL_MS = 50;

/** Returns the props that make the imperative ActionSheet follow `isOpen`. */
export function useActionSheet(
  stateProps: SheetStateProps,
  isDismissible: boolean,
) {
  const { isOpen } = stateProps;
  const ref = useRef<ActionSheetRef>(null);
  // A sheet that is reopened while closing can show only once the library has finished.
  const [closeCount, setCloseCount] = useState(0);

  // The library's swipe gesture keeps the callbacks of its first render.
  const latest = useRef({ ...stateProps, isDismissible });
  useLayoutEffect(() => {
    latest.current = { ...stateProps, isDismissible };
  });

  useEffect(() => {
    if (isOpen) {
      Keyboard.dismiss();
      ref.current?.show();
    } else if (ref.current?.isOpen()) {
      ref.current.hide();
    }
  }, [isOpen, closeCount]);

  return {
    ref,
    onRequestClose: () => latest.current.isDismissible,
    onBeforeClose() {
      if (latest.current.isOpen) {
        latest.current.onClose();
      }
    },
    onClose() {
      setCloseCount(count => count + 1);
      setTimeout(() => latest.current.onClosed?.(), MODAL_DISMISSAL_MS);
    },
  };
}
