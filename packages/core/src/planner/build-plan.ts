import { dateOf, type Day, dayOf, mondaysOf } from "../calendar";
import type { Phase } from "../vocabulary";
import { outlooksOf } from "./explain/outlooks";
import { reasonsFor, type Told } from "./explain/reasons";
import { summariseWeeks } from "./explain/week-summaries";
import { entryOf } from "./history/logbook";
import { type PlannedWeek, planTaper, planWeek } from "./plan-stretch";
import { seasonOf } from "./season/season";
import { outlineWeek, type WeekOutline } from "./season/weeks";
import type { Trial } from "./sizing/make-safe";
import type { PlanRequest, PlanResult } from "./types";
import { asTraining } from "./workout-facts";

/**
 * Plans every day from today to the last goal: week by week up to each taper, each week from what the ones before
 * it hold, and then the taper as a whole. The explanations come last, from the finished plan. Pure and deterministic.
 */
export function buildPlan(request: PlanRequest): PlanResult {
  const season = seasonOf(request);
  const { today, logbook, ailments } = season;
  const races = season.races.filter(({ day }) => day >= today).map(({ workout }) => workout);
  const told = races.map((race): Told => ({
    content: race,
    phase: race.phase,
    entry: entryOf(asTraining(race)),
  }));
  const enter = ({ written }: Trial, phase: Phase): void => {
    for (const { entry, content } of written) {
      logbook.add(entry);
      told.push({ content, phase, entry });
    }
  };

  const lightWeeks = season.basis.lightWeeks.map(dayOf);
  const planned = new Map<Day, PlannedWeek>();
  for (const block of season.blocks) {
    const { start, taperStart, race } = block;
    const outline = (monday: Day): WeekOutline =>
      outlineWeek(block, monday, lightWeeks.at(-1) ?? -Infinity, season.age);
    const firstDay = Math.max(start, today);
    for (const monday of firstDay < taperStart ? mondaysOf(firstDay, taperStart - 1) : []) {
      const week = planWeek(outline(monday), season);
      enter(week, week.outline.phase);
      planned.set(monday, week);
      if (week.isLight) lightWeeks.push(monday);
    }
    enter(planTaper(mondaysOf(Math.max(start, taperStart), race.day).map(outline), season), "taper");
  }

  told.sort((a, b) => a.entry.day - b.entry.day);
  const workouts = told.map(({ content, phase, entry }) =>
    Object.assign({ date: dateOf(entry.day), phase, reason: "" }, content),
  );
  const weeks = summariseWeeks(workouts, planned, season);
  reasonsFor(told, { logbook, ailments, weeks }).forEach((reason, index) => {
    if (reason) workouts[index]!.reason = reason;
  });
  const outlooks = outlooksOf(season);
  const { goalId, readiness, formLimit } = outlooks.find(
    (outlook) => outlook.goalId === season.blocks[0]!.race.goal.id,
  )!;
  return {
    goalId,
    workouts,
    weeks,
    outlooks,
    readiness,
    ...(formLimit && { raceFormLimit: formLimit }),
    basis: { ...season.basis, lightWeeks: lightWeeks.map(dateOf) },
  };
}
