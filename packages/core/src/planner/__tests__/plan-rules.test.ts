import { describe, expect, it } from "vitest";

import { availableMinutesOn, sportsAllowedOn } from "../../athlete/available-minutes";
import { dayOf, weekdayOf } from "../../calendar";
import { advanceForm, formOf } from "../../form/model";
import { loadOf } from "../../load/measures";
import { disciplinesOf } from "../../vocabulary";
import { buildPlan, minutesOf, planWording, restateWorkout, sumOf, type WeekLimit, workoutSchema } from "..";
import { livedFor } from "./requests";
import { breaches, type Chosen, sampleSeasons, type Season } from "./seasons";

const seasons = sampleSeasons(240);
const firstPlans = seasons.slice(0, 120);
const always = () => true;
const offerOf = ({ request }: Season) => ({ weekdays: request.availability, exceptions: request.exceptions });
const days = (from: number, to: number) => Array.from({ length: to - from + 1 }, (_, index) => from + index);

const wholeWeeks = firstPlans.flatMap((season, index) =>
  season.plan.weeks
    .map((week) => ({
      ...week,
      monday: dayOf(week.start),
      season,
      name: `season ${index}, week of ${week.start}`,
    }))
    .filter(({ monday, phase }) => monday >= season.today && phase !== "taper" && phase !== "race"),
);
type WholeWeek = (typeof wholeWeeks)[number];
const namesOf = (weeks: { name: string }[]) => weeks.map(({ name }) => name);

describe("every plan", () => {
  it("runs from today through every goal, each on its date", () => {
    for (const { request, plan } of seasons) {
      const ahead = request.goals.filter(({ eventDate }) => eventDate >= request.today);
      const dates = plan.workouts.map(({ date }) => date);
      expect(dates).toEqual(dates.filter((date) => date >= request.today).sort());
      expect(
        plan.workouts.filter(({ goalId }) => goalId).map(({ date, goalId }) => `${date} ${goalId}`),
      ).toEqual(ahead.map(({ eventDate, id }) => `${eventDate} ${id}`).sort());
      expect(plan.workouts.at(-1)!.kind).toBe("race");
      expect(plan.outlooks).toHaveLength(ahead.length);
    }
  });

  it("keeps to the athlete's minutes, sports and rest day", () => {
    const holds = ({ date, day, written: { sport } }: Chosen, season: Season) => {
      const { goals, athlete, exceptions } = season.request;
      const own = [...goals.flatMap((goal) => disciplinesOf(goal.sport)), ...(athlete.crossTraining ?? [])];
      const isOpened = exceptions.some(
        ({ start, end, maxMinutes }) => start <= date && date <= end && maxMinutes,
      );
      return (
        minutesOf(season.between(day, day)) <= availableMinutesOn(offerOf(season), date) &&
        sportsAllowedOn(offerOf(season), date).includes(sport) &&
        own.includes(sport) &&
        (weekdayOf(day) !== athlete.restDay || isOpened)
      );
    };
    expect(breaches(seasons, always, holds)).toEqual([]);
  });

  it("keeps to the days a week, with a rest day in each", () => {
    const holds = ({ day }: Chosen, { week, request }: Season) =>
      new Set(week(day).map(({ date }) => date)).size <= Math.min(6, request.athlete.daysPerWeek ?? 6);
    expect(breaches(seasons, always, holds)).toEqual([]);
  });

  it("adds nothing to a settled day or a race day", () => {
    const holds = ({ date }: Chosen, { request, races }: Season) =>
      ![...(request.settled ?? []), ...races].some((other) => other.date === date);
    expect(breaches(seasons, always, holds)).toEqual([]);
  });

  it("writes workouts that add up, earn their load, and stay under the maximum heart rate", () => {
    const holds = ({ written }: Chosen, { request: { athlete } }: Season) => {
      const { intervals, durationMin, targetLoad, guidance } = written;
      const seconds = sumOf(intervals, ({ durationSec }) => durationSec);
      const intensity =
        sumOf(intervals, (step) => (step.durationSec * (step.zoneLow + step.zoneHigh)) / 2) / seconds;
      return (
        workoutSchema.safeParse(written).success &&
        written.template in planWording.template &&
        durationMin % 5 === 0 &&
        durationMin >= 15 &&
        (written.template !== "runWalk" || intervals.some(({ walk }) => !walk)) &&
        intervals.every(({ durationSec }) => durationSec > 0) &&
        seconds + sumOf(intervals, ({ restSec = 0 }) => restSec) === 60 * durationMin &&
        Math.abs(loadOf(seconds, intensity) - targetLoad) <= 0.501 &&
        (guidance !== "hr" ||
          intervals.every(({ zoneHigh }) => zoneHigh * athlete.thresholdHr <= athlete.maxHr))
      );
    };
    expect(breaches(seasons, always, holds)).toEqual([]);
  });

  it("is left as it is when restated for the same athlete", () => {
    for (const { plan, request } of seasons.slice(0, 60))
      expect(plan.workouts.map((workout) => restateWorkout(workout, request.athlete))).toEqual(plan.workouts);
  });

  it("does not change when it is followed and recalculated", () => {
    const changed = firstPlans.flatMap(({ request, plan, today }, index) => {
      const length = dayOf(plan.workouts.at(-1)!.date) - today;
      return [0, 1 + (index % 9), (7 * index) % length, length - 1 - (index % 12)].flatMap((lived) => {
        const later = livedFor(lived, request, plan);
        const isSame =
          JSON.stringify(buildPlan(later).workouts) ===
          JSON.stringify(plan.workouts.filter(({ date }) => date >= later.today));
        return isSame ? [] : `season ${index} after ${lived} days`;
      });
    });
    expect(changed).toEqual([]);
  });
});

