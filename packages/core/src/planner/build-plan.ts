import { dateOf, type Day } from "../calendar";
import type { Phase } from "../vocabulary";
import { outlooksOf } from "./explain/outlooks";
import { withReasons } from "./explain/reasons";
import { summariseWeeks } from "./explain/week-summaries";
import { type PlannedWeek, planTaper, planWeek } from "./plan-stretch";
import type { Workout } from "./schemas";
import { seasonOf } from "./season/season";
import { outlineWeeks } from "./season/weeks";
import type { Trial } from "./sizing/make-safe";
import type { PlanRequest, PlanResult } from "./types";

/**
 * Plans every day from today to the last goal: week by week up to each taper, each week from what the ones before
 * it hold, and then the taper as a whole. The explanations come last, from the finished plan. Pure and deterministic.
 */
export function buildPlan(request: PlanRequest): PlanResult {
  const season = seasonOf(request);
  const { today, logbook } = season;
  const unexplained = season.races.filter(({ day }) => day >= today).map(({ workout }) => workout);
  const enter = ({ written }: Trial, phase: Phase): void => {
    for (const { entry, content } of written) {
      logbook.add(entry);
      unexplained.push({ date: dateOf(entry.day), phase, reason: "", ...content } satisfies Workout);
    }
  };

  const outlines = season.blocks.map((block) => outlineWeeks(block, season.age));
  const planned = new Map<Day, PlannedWeek>();
  for (const [index, { start, taperStart }] of season.blocks.entries()) {
    for (const week of outlines[index]!) {
      if (week.monday + 6 < today || Math.max(week.monday, start, today) >= taperStart) continue;
      planned.set(week.monday, planWeek(week, season));
      enter(planned.get(week.monday)!, week.phase);
    }
    enter(
      planTaper(
        outlines[index]!.filter(({ monday }) => monday + 6 >= taperStart),
        season,
      ),
      "taper",
    );
  }

  unexplained.sort((a, b) => Number(a.date > b.date) - Number(a.date < b.date));
  const weeks = summariseWeeks(unexplained, outlines.flat(), planned, season);
  const outlooks = outlooksOf(season);
  const { goalId, readiness, formLimit } = outlooks.find(
    (outlook) => outlook.goalId === season.blocks[0]!.race.goal.id,
  )!;
  return {
    goalId,
    workouts: withReasons(unexplained, { ...request, weeks }),
    weeks,
    outlooks,
    readiness,
    ...(formLimit && { raceFormLimit: formLimit }),
    basis: season.basis,
  };
}
