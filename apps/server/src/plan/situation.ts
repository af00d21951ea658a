import { setImmediate as letOthersRun } from "node:timers/promises";

import {
  addDays,
  type Athlete,
  type Availability,
  type FormDay,
  goalToAimAt,
  type IsoDate,
  LINK_REACH_DAYS,
  type PlanGoal,
  RECENT_DAYS,
  type TrainingDone,
} from "@tlp/core";

import { withoutOverlaps } from "../availability/overlaps";
import { readAvailability } from "../availability/queries";
import { readTraining } from "../completed/training";
import type { Queryable } from "../database";
import { readForm } from "../form/queries";
import { planGoalsSince } from "../goals/queries";
import { findPlan, type StoredPlan } from "../planned/queries";
import { athleteFrom, findProfile, localDateFor } from "../profile/queries";
import type { ProfileRow } from "../profile/tables";
import { withTargetsFor } from "./targets";

/** All that a plan is read against, and that a new one rests on. */
export interface Situation {
  profile: ProfileRow;
  athlete: Athlete;
  today: IsoDate;
  /** Recent ones too, since a race is recovered from. */
  goals: PlanGoal[];
  /** The one to aim at first, if any lies ahead. */
  goal: PlanGoal | undefined;
  availability: Availability;
  training: TrainingDone[];
  form: FormDay;
  /** With the coming workouts in the athlete's present targets. */
  current: StoredPlan | undefined;
  /** Whether those targets are yet to be stored. */
  isRetargeted: boolean;
}

export function readTrainingFor(
  db: Queryable,
  { profile, today, current }: Pick<Situation, "profile" | "today" | "current">,
): Promise<TrainingDone[]> {
  const recent = addDays(today, -RECENT_DAYS);
  const planned = addDays(current?.document.built.firstOn ?? today, -LINK_REACH_DAYS);
  return readTraining(db, profile, { from: planned < recent ? planned : recent, to: today });
}

export async function readSituation(db: Queryable, profile: ProfileRow, now: Date): Promise<Situation> {
  const { userId } = profile;
  const today = localDateFor(profile, now);
  const since = addDays(today, -RECENT_DAYS);
  const stored = await findPlan(db, userId);
  const goals = await planGoalsSince(db, userId, since);
  const { weekdays, exceptions } = await readAvailability(db, userId);
  const training = await readTrainingFor(db, { profile, today, current: stored });
  const [form] = await readForm(db, userId, profile, { from: today, to: today });

  // The embedded database works on this thread, and gives nobody a turn by itself.
  await letOthersRun();
  const athlete = athleteFrom(profile);
  const current = stored && {
    ...stored,
    document: withTargetsFor(stored.document, { athlete, today, training }),
  };
  const until = goals.at(-1)?.eventDate ?? today;
  return {
    profile,
    athlete,
    today,
    goals,
    goal: goalToAimAt(goals, today),
    availability: {
      weekdays,
      exceptions: withoutOverlaps(exceptions.filter(({ start, end }) => end >= since && start <= until)),
    },
    training,
    form: form!,
    current,
    isRetargeted: current?.document !== stored?.document,
  };
}

export async function findSituation(
  db: Queryable,
  userId: string,
  now: Date,
): Promise<Situation | undefined> {
  const profile = await findProfile(db, userId);
  return profile && readSituation(db, profile, now);
}
