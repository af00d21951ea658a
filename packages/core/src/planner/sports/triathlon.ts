import { LONG_RACE, SHORT_RACE, STEADY_RACE } from "./programmes";
import { OPEN_WATER } from "./swim";
import type { Programme, RaceProfile } from "./types";

/** The long ride holds the race effort, so the long run stays easy. */
const STEADY_RUN: Programme = { ...STEADY_RACE, longWork: undefined };
const LONG_RUN: Programme = { ...LONG_RACE, longWork: undefined };

/** Each week is split 50% bike, 30% run and 20% swim. */
// prettier-ignore
export const TRIATHLON: RaceProfile = {
  kmInAnHour: 19.5,
  onFoot: true,
  events: [
    { km: 25.75, demands: {
      bike: { week: [70, 160, 270], long: [50, 85], programme: SHORT_RACE },
      run: { week: [45, 95, 160], long: [25, 50], programme: SHORT_RACE },
      swim: { week: [30, 65, 110], long: [20, 35], programme: SHORT_RACE },
    } },
    { km: 51.5, demands: {
      bike: { week: [140, 225, 330], long: [100, 150], programme: STEADY_RACE },
      run: { week: [85, 135, 200], long: [55, 70], programme: STEADY_RUN },
      swim: { week: [55, 90, 130], long: [35, 50], programme: OPEN_WATER },
    } },
    { km: 113, demands: {
      bike: { week: [220, 335, 410], long: [180, 210], programme: STEADY_RACE },
      run: { week: [130, 195, 245], long: [90, 105], programme: STEADY_RUN },
      swim: { week: [80, 130, 165], long: [50, 60], programme: OPEN_WATER },
    } },
    { km: 226, demands: {
      bike: { week: [330, 450, 530], long: [270, 320], programme: LONG_RACE },
      run: { week: [190, 270, 320], long: [135, 150], programme: LONG_RUN },
      swim: { week: [115, 180, 210], long: [70, 85], programme: OPEN_WATER },
    } },
  ],
};
