import { useDeferredValue } from "react";

/** False for a component's first frame, so that work which can wait does not hold that frame up. */
export const useHasDrawn = (): boolean => useDeferredValue(true, false);
