import { describe, expect, it } from "vitest";

import { sportsAllowedOn } from "../../athlete/available-minutes";
import { mondayOf } from "../../calendar";
import { formOf } from "../../form/model";
import { minutesOf, objectionsTo, sumOf } from "..";
import { breaches, type Chosen, sampleSeasons, type Season } from "./seasons";

const seasons = sampleSeasons(300);
const always = () => true;
const isRun = ({ running }: { running: number }) => running > 0;
const mean = (values: number[]) => sumOf(values, (value) => value) / values.length;

type Done = ReturnType<Season["week"]>[number];

function pastOf({ day }: Chosen, season: Season, amount: (workout: Done) => number) {
  const weeks = Array.from({ length: 13 }, (_, back) => sumOf(season.week(day, back), amount));
  const best = Math.max(...weeks.slice(3).map((_, back) => mean(weeks.slice(back + 1, back + 4))));
  return { now: weeks[0]!, last: weeks[1]!, usual: mean(weeks.slice(1, 5)), best };
}

const growsSlowly =
  (amount: (workout: Done) => number, step: number, least: number) => (workout: Chosen, season: Season) => {
    const { now, last, usual, best } = pastOf(workout, season, amount);
    return (
      now <=
      1e-6 +
        Math.max(least, usual + step, (4 / 3) * usual, Math.min(best, Math.max(best / 2, last + best / 4)))
    );
  };

