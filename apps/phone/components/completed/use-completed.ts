import {
  type CompletedDetail,
  type CompletedWorkout,
  findCompleted,
  type Recording,
  type TrainingRecord,
} from "@tlp/core";
import { useState } from "react";

import type { Loadable } from "@/components/ui";
import { useApiQuery } from "@/hooks/use-api";
import { useTraining } from "@/hooks/use-training";
import type { Write } from "@/lib/outbox";
import { overlayCompleted } from "@/lib/overlay";

export type Streams = Pick<CompletedDetail, "lengths" | "poolLengthM" | "samples">;

/** The recordings that wait on the phone, of which the server has nothing to tell. */
export const recordingsIn = (writes: Write[]): Recording[] =>
  writes.flatMap((write) => (write.name === "logWorkout" ? write.input.body : []));

/** Stays with the workout when the record that it was opened by is deleted, and others are left. */
function useListed(id: string): CompletedWorkout | undefined {
  const { completed = [] } = useTraining();
  const named = findCompleted(completed, id);
  const [seen, setSeen] = useState(named);
  if (named && named !== seen) setSeen(named);
  const siblings = seen && findCompleted([seen], id)?.records;
  return named ?? siblings?.map((record) => findCompleted(completed, record.id)).find(Boolean);
}

/** One completed workout with queued changes made, or null if it is gone. History's copy serves offline. */
export function useCompleted(id: string): Loadable<CompletedWorkout | null> {
  const { writes, setting } = useTraining();
  const listed = useListed(id);
  const { data, error, refetch } = useApiQuery("getCompleted", { params: { id } }, { enabled: !listed });
  const isGone = error?.status === 404 || error?.status === 400;
  const fetched = data && !isGone ? [data] : [];
  const found = listed ?? (setting && findCompleted(overlayCompleted(fetched, writes, setting), id));
  return { data: found ?? (isGone || data ? null : undefined), error, refetch };
}

const mayHaveStreams = ({ source, measured, poolLengthM }: TrainingRecord): boolean =>
  source !== "manual" || Boolean(measured ?? poolLengthM);

/** A workout's samples and lengths, from the queue while they are still there. */
export function useStreams({ records }: CompletedWorkout): Loadable<Streams> {
  const waiting = recordingsIn(useTraining().writes);
  const queued = records.flatMap(({ id }) => waiting.find((recording) => recording.id === id) ?? []);
  const own = queued.find(({ samples, lengths }) => samples?.length || lengths?.length);
  const sent = own
    ? undefined
    : records.filter(mayHaveStreams).find(({ id }) => !queued.some((one) => one.id === id));
  const { data, error, refetch } = useApiQuery(
    "getCompleted",
    { params: { id: sent?.id ?? "" } },
    { enabled: Boolean(sent) },
  );
  const { samples = [], lengths = [], poolLengthM = null } = own ?? {};
  return { data: sent ? data : { samples, lengths, poolLengthM }, error, refetch };
}
