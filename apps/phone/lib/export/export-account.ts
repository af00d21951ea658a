import { DateTime } from "luxon";

import { download } from "@/lib/api";
import { deviceTimeZone } from "@/utils/device-time-zone";

import { openDestination } from "./destination";

/** Saves all of the athlete's data, or nothing. Gives the file's name, or undefined if they backed out. */
export async function exportAccount(): Promise<string | undefined> {
  // An iPhone does not let a file take an earlier one's name.
  const name = `training-load-planner-${DateTime.local({ zone: deviceTimeZone() }).toFormat("yyyy-MM-dd-HHmmss")}.json`;
  const destination = await openDestination(name, "application/json");
  if (!destination) return undefined;
  try {
    await download("exportAccount", destination.write);
  } catch (failure) {
    destination.discard();
    throw failure;
  }
  destination.keep();
  return name;
}