describe("whatever the athlete has done, moved or edited, the planner's own workouts", () => {
  it("grow weekly running by at most a third or 30 minutes", () => {
    expect(
      breaches(
        seasons,
        isRun,
        growsSlowly(({ running }) => running, 30, 60),
      ),
    ).toEqual([]);
  });

  it("grow weekly training by at most a third or 150 minutes", () => {
    expect(
      breaches(
        seasons,
        always,
        growsSlowly(({ durationMin }) => durationMin, 150, 150),
      ),
    ).toEqual([]);
  });

  it("add runs one at a time", () => {
    const holds = (workout: Chosen, season: Season) => {
      const { now, usual, best } = pastOf(workout, season, (other) => Number(isRun(other)));
      return now <= Math.max(3, usual + 1, Math.round(best));
    };
    expect(breaches(seasons, isRun, holds)).toEqual([]);
  });

  it.each([
    ["run", 20, 1.1, 5],
    ["swim", 30, 1.1, 10],
    ["xcski", 50, 1.12, 15],
    ["bike", 60, 1.12, 20],
    ["mtb", 60, 1.12, 20],
  ])("grow the longest %s from training, never from a race", (sport, first, ratio, step) => {
    const holds = ({ day, inSport }: Chosen, { training }: Season) => {
      const longest = (days: number) =>
        Math.max(
          0,
          ...training(mondayOf(day) - days, mondayOf(day) - 1).map((other) =>
            other.sport === sport ? other.inSport : 0,
          ),
        );
      return inSport <= 2.5 + Math.max(first, ratio * longest(28), longest(28) + step, 0.6 * longest(84));
    };
    expect(breaches(seasons, (workout) => workout.sport === sport && workout.inSport > first, holds)).toEqual(
      [],
    );
  });

  it("keep a new runner easy, and off two days in a row", () => {
    const isNew = (workout: Chosen, season: Season) =>
      isRun(workout) && pastOf(workout, season, ({ running }) => running).best < 75;
    expect(
      breaches(
        seasons,
        isNew,
        ({ hard, day }, { between }) => !hard && between(day - 1, day + 1).filter(isRun).length === 1,
      ),
    ).toEqual([]);
  });

  it("keep hard days on land apart", () => {
    const isHardOnLand = ({ hard, sport }: Done) => hard && sport !== "swim";
    expect(
      breaches(
        seasons,
        isHardOnLand,
        ({ day }, { between }) => between(day - 1, day + 1).filter(isHardOnLand).length === 1,
      ),
    ).toEqual([]);
  });

  it("put no hard run beside a run of 90 minutes", () => {
    const beside = ({ day }: Chosen, { between }: Season) =>
      between(day - 1, day + 1).filter((other) => other.day !== day && isRun(other));
    expect(
      breaches(
        seasons,
        (run) => run.hard && isRun(run),
        (run, season) => beside(run, season).every(({ running }) => running < 90),
      ),
    ).toEqual([]);
    expect(
      breaches(
        seasons,
        ({ running }) => running >= 90,
        (run, season) => beside(run, season).every(({ hard }) => !hard),
      ),
    ).toEqual([]);
  });

  it("are never hard on a morning with form below −25", () => {
    const isTired = ({ day }: Chosen, { morningOf }: Season) => formOf(morningOf(day)) < -25;
    expect(breaches(seasons, isTired, ({ hard }) => !hard)).toEqual([]);
  });

  it("never take form to −30", () => {
    expect(breaches(seasons, always, ({ day }, { morningOf }) => formOf(morningOf(day + 1)) > -30)).toEqual(
      [],
    );
  });

  it("stay off ill days, and are easy and at most 45 minutes for three days after", () => {
    const wasIll = ({ day }: Chosen, { isCovered }: Season) =>
      [0, 1, 2, 3].some((ago) => isCovered("illness", day - ago));
    const holds = ({ day, hard }: Chosen, { training, isCovered }: Season) =>
      !isCovered("illness", day) && !hard && minutesOf(training(day, day)) <= 45;
    expect(breaches(seasons, wasIll, holds)).toEqual([]);
  });

  it("keep to the sports that an injury leaves", () => {
    const holds = ({ date, written }: Chosen, { request }: Season) =>
      sportsAllowedOn({ weekdays: [], exceptions: request.exceptions }, date).includes(written.sport);
    expect(breaches(seasons, ({ day }, { isCovered }) => isCovered("injury", day), holds)).toEqual([]);
  });

  it("are easy and short for seven days after ten without the sport", () => {
    const own = ({ sport }: Chosen, workouts: Done[]) =>
      workouts.filter((other) => other.sport === sport && other.inSport > 0);
    const isJustBack = (workout: Chosen, { training }: Season) =>
      workout.inSport > 0 &&
      own(workout, training(workout.day - 6, workout.day)).some(
        ({ day }) => own(workout, training(day - 10, day - 1)).length === 0,
      );
    const holds = (workout: Chosen, { training }: Season) =>
      !workout.hard &&
      workout.inSport <=
        Math.max(
          60,
          ...own(workout, training(workout.day - 84, workout.day - 7)).map(({ inSport }) => 0.55 * inSport),
        );
    expect(breaches(seasons, isJustBack, holds)).toEqual([]);
  });

  it.each([
    [0, 0, 2],
    [75, 2, 6],
    [180, 4, 14],
    [480, 7, 21],
  ])(
    "leave a race of %i minutes %i days without running and %i with nothing hard",
    (minutes, noRunning, easy) => {
      const racesWithin = (days: number, { day }: Chosen, { races }: Season) =>
        races.filter((race) => race.durationMin >= minutes && race.day <= day && day - race.day <= days);
      const holds = (workout: Chosen, season: Season) =>
        !workout.hard &&
        !(
          isRun(workout) &&
          racesWithin(noRunning, workout, season).some(
            ({ sport }) => sport === "run" || sport === "triathlon",
          )
        );
      expect(
        breaches(seasons, (workout, season) => racesWithin(easy, workout, season).length, holds),
      ).toEqual([]);
    },
  );

  it("ease into a race on any weekday", () => {
    const isBefore =
      (days: number, minutes: number) =>
      ({ day }: Chosen, { races }: Season) =>
        races.some((race) => race.durationMin >= minutes && race.day > day && race.day - day <= days);
    expect(breaches(seasons, isBefore(1, 0), ({ hard }) => !hard)).toEqual([]);
    expect(breaches(seasons, isBefore(4, 75), ({ running }) => running < 90)).toEqual([]);
  });

  it("raise no objection when the rules are asked about them afterwards", () => {
    const holds = ({ written }: Chosen, { request, plan }: Season) =>
      objectionsTo(written, { ...request, planned: plan.workouts.filter((other) => other !== written) })
        .length === 0;
    expect(breaches(seasons.slice(0, 60), always, holds)).toEqual([]);
  });
});
