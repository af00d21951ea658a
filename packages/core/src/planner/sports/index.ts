import type { Sport } from "../../vocabulary";
import type { Discipline } from "../types";
import { BIKE } from "./bike";
import { MTB } from "./mtb";
import { RUN } from "./run";
import { SWIM } from "./swim";
import { TRIATHLON } from "./triathlon";
import type { RaceProfile, SportProfile } from "./types";
import { XCSKI } from "./xcski";

const SINGLE_SPORTS = { run: RUN, bike: BIKE, mtb: MTB, swim: SWIM, xcski: XCSKI };

export const PROFILES: Record<Discipline, SportProfile> = SINGLE_SPORTS;
export const RACES: Record<Sport, RaceProfile> = { ...SINGLE_SPORTS, triathlon: TRIATHLON };
export const DISCIPLINES = Object.keys(PROFILES) as Discipline[];
