import {
  type Availability,
  type AvailabilityChange,
  DEFAULT_AVAILABILITY,
  MAX_EXCEPTIONS,
  TOO_MANY_EXCEPTIONS,
} from "@tlp/core";
import { eq } from "drizzle-orm";

import type { Queryable } from "../database";
import { invalidInput } from "../http/refusal";
import { mergeAvailability } from "./merge";
import { availabilities } from "./tables";

export async function readAvailability(db: Queryable, userId: string): Promise<Availability> {
  const { weekdays, exceptions } = availabilities;
  const [stored] = await db
    .select({ weekdays, exceptions })
    .from(availabilities)
    .where(eq(availabilities.userId, userId));
  return stored ?? DEFAULT_AVAILABILITY;
}

export async function saveAvailability(
  tx: Queryable,
  userId: string,
  change: AvailabilityChange,
): Promise<Availability> {
  const merged = mergeAvailability(await readAvailability(tx, userId), change);
  if (merged.exceptions.length > MAX_EXCEPTIONS) throw invalidInput(TOO_MANY_EXCEPTIONS, "exceptions");
  await tx
    .insert(availabilities)
    .values({ userId, ...merged })
    .onConflictDoUpdate({ target: availabilities.userId, set: merged });
  return merged;
}
