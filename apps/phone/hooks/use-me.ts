import type { User } from "@tlp/core";
import { createContext, useContext } from "react";

export const MeContext = createContext<User | undefined>(undefined);

/** The signed-in athlete, once known. Cheap enough for every row of a list to ask. */
export const useMe = (): User | undefined => useContext(MeContext);
