import type { Effort } from "@tlp/core";
import { randomUUID } from "expo-crypto";
import { notificationAsync, NotificationFeedbackType } from "expo-haptics";
import { useState } from "react";

import { enqueue } from "@/lib/outbox";

/** Gives the way to store one workout. It has one id, so that a second tap cannot log a second workout. */
export function useLogEntry(plannedId: string | undefined): (effort: Effort) => Promise<void> {
  const [id] = useState(randomUUID);
  return async (effort) => {
    await enqueue("logWorkout", { body: { ...effort, id, source: "manual", plannedId } });
    void notificationAsync(NotificationFeedbackType.Success);
  };
}