describe("weeks", () => {
  it("gain 3 to 8, or name a limit", () => {
    const wrong = wholeWeeks.filter(({ monday, gain, limit, season }) => {
      const real = season.morningOf(monday + 7).fitness - season.morningOf(monday).fitness;
      const hasRace = season.races.some(({ day }) => day >= monday && day <= monday + 6);
      return Math.abs(real - gain) > 1e-6 || (real > 8 && !hasRace) || real < 3 !== !!limit;
    });
    expect(namesOf(wrong)).toEqual([]);
  });

  /** The same week, had the athlete followed the plan up to it and then changed one thing. */
  const weekWith = ({ monday, season: { request, plan, today } }: WholeWeek, change: object) =>
    buildPlan({ ...livedFor(monday - today, request, plan), ...change }).weeks[0]!;
  const withAllTheTime = (week: WholeWeek) =>
    weekWith(week, {
      availability: days(0, 6).map((weekday) => ({ weekday, maxMinutes: 600 })),
      exceptions: week.season.request.exceptions.filter(({ reason }) => reason === "illness"),
      athlete: { ...week.season.request.athlete, daysPerWeek: null, restDay: null },
    });
  const withUsualDays = (week: WholeWeek) =>
    weekWith(week, {
      exceptions: week.season.request.exceptions.filter(
        ({ reason }) => reason === "illness" || reason === "injury",
      ),
    });
  const totalOf = ({ minutes }: Pick<WholeWeek, "minutes">) =>
    sumOf(Object.values(minutes), (value) => value);

  const IS_TRUE: Record<WeekLimit, (week: WholeWeek) => unknown> = {
    time: (week) => totalOf(withAllTheTime(week)) > totalOf(week) || withAllTheTime(week).limit === "form",
    growth: (week) => totalOf(week) > 0 && totalOf(withUsualDays(week)) <= 1.15 * totalOf(week) + 10,
    ceiling: (week) =>
      (week.season.request.athlete.crossTraining?.length ?? 0) > 0 ||
      totalOf(withAllTheTime(week)) <= 1.05 * totalOf(week) + 60,
    form: ({ monday, season }) =>
      days(monday + 1, monday + 7).some((day) => formOf(season.morningOf(day)) <= -22),
    recovery: ({ recovery }) => recovery,
    illness: ({ monday, season }) =>
      days(monday - 21, monday + 6).some(
        (day) => season.isCovered("illness", day) || season.isCovered("injury", day),
      ),
    race: ({ monday, season }) => season.races.some(({ day }) => day >= monday - 21 && day <= monday + 23),
  };

  it.each(["time", "growth", "ceiling", "recovery", "illness", "race"] as const)(
    "name %s only where it bound them",
    (limit) => {
      const named = wholeWeeks.filter((week) => week.limit === limit);
      const tried = named.filter((_, index) => index % Math.ceil(named.length / 80) === 0);
      expect(tried.length).toBeGreaterThan(10);
      expect(namesOf(tried.filter((week) => !IS_TRUE[limit](week)))).toEqual([]);
    },
  );

  it("that a trip or work has cut short are not put down to growth", () => {
    const touched = wholeWeeks.filter(
      ({ limit, monday, season }) =>
        limit === "growth" &&
        season.request.exceptions.some(
          ({ start, end }) => dayOf(start) <= monday + 6 && dayOf(end) >= monday,
        ),
    );
    expect(touched.length).toBeGreaterThan(10);
    expect(namesOf(touched.filter((week) => !IS_TRUE.growth(week)))).toEqual([]);
  });

  it("that are marked for recovery are lighter than the last loading week, with nothing hard", () => {
    const marked = wholeWeeks.filter(({ limit }) => limit === "recovery");
    const wrong = marked.filter(({ monday, season }) => {
      const minutes = (back: number) => sumOf(season.week(monday, back), ({ inSport }) => inSport);
      return (
        season.week(monday).some(({ hard }) => hard) ||
        (minutes(0) > 60 && minutes(0) > 0.85 * Math.max(minutes(1), minutes(2)))
      );
    });
    expect(namesOf(wrong)).toEqual([]);
  });
});

