import { type DatedThresholds, startOfLocalDay, type ThresholdsInput } from "@tlp/core";

import { rescoreSoon } from "../completed/rescore";
import type { Context } from "../context";
import type { Queryable } from "../database";
import { invalidInput, notFound, Refusal } from "../http/refusal";
import { localDateFor, requireProfile } from "./queries";
import { storeProfile } from "./save-profile";
import type { ProfileRow } from "./tables";

const dateOfEntry = (profile: ProfileRow, { from }: DatedThresholds): string =>
  localDateFor(profile, new Date(from));

function entryFrom(
  profile: ProfileRow,
  input: ThresholdsInput,
  now: Date,
  replaced?: DatedThresholds,
): DatedThresholds {
  if (input.from > localDateFor(profile, now)) throw invalidInput("Choose today or an earlier day.", "from");
  // Sharing the instant of that day's entry keeps a correction in its place, and puts a new entry after it.
  const sameDay = [...profile.thresholds, ...(replaced ? [replaced] : [])].findLast(
    (entry) => dateOfEntry(profile, entry) === input.from,
  );
  return {
    id: replaced?.id ?? crypto.randomUUID(),
    from: sameDay?.from ?? startOfLocalDay(input.from, profile.timeZone).toISOString(),
    thresholdHr: input.thresholdHr,
    ftpW: input.ftpW ?? null,
    thresholdPaceSecPerKm: input.thresholdPaceSecPerKm ?? null,
    swimPaceSecPer100m: input.swimPaceSecPer100m ?? null,
    defaultGuidance: input.defaultGuidance,
  };
}

/** Adds (`input` alone), corrects (both) or removes (`id` alone) an entry, and scores what it covers again. */
export async function editThresholds(
  context: Context,
  tx: Queryable,
  userId: string,
  { id, input }: { id?: string; input?: ThresholdsInput },
): Promise<DatedThresholds[]> {
  const now = context.now();
  const before = await requireProfile(tx, userId);
  const replaced = before.thresholds.find((entry) => entry.id === id);
  if (id && !replaced) throw notFound("There are no such thresholds.");

  const added = input ? [entryFrom(before, input, now, replaced)] : [];
  const thresholds = (
    replaced
      ? before.thresholds.flatMap((entry) => (entry === replaced ? added : entry))
      : [...before.thresholds, ...added]
  ).sort((a, b) => Date.parse(a.from) - Date.parse(b.from));
  if (thresholds.length === 0)
    throw new Refusal(409, "last_thresholds", "These are your only thresholds. Correct them instead.");

  const after = { ...before, thresholds };
  await storeProfile(tx, before, after, now);
  const touched = [...added, ...(replaced ? [replaced] : [])].map(({ from }) => Date.parse(from));
  const coversAllHistory = thresholds[0] !== before.thresholds[0];
  await rescoreSoon(context, tx, after, coversAllHistory ? undefined : new Date(Math.min(...touched)));
  return thresholds;
}
