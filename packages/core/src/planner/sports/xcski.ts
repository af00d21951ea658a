import { LONG_RACE, SHORT_RACE, STEADY_RACE } from "./programmes";
import type { RaceProfile, SportProfile } from "./types";

// prettier-ignore
export const XCSKI: SportProfile & RaceProfile = {
  beginnerBelow: 75,
  week: { first: 120, step: 30 },
  long: { first: 50, step: 15, ratio: 1.12, usual: 180, most: 300 },
  session: { least: 30, usual: 75, most: 130 },
  timeScale: 1.25,
  cadence: { easy: [36, 48], hard: [48, 62] },
  workouts: {
    recovery: ["skiRecovery"],
    endurance: ["skiDistance"],
    long: ["skiLong"],
    dryLand: ["skiRoller"],
    dryLandLong: ["skiRollerLong"],
    tempo: ["skiDoublePoling", [3, 180, 120], [3, 300, 120], [3, 480, 120], [3, 600, 180], [3, 720, 180], [3, 900, 180], [4, 780, 180]],
    threshold: ["skiThreshold", [4, 120, 60], [4, 240, 120], [4, 300, 120], [5, 300, 120], [5, 360, 120], [4, 480, 120], [4, 600, 180]],
    highIntensity: ["skiUphill", [6, 45, 90], [8, 60, 90], [6, 120, 120], [5, 180, 150], [4, 240, 180], [5, 240, 180], [6, 240, 180]],
    racePace: ["skiRacePace", [3, 150, 90], [3, 270, 120], [3, 360, 150], [3, 420, 150], [3, 540, 180], [3, 600, 180], [2, 900, 240]],
    rehearsal: ["skiRehearsal", [2, 240, 120], [2, 540, 180], [2, 720, 180], [2, 840, 240], [2, 1020, 240], [2, 1200, 300], [2, 1500, 300]],
    longTempo: ["skiLongTempo", [2, 480, 300], [2, 600, 300], [2, 780, 300], [2, 900, 300], [3, 840, 480], [3, 1020, 480], [3, 1200, 480]],
    sharpener: ["skiSharpener", [3, 90, 90], [3, 180, 120], [3, 240, 180], [3, 300, 180]],
    opener: ["skiOpeners", [3, 60, 90]],
    test: ["skiTest", [1, 1200, 0]],
  },

  kmInAnHour: 12.5,
  events: [
    { km: 10, demands: { xcski: { week: [120, 270, 480], long: [55, 90], programme: SHORT_RACE } } },
    { km: 15, demands: { xcski: { week: [150, 315, 540], long: [70, 110], programme: SHORT_RACE } } },
    { km: 42, demands: { xcski: { week: [270, 450, 660], long: [140, 180], programme: STEADY_RACE } } },
    { km: 90, demands: { xcski: { week: [380, 590, 780], long: [200, 240], programme: LONG_RACE } } },
  ],
};
