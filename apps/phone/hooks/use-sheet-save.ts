import { useRef } from "react";

/** Closes a sheet once its change is stored, so that both are drawn together. A second tap meanwhile does nothing. */
export function useSheetSave(onClose: () => void): (save: () => Promise<unknown>) => void {
  const isSaving = useRef(false);
  return (save) => {
    if (isSaving.current) return;
    isSaving.current = true;
    void save().finally(onClose);
  };
}