it("race form is +5 to +25 at each peak, or the plan says truly why not", () => {
  for (const { plan, morningOf } of seasons) {
    for (const { date, formLimit, form } of plan.outlooks.filter(({ role }) => role === "peak")) {
      const morning = morningOf(dayOf(date));
      const forms = [formOf(morning), formOf(advanceForm(morning, 0))];
      expect(form).toBeCloseTo(forms[0]!);
      expect(
        Math.min(...forms) < 5 ? ["fitness"] : Math.max(...forms) > 25 ? ["time", "illness"] : [undefined],
      ).toContain(formLimit);
    }
  }
});

describe("a workout's reason is true of it", () => {
  const has = (season: Season, day: number, kind: string) =>
    season.between(day, day).some(({ written }) => written?.kind === kind);
  const CLAIMS: Partial<
    Record<keyof typeof planWording.reason, (workout: Chosen, season: Season) => unknown>
  > = {
    beforeLongDay: ({ day, hard, durationMin }, season) =>
      has(season, day + 1, "long") && !hard && durationMin <= 60,
    afterHardDay: ({ day, hard }, season) =>
      !hard &&
      (minutesOf(season.between(day - 1, day - 1)) >= 100 ||
        season.between(day - 1, day - 1).some((eve) => eve.hard)),
    hardDay: ({ day, hard }, { between }) =>
      hard && between(day - 1, day + 1).every((other) => other.day === day || !other.hard),
    longDay: ({ day, sport, inSport }, { week }) =>
      week(day).every((other) => other.sport !== sport || other.inSport <= inSport),
    brick: ({ day }, { between }) => between(day, day)[0]!.sport === "bike",
    opener: ({ day }, season) => has(season, day + 1, "race"),
    beforeRace: ({ day, hard }, { races }) =>
      !hard && races.some((race) => race.day > day && race.day - day <= 6),
    afterRace: ({ day, hard }, { races }) =>
      !hard && races.some((race) => race.day < day && day - race.day <= 21),
    taper: ({ day }, { races }) => races.some((race) => race.day > day && race.day - day <= 10),
    afterIllness: ({ day }, { isCovered }) =>
      days(day - 10, day - 1).some((before) => isCovered("illness", before)),
    injury: ({ day }, { isCovered }) => isCovered("injury", day),
    walk: ({ running, sport }) => sport === "run" && running === 0,
  };
  it.each(Object.entries(CLAIMS))("%s", (reason, claim) => {
    expect(breaches(seasons, ({ written }) => written.reason === reason, claim)).toEqual([]);
  });
});
