import { useMemo, useRef, useState } from 'react';

export interface SheetStateProps {
  isOpen: boolean;
  /** Called when the user dismisses the sheet. It must set `isOpen` to false. */
  onClose(): void;
  /** Called once the sheet has left the screen, however it was closed. */
  onClosed?(): void;
}

export interface SheetController {
  open(): void;
  close(): void;
  /** iOS cannot present a picker, a share sheet or another sheet while one is closing. */
  closeThen(action: () => void): void;
  /** Spread these on the sheet. */
  props: SheetStateProps;
}

export function useSheet(): SheetController {
  const [isOpen, setIsOpen] = useState(false);
  const pendingAction = useRef<(() => void) | null>(null);

  const { onClosed, ...actions } = useMemo(
    () => ({
      open: () => setIsOpen(true),
      close: () => setIsOpen(false),
      closeThen(action: () => void) {
        pendingAction.current = action;
        setIsOpen(false);
      },
      onClosed() {
        const action = pendingAction.current;
        pendingAction.current = null;
        action?.();
      },
    }),
    [],
  );

  return { ...actions, props: { isOpen, onClose: actions.close, onClosed } };
}
