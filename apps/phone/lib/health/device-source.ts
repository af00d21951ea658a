import type { HealthSource } from "./health-source";

/** A browser has no health store. The phones' versions are in the files beside this one. */
export const deviceSource: HealthSource = {
  requestAccess: async () => undefined,
  checkAccess: async () => "needsPhone",
  readWorkouts: async (_since, cursor) => ({ workouts: [], deletedIds: [], cursor }),
  readAgain: async () => [],
  readDays: async () => [],
};
