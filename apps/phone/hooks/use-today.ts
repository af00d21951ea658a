import type { IsoDate } from "@tlp/core";
import { createContext, useContext } from "react";

export const TodayContext = createContext<IsoDate>("");

/** Today in the athlete's time zone, by the phone's clock. It turns at midnight, online or not. */
export const useToday = (): IsoDate => useContext(TodayContext);
