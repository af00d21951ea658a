import type { WorkoutKind } from "../schemas";
import { PROFILES } from "../sports";
import type { Role } from "../sports/types";
import type { Effort } from "./zones";

export interface RoleTraits {
  kind: WorkoutKind;
  /** Of its main set. */
  effort: Effort | "race";
  /** Whether the main set comes at the end, on tired legs. */
  late?: boolean;
  /** Whether its rests are walked, where it is a run. */
  walks?: boolean;
  /** What it becomes when it is cut far short, or lasts under `fromMin`. */
  short?: Role;
  fromMin?: number;
  /** What plays its part in a sport that lacks it. */
  standIn?: Role;
}

/** What each role asks of the athlete, in any sport. */
export const ROLES: Record<Role, RoleTraits> = {
  recovery: { kind: "recovery", effort: "recovery" },
  endurance: { kind: "endurance", effort: "easy" },
  firstSteps: { kind: "endurance", effort: "easy", walks: true },
  walk: { kind: "walk", effort: "recovery", walks: true, standIn: "recovery" },
  strides: { kind: "endurance", effort: "high", late: true, fromMin: 25, short: "endurance" },
  brick: { kind: "brick", effort: "easy" },
  mediumLong: { fromMin: 65, kind: "endurance", effort: "easy", short: "endurance" },
  backToBack: { fromMin: 60, kind: "endurance", effort: "easy", short: "endurance" },
  dryLand: { kind: "endurance", effort: "easy" },
  dryLandLong: { kind: "long", effort: "easy", short: "dryLand", standIn: "long" },
  long: { fromMin: 40, kind: "long", effort: "easy", short: "endurance" },
  longHike: { fromMin: 120, kind: "long", effort: "easy", walks: true, short: "long", standIn: "long" },
  longTempo: { kind: "long", effort: "tempo", late: true, short: "tempo" },
  longRacePace: { kind: "long", effort: "race", late: true, short: "rehearsal", standIn: "longTempo" },
  fastFinish: { kind: "long", effort: "race", late: true, short: "rehearsal", standIn: "longTempo" },
  tempo: { kind: "tempo", effort: "tempo" },
  threshold: { kind: "threshold", effort: "threshold" },
  highIntensity: { kind: "highIntensity", effort: "high" },
  racePace: { kind: "raceSpecific", effort: "race" },
  rehearsal: { kind: "raceSpecific", effort: "race" },
  sharpener: { kind: "raceSpecific", effort: "race" },
  opener: { kind: "preRace", effort: "threshold" },
  test: { kind: "test", effort: "test" },
};

/** The same workout without its hard work. */
export function easyRoleOf(role: Role): Role {
  const { kind, effort } = ROLES[role];
  if (effort === "easy" || effort === "recovery") return role;
  return kind === "long" ? "long" : "endurance";
}

/** A workout that keeps less than this share of its length is another kind of workout. */
const FAR_SHORT = 0.65;

export function roleWhenCut(role: Role, share: number): Role {
  const { short } = ROLES[role];
  return short && share < FAR_SHORT ? roleWhenCut(short, share) : role;
}

const ROLE_OF_TEMPLATE = new Map<string, Role>(
  Object.values(PROFILES).flatMap(({ workouts }) =>
    Object.entries(workouts).map(([role, [template]]) => [template, role as Role] as const),
  ),
);

export const roleOf = ({ template }: { template: string }): Role =>
  ROLE_OF_TEMPLATE.get(template) ?? "endurance";

/** Strides and openers are too brief to count. */
export const isHardRole = (role: Role): boolean =>
  easyRoleOf(role) !== role && role !== "strides" && role !== "opener";
