import { SHORT_RACE, STEADY_RACE } from "./programmes";
import { FILL, type Programme, type RaceProfile, type SportProfile } from "./types";

/** The long swim stays easy, and grows towards swimming without a stop. */
export const OPEN_WATER: Programme = { ...STEADY_RACE, longWork: undefined };

// prettier-ignore
export const SWIM: SportProfile & RaceProfile = {
  beginnerBelow: 30,
  week: { first: 75, step: 20 },
  long: { first: 30, step: 10, ratio: 1.1, usual: 80, most: 180 },
  session: { least: 20, usual: 55, most: 80 },
  timeScale: 1,
  cadence: { easy: [48, 60], hard: [58, 72] },
  workouts: {
    recovery: ["swimTechnique", [FILL, 50, 15], [FILL, 100, 20]],
    endurance: ["swimAerobic", [FILL, 50, 15], [FILL, 100, 15], [FILL, 150, 15], [FILL, 200, 20], [FILL, 250, 20], [FILL, 300, 20], [FILL, 400, 30]],
    long: ["swimLong", [FILL, 100, 20], [FILL, 200, 20], [FILL, 300, 20], [FILL, 400, 30], [FILL, 600, 30], [FILL, 1000, 30], [FILL, 1500, 30]],
    firstSteps: ["swimFirstLengths", [FILL, 25, 60], [FILL, 25, 40], [FILL, 50, 60], [FILL, 50, 40], [FILL, 75, 40], [FILL, 100, 40]],
    tempo: ["swimTempo", [4, 75, 15], [4, 100, 15], [4, 150, 20], [4, 200, 20], [4, 250, 25], [4, 300, 30], [4, 400, 30]],
    threshold: ["swimThreshold", [6, 50, 15], [6, 100, 20], [8, 100, 15], [10, 100, 15], [8, 150, 20], [6, 200, 20], [5, 300, 30]],
    highIntensity: ["swimSpeed", [12, 25, 20], [8, 50, 30], [10, 50, 30], [12, 50, 25], [8, 75, 30], [8, 100, 40], [10, 100, 30]],
    racePace: ["swimRacePace", [4, 75, 15], [4, 100, 15], [4, 150, 15], [4, 200, 20], [4, 250, 20], [3, 400, 30], [3, 500, 30]],
    rehearsal: ["swimRehearsal", [3, 100, 15], [3, 200, 20], [3, 300, 20], [3, 400, 30], [3, 500, 30], [3, 600, 30], [3, 800, 30]],
    longTempo: ["swimLongTempo", [2, 300, 30], [2, 400, 30], [2, 500, 30], [2, 600, 30], [2, 800, 30], [2, 1000, 30], [2, 1500, 30]],
    sharpener: ["swimSharpener", [4, 50, 20], [4, 75, 20], [4, 100, 20], [4, 150, 20]],
    opener: ["swimOpeners", [4, 25, 30]],
    test: ["swimTest", [1, 400, 300]],
  },

  kmInAnHour: 2.9,
  events: [
    { km: 0.75, demands: { swim: { week: [55, 160, 320], long: [25, 45], programme: SHORT_RACE } } },
    { km: 1.5, demands: { swim: { week: [80, 210, 360], long: [35, 65], programme: SHORT_RACE } } },
    { km: 3.8, demands: { swim: { week: [140, 260, 420], long: [60, 85], programme: OPEN_WATER } } },
    { km: 10, demands: { swim: { week: [230, 380, 540], long: [105, 145], programme: STEADY_RACE } } },
    { km: 20, demands: { swim: { week: [330, 480, 660], long: [150, 180], programme: STEADY_RACE } } },
  ],
};
