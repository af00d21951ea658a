import { LONG_RACE, SHORT_RACE, STEADY_RACE } from "./programmes";
import type { RaceProfile, SportProfile } from "./types";

// prettier-ignore
export const BIKE: SportProfile & RaceProfile = {
  beginnerBelow: 90,
  week: { first: 140, step: 30 },
  long: { first: 60, step: 20, ratio: 1.12, usual: 240, most: 360 },
  session: { least: 30, usual: 80, most: 160 },
  timeScale: 1.5,
  cadence: { easy: [82, 94], hard: [88, 102] },
  workouts: {
    recovery: ["bikeRecovery"],
    endurance: ["bikeEndurance"],
    long: ["bikeLong"],
    tempo: ["bikeTempo", [3, 180, 120], [3, 360, 180], [3, 480, 180], [3, 600, 180], [2, 1200, 300], [3, 900, 300], [3, 1200, 300]],
    threshold: ["bikeThreshold", [4, 120, 90], [4, 240, 120], [4, 300, 150], [4, 360, 180], [3, 600, 240], [3, 720, 240], [2, 1200, 300]],
    highIntensity: ["bikePower", [6, 60, 90], [6, 90, 120], [6, 120, 120], [5, 180, 180], [6, 180, 180], [5, 240, 240], [5, 300, 240]],
    racePace: ["bikeRacePace", [3, 150, 90], [3, 300, 120], [3, 360, 180], [3, 480, 180], [3, 600, 180], [2, 900, 240], [3, 780, 240]],
    rehearsal: ["bikeRehearsal", [2, 240, 120], [2, 540, 180], [2, 720, 180], [2, 900, 300], [2, 1200, 300], [2, 1500, 300], [3, 1200, 300]],
    longTempo: ["bikeLongTempo", [2, 480, 300], [2, 600, 300], [2, 900, 600], [3, 720, 600], [3, 900, 600], [3, 1200, 600], [3, 1500, 600]],
    longRacePace: ["bikeLongRacePace", [2, 480, 300], [2, 600, 300], [2, 780, 300], [2, 900, 300], [2, 1200, 300], [3, 1080, 300], [3, 1440, 300]],
    sharpener: ["bikeSharpener", [3, 90, 90], [3, 180, 120], [3, 240, 180], [3, 360, 180]],
    opener: ["bikeOpeners", [3, 60, 90]],
    test: ["bikeTest", [1, 1200, 0]],
  },

  kmInAnHour: 29,
  events: [
    { km: 20, demands: { bike: { week: [120, 270, 480], long: [50, 90], programme: SHORT_RACE } } },
    { km: 40, demands: { bike: { week: [160, 340, 540], long: [75, 120], programme: SHORT_RACE } } },
    { km: 100, demands: { bike: { week: [290, 460, 660], long: [165, 210], programme: STEADY_RACE } } },
    { km: 160, demands: { bike: { week: [390, 580, 780], long: [240, 290], programme: LONG_RACE } } },
    { km: 300, demands: { bike: { week: [500, 700, 900], long: [300, 360], programme: LONG_RACE } } },
  ],
};
