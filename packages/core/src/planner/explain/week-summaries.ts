import { dateOf, type Day, mondaysOf } from "../../calendar";
import { formOf } from "../../form/model";
import type { Phase } from "../../vocabulary";
import { WEEK } from "../calendar/days";
import type { PlannedWeek } from "../plan-stretch";
import type { SafetyRuleId } from "../rules";
import { recoveryFrom } from "../rules/after-race";
import { LOW_FORM } from "../rules/low-form";
import type { WeekLimit, Workout } from "../schemas";
import type { Block, Season } from "../season/season";
import { WEEKLY_GAIN } from "../season/weeks";
import type { PlanResult } from "../types";
import { minutesBySport } from "../workout-facts";

/** A week on the way back from an illness, an injury or a race is put down to it for so many days. */
const WAY_BACK_DAYS = 21;

/** A week that a taper touches is a taper week, and one that ends a block is a race week. */
function phaseOf(monday: Day, { race, taperStart }: Block, planned: PlannedWeek | undefined): Phase {
  if (monday + 6 >= race.day) return "race";
  return planned && monday + 6 < taperStart ? planned.outline.phase : "taper";
}

/** What really kept the week from gaining more. */
function limitOf(
  monday: Day,
  block: Block,
  planned: PlannedWeek | undefined,
  { ailments, logbook, calendar, today }: Season,
): WeekLimit | undefined {
  const days = WEEK.map((index) => monday + index);
  const wasCutBy = (...rules: SafetyRuleId[]): boolean =>
    !!planned?.cuts.some(({ rule }) => rules.includes(rule));
  const isAiling = (day: Day): boolean =>
    ailments.isIll(day) || block.race.demands.sports.some(({ sport }) => ailments.isInjured(day, sport));

  if (days.some(isAiling) || wasCutBy("illness")) return "illness";
  if (!planned || monday > block.race.peakWeek || wasCutBy("afterRace", "beforeRace")) return "race";
  if (logbook.races.some(({ day }) => days.includes(day))) return "race";
  if (planned.design.isRecovery) return "recovery";
  if (
    wasCutBy("formFloor", "lowForm") &&
    days.some((day) => formOf(logbook.morningOf(day + 1)) <= LOW_FORM + 2)
  )
    return "form";
  // Days that have gone by empty, or that the athlete cleared, are no limit of the plan's.
  const hasLostDay = planned.design.sessions.some(
    ({ day }) => (day < today || calendar.isSettled(day)) && logbook.on(day).length === 0,
  );
  const { heldBy } = planned.design;
  if (hasLostDay || monday < block.start) return undefined;
  if (heldBy === "time") return "time";
  if (heldBy === "wayBack") {
    const lately = Array.from({ length: WAY_BACK_DAYS }, (_, index) => monday - 1 - index);
    return lately.some(isAiling)
      ? "illness"
      : logbook.races.some(({ day }) => lately.includes(day))
        ? "race"
        : "growth";
  }
  return wasCutBy("comeback", "weeklyRunning", "weeklyTraining", "runsAWeek", "newRunner")
    ? "growth"
    : heldBy;
}

/** `workouts` are in date order. The last race's own load is left out of its week's gain. */
export function summariseWeeks(
  workouts: Workout[],
  planned: Map<Day, PlannedWeek>,
  season: Season,
): PlanResult["weeks"] {
  const { logbook, today } = season;
  const lastDay = season.races.at(-1)!.day;

  let next = 0;
  return mondaysOf(today, lastDay).map((monday) => {
    // A week that two blocks share belongs to the one that ends in it.
    const block = season.blocks.find(({ race }) => race.day >= monday)!;
    const first = next;
    for (const sunday = dateOf(monday + 6); next < workouts.length && workouts[next]!.date <= sunday;)
      next += 1;
    const gain =
      logbook.morningOf(Math.min(monday + 7, lastDay)).fitness -
      logbook.morningOf(Math.max(monday, season.start)).fitness;
    const phase = phaseOf(monday, block, planned.get(monday));
    const followsPeak =
      block.after &&
      monday >= block.start &&
      monday + 6 < block.taperStart &&
      monday + 3 <= block.after.day + recoveryFrom(block.after.workout.durationMin).easy;
    const summary: PlanResult["weeks"][number] = {
      start: dateOf(monday),
      phase,
      gain,
      minutes: minutesBySport(workouts.slice(first, next)),
    };
    const limit = gain < WEEKLY_GAIN.low && limitOf(monday, block, planned.get(monday), season);
    if (limit) summary.limit = limit;
    if (planned.get(monday)?.design.isRecovery || followsPeak) summary.recovery = true;
    return summary;
  });
}
