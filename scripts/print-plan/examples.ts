import { addDays, type PlanRequest } from "@tlp/core";

import { requestOf, TODAY } from "./example-request";

const BY_PACE = { thresholdPaceSecPerKm: 270, defaultGuidance: "pace" } as const;
const RUNNERS_WEEK = [60, 90, 90, 100, 60, 120, 210];

// prettier-ignore
export const EXAMPLES: Record<string, PlanRequest> = {
  "first-5k": requestOf({ minutes: [60, 60, 60, 60, 60, 60, 60], goals: [["run", 5, 12]] }),
  "first-10k": requestOf({ minutes: [60, 60, 60, 60, 60, 60, 60], goals: [["run", 10, 12, { eventDate: addDays(TODAY, 84) }]] }),
  "faster-10k": requestOf({ athlete: BY_PACE, habits: { run: [70, 45, 45, 40] }, minutes: RUNNERS_WEEK, goals: [["run", 10, 12], ["run", 5, 8, { priority: "C" }]] }),
  "first-marathon": requestOf({ habits: { run: [50, 35, 35] }, minutes: RUNNERS_WEEK, goals: [["run", 42.2, 26]] }),
  "cyclists-first-marathon": requestOf({
    athlete: { ftpW: 270, defaultGuidance: "power", crossTraining: ["bike"] },
    habits: { bike: [210, 120, 90, 90, 90] },
    minutes: [60, 90, 90, 90, 60, 240, 210],
    goals: [["run", 42.2, 36]],
  }),
  "marathon-with-target": requestOf({
    athlete: { ...BY_PACE, thresholdPaceSecPerKm: 250 },
    habits: { run: [110, 70, 70, 60, 60, 50] },
    minutes: RUNNERS_WEEK,
    goals: [["run", 42.2, 16, { targetTimeSec: 3 * 3600 + 5 * 60 }]],
  }),
  "marathon-at-58": requestOf({
    athlete: { ...BY_PACE, birthYear: 1969, thresholdHr: 152, maxHr: 168, thresholdPaceSecPerKm: 320 },
    habits: { run: [80, 55, 55, 45] },
    minutes: [0, 75, 60, 75, 45, 90, 200],
    goals: [["run", 42.2, 18]],
  }),
  "ultra-80k": requestOf({ habits: { run: [130, 70, 60, 60, 45] }, minutes: [0, 90, 75, 90, 60, 300, 180], goals: [["run", 80, 22]] }),
  "back-after-three-weeks": requestOf({ habits: { run: [100, 60, 55, 45, 40] }, daysOff: 21, minutes: RUNNERS_WEEK, goals: [["run", 21.1, 12]] }),
  "calf-injury": requestOf({
    athlete: { sports: ["run", "bike", "swim"] },
    habits: { run: [85, 55, 50, 45] },
    minutes: RUNNERS_WEEK,
    goals: [["run", 21.1, 16]],
    exceptions: [{ start: addDays(TODAY, 9), end: addDays(TODAY, 29), reason: "injury", sports: ["bike", "swim"] }],
  }),
  "spring-and-autumn": requestOf({ athlete: BY_PACE, habits: { run: [85, 55, 50, 45] }, minutes: RUNNERS_WEEK, goals: [["run", 21.1, 14], ["run", 21.1, 34, { priority: "B" }], ["run", 42.2, 40]] }),
  "sprint-triathlon": requestOf({ habits: { run: [35, 30, 25] }, minutes: [75, 0, 75, 0, 75, 0, 0], goals: [["triathlon", 25.75, 14]] }),
  "half-triathlon": requestOf({
    athlete: { ftpW: 220, swimPaceSecPer100m: 115, thresholdPaceSecPerKm: 290, guidanceBySport: { bike: "power", run: "pace", swim: "pace" } },
    habits: { bike: [120, 60], run: [65, 45], swim: [40, 35] },
    minutes: [60, 75, 90, 75, 60, 260, 130],
    poolDays: [2, 4],
    goals: [["triathlon", 113, 20]],
  }),
  "full-triathlon": requestOf({
    athlete: { ftpW: 240, swimPaceSecPer100m: 110, defaultGuidance: "power" },
    habits: { bike: [150, 60, 45], run: [80, 50], swim: [60, 45] },
    minutes: [0, 90, 105, 90, 75, 360, 165],
    goals: [["triathlon", 226, 24]],
  }),
  "weekend-gran-fondo": requestOf({ athlete: { ftpW: 210, defaultGuidance: "power" }, habits: { bike: [120, 90] }, minutes: [0, 0, 0, 0, 0, 180, 300], goals: [["bike", 160, 16]] }),
  "mtb-marathon": requestOf({ habits: { mtb: [130, 70, 60, 45] }, minutes: [0, 90, 60, 90, 45, 270, 150], goals: [["mtb", 90, 18], ["mtb", 40, 11, { priority: "B" }]] }),
  "first-swim": requestOf({ minutes: [60, 60, 60, 60, 60, 60, 60], goals: [["swim", 1.5, 14]] }),
  "swim-10k": requestOf({ athlete: { swimPaceSecPer100m: 100, defaultGuidance: "pace" }, habits: { swim: [60, 55, 50] }, minutes: [60, 75, 60, 75, 0, 150, 90], goals: [["swim", 10, 16]] }),
  "ski-marathon-with-flu": requestOf({
    athlete: { birthYear: 1982 },
    habits: { xcski: [110, 60, 60, 50] },
    minutes: [45, 75, 60, 75, 0, 150, 240],
    goals: [["xcski", 54, 12]],
    exceptions: [{ start: addDays(TODAY, 30), end: addDays(TODAY, 36), reason: "illness" }],
  }),
  "ski-marathon-from-summer": requestOf({
    athlete: { crossTraining: ["run", "bike"] },
    habits: { run: [60, 45], bike: [120] },
    minutes: [45, 75, 75, 75, 0, 150, 240],
    goals: [["xcski", 54, 32]],
  }),
};
