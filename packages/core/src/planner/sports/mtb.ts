import { BIKE } from "./bike";
import { LONG_RACE, SHORT_RACE, STEADY_RACE } from "./programmes";
import type { Programme, RaceProfile, SportProfile } from "./types";

/** Off road, even a long race is ridden in surges. */
const MARATHON: Programme = { ...STEADY_RACE, peak: ["rehearsal", "highIntensity"] };
const EPIC: Programme = {
  ...LONG_RACE,
  build: ["threshold", "highIntensity"],
  peak: ["tempo", "highIntensity"],
};

// prettier-ignore
export const MTB: SportProfile & RaceProfile = {
  ...BIKE,
  long: { ...BIKE.long, most: 320 },
  cadence: { easy: [72, 88], hard: [78, 94] },
  workouts: {
    recovery: ["mtbRecovery"],
    endurance: ["mtbTrail"],
    long: ["mtbLong"],
    tempo: ["mtbTempo", [3, 180, 120], [3, 300, 180], [4, 360, 180], [4, 480, 240], [3, 720, 300], [3, 900, 300], [4, 780, 300]],
    threshold: ["mtbClimbs", [4, 120, 120], [4, 240, 180], [4, 300, 180], [4, 360, 240], [4, 420, 240], [4, 480, 240], [3, 720, 300]],
    highIntensity: ["mtbBursts", [8, 30, 60], [10, 40, 80], [12, 45, 75], [10, 60, 90], [8, 90, 120], [10, 90, 90], [8, 120, 120]],
    racePace: ["mtbRaceLaps", [3, 150, 90], [3, 270, 120], [4, 300, 150], [4, 360, 150], [4, 450, 180], [3, 660, 180], [3, 780, 180]],
    rehearsal: ["mtbRehearsal", [2, 240, 120], [2, 540, 180], [2, 720, 180], [3, 600, 240], [3, 840, 300], [3, 1020, 300], [3, 1200, 300]],
    longTempo: ["mtbLongTempo", [2, 480, 300], [2, 600, 300], [3, 540, 480], [3, 720, 600], [3, 900, 600], [4, 840, 600], [4, 1020, 600]],
    sharpener: ["mtbSharpener", [3, 90, 90], [3, 180, 120], [3, 240, 180], [3, 360, 180]],
    opener: ["mtbOpeners", [3, 60, 90]],
    test: ["mtbTest", [1, 1200, 0]],
  },

  kmInAnHour: 17,
  events: [
    { km: 15, demands: { mtb: { week: [130, 280, 480], long: [55, 90], programme: SHORT_RACE } } },
    { km: 30, demands: { mtb: { week: [180, 340, 540], long: [90, 125], programme: SHORT_RACE } } },
    { km: 60, demands: { mtb: { week: [280, 460, 660], long: [150, 195], programme: MARATHON } } },
    { km: 100, demands: { mtb: { week: [380, 580, 780], long: [210, 265], programme: EPIC } } },
    { km: 160, demands: { mtb: { week: [480, 680, 880], long: [270, 320], programme: EPIC } } },
  ],
};
