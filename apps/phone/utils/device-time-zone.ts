import { getCalendars } from "expo-localization";

/** Asked of the system each time. Hermes keeps the zone that it started in, so `Date` is wrong after travel. */
export const deviceTimeZone = (): string => getCalendars()[0].timeZone ?? "UTC";
