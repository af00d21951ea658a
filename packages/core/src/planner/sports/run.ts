import { LONG_RACE, SHORT_RACE, STEADY_RACE } from "./programmes";
import { FILL, type Programme, type RaceProfile, type SportProfile } from "./types";

const HALF_MARATHON: Programme = { ...STEADY_RACE, longWork: "fastFinish" };
const MARATHON: Programme = { ...STEADY_RACE, secondLong: "mediumLong", easesEarly: true };
const ULTRA: Programme = {
  ...LONG_RACE,
  base: ["tempo", "threshold"],
  longWork: undefined,
  oneHardDay: true,
  secondLong: "backToBack",
};

// prettier-ignore
export const RUN: SportProfile & RaceProfile = {
  beginnerBelow: 75,
  week: { first: 40, step: 15 },
  long: { first: 20, step: 5, ratio: 1.1, usual: 130, most: 300 },
  session: { least: 20, usual: 55, most: 85 },
  timeScale: 1,
  cadence: { easy: [160, 174], hard: [170, 184] },
  workouts: {
    recovery: ["runRecovery"],
    endurance: ["runEasy"],
    long: ["runLong"],
    mediumLong: ["runMediumLong"],
    backToBack: ["runBackToBack"],
    brick: ["brickRun"],
    walk: ["walk"],
    firstSteps: ["runWalk", [FILL, 60, 60], [FILL, 120, 60], [FILL, 180, 60], [FILL, 240, 60], [FILL, 360, 60], [FILL, 540, 60], [FILL, 840, 60]],
    longHike: ["runLongHike", [FILL, 1620, 180]],
    strides: ["runStrides", [4, 20, 70], [6, 20, 70]],
    tempo: ["runTempo", [3, 180, 120], [3, 300, 120], [3, 360, 120], [2, 600, 180], [3, 480, 120], [2, 900, 180], [3, 720, 180]],
    threshold: ["runCruise", [4, 120, 60], [4, 180, 60], [4, 240, 60], [4, 300, 60], [4, 360, 90], [3, 540, 120], [3, 600, 120]],
    highIntensity: ["runSpeed", [6, 45, 75], [8, 60, 90], [7, 90, 90], [6, 120, 120], [5, 180, 150], [6, 180, 120], [5, 240, 180]],
    racePace: ["runRacePace", [4, 90, 60], [5, 120, 90], [5, 150, 90], [5, 180, 90], [5, 240, 120], [4, 360, 150], [3, 480, 180]],
    rehearsal: ["runRehearsal", [2, 240, 120], [2, 420, 120], [2, 600, 120], [2, 720, 180], [2, 900, 180], [3, 720, 180], [2, 1200, 240]],
    longTempo: ["runLongTempo", [2, 480, 300], [2, 600, 300], [3, 600, 300]],
    longRacePace: ["runLongRacePace", [2, 480, 300], [2, 600, 300], [2, 780, 300], [2, 900, 300], [2, 1200, 300], [3, 900, 300], [2, 1620, 300]],
    fastFinish: ["runFastFinish", [1, 480, 0], [1, 600, 0], [1, 900, 0], [1, 1200, 0], [1, 1500, 0], [1, 1800, 0], [1, 2100, 0]],
    sharpener: ["runSharpener", [3, 90, 90], [3, 120, 120], [3, 180, 120], [3, 300, 120]],
    opener: ["runOpeners", [3, 30, 60]],
    test: ["runTest", [1, 1200, 0]],
  },

  kmInAnHour: 10,
  onFoot: true,
  events: [
    { km: 5, weekInAll: 200, demands: { run: { week: [60, 125, 280], long: [25, 45], programme: SHORT_RACE } } },
    { km: 10, weekInAll: 360, demands: { run: { week: [110, 195, 330], long: [50, 75], programme: SHORT_RACE } } },
    { km: 21.1, weekInAll: 390, demands: { run: { week: [170, 270, 400], long: [90, 120], programme: HALF_MARATHON } } },
    { km: 42.2, weekInAll: 500, demands: { run: { week: [270, 390, 540], long: [150, 180], programme: MARATHON } } },
    { km: 50, weekInAll: 530, demands: { run: { week: [310, 430, 580], long: [170, 205], programme: ULTRA } } },
    { km: 80, weekInAll: 620, demands: { run: { week: [380, 520, 660], long: [210, 240], programme: ULTRA } } },
    { km: 160, weekInAll: 700, demands: { run: { week: [480, 620, 780], long: [240, 270], programme: ULTRA } } },
  ],
};
