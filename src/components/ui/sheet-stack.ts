import { create } from 'zustand';

/** The ids of the open sheets, bottom first. */
export const useSheetStack = create<string[]>(() => []);

export function pushSheet(sheetId: string): () => void {
  useSheetStack.setState((sheetIds) => [...sheetIds, sheetId], true);
  return () => useSheetStack.setState((sheetIds) => sheetIds.filter((id) => id !== sheetId), true);
}
