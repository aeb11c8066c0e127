import { triggerHaptic } from '../../utils/haptics';
import { useAsyncAction } from './useAsyncAction';
import type { SheetStateProps } from './useSheet';

interface ConfirmedActionProps extends SheetStateProps {
  isLoading: boolean;
  error: string | null;
  onConfirm(): Promise<void>;
}

/** The props of a ConfirmSheet that runs `action`, and shows its progress and its failure. */
export function useConfirmedAction(
  sheetProps: SheetStateProps,
  action: () => Promise<void>,
): ConfirmedActionProps {
  const { runAction, isPending, errorMessage, clearError } = useAsyncAction();

  return {
    ...sheetProps,
    isLoading: isPending,
    error: errorMessage,
    async onConfirm() {
      if (!(await runAction(action))) {
        triggerHaptic('error');
      }
    },
    onClosed() {
      clearError();
      sheetProps.onClosed?.();
    },
  };
}
