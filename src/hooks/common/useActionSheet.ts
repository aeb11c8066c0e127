import { useIsFocused } from '@react-navigation/native';
import { useContext, useEffect, useId, useLayoutEffect, useRef } from 'react';
import { Keyboard } from 'react-native';
import type { ActionSheetRef } from 'react-native-actions-sheet';
import type { SheetStateProps } from './useSheet';
import {
  ParentSheetContext,
  pushSheet,
  removeSheet,
  useSheetStack,
} from './useSheetStack';

/** iOS dismisses a modal's view controller shortly after React has unmounted it. */
const MODAL_DISMISSAL_MS = 50;

/**
 * Returns the props that make the imperative ActionSheet follow `isOpen`, and the `sheetId` for
 * ParentSheetContext. A sheet waits until any other has closed, and closes when its screen is left.
 */
export function useActionSheet(
  stateProps: SheetStateProps,
  isDismissible: boolean,
) {
  const shouldShow = useIsFocused() && stateProps.isOpen;
  const ref = useRef<ActionSheetRef>(null);
  const sheetId = useId();
  const parentId = useContext(ParentSheetContext);
  const canShow = useSheetStack(
    ({ sheetIds }) => shouldShow && sheetIds.at(-1) === parentId,
  );

  // The library's swipe gesture keeps the callbacks of its first render.
  const latest = useRef({ ...stateProps, isDismissible });
  useLayoutEffect(() => {
    latest.current = { ...stateProps, isDismissible };
  });

  useEffect(() => {
    if (canShow && pushSheet(sheetId, parentId)) {
      Keyboard.dismiss();
      ref.current?.show();
    } else if (!shouldShow && ref.current?.isOpen()) {
      ref.current.hide();
    }
  }, [canShow, shouldShow, sheetId, parentId]);

  useEffect(() => () => removeSheet(sheetId), [sheetId]);

  return {
    sheetId,
    ref,
    onRequestClose: () => latest.current.isDismissible,
    onBeforeClose() {
      if (latest.current.isOpen) {
        latest.current.onClose();
      }
    },
    onClose() {
      setTimeout(() => {
        removeSheet(sheetId);
        latest.current.onClosed?.();
      }, MODAL_DISMISSAL_MS);
    },
  };
}
