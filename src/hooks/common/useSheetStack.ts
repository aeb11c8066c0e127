import { createContext } from 'react';
import { create } from 'zustand';

/** The id of the sheet that contains a component. */
export const ParentSheetContext = createContext<string | undefined>(undefined);

/** The sheets on screen, from back to front. */
export const useSheetStack = create<{ sheetIds: string[] }>()(() => ({
  sheetIds: [],
}));

/**
 * Returns false if `parentId` is not the frontmost sheet: iOS presents a modal only from the
 * frontmost one, and silently drops any other.
 */
export function pushSheet(sheetId: string, parentId?: string): boolean {
  const { sheetIds } = useSheetStack.getState();
  const canPresent = sheetIds.at(-1) === parentId;
  if (canPresent) {
    useSheetStack.setState({ sheetIds: [...sheetIds, sheetId] });
  }
  return canPresent;
}

export function removeSheet(sheetId: string): void {
  useSheetStack.setState(({ sheetIds }) => ({
    sheetIds: sheetIds.filter(id => id !== sheetId),
  }));
}
