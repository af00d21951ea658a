import { describe, expect, it } from "vitest";

import { type CompletedWorkout, type PlannedWorkout, trainingOf, workoutsOf } from "../..";
import {
  live,
  markedDone,
  minutesOf,
  onWatch,
  planned,
  recorded,
  settingWith,
  THRESHOLDS,
  typed,
} from "./diary";

const run = planned(40);
const withRun = settingWith([run]);
const linksOf = (workouts: CompletedWorkout[]) => workouts.map(({ plannedId }) => plannedId);
const under = (workouts: CompletedWorkout[], ...plan: PlannedWorkout[]) =>
  workoutsOf(
    workouts.flatMap(({ records }) => records),
    settingWith(plan),
  );

describe("a planned workout is completed", () => {
  it("by the nearest in length, and both count", () => {
    const ride = planned(55, { sport: "bike" });
    const rides = [recorded("08:00", 8, { sport: "bike" }), recorded("17:00", 55, { sport: "mtb" })];
    expect(linksOf(live(rides, settingWith([ride])))).toEqual([null, ride.id]);
    expect(linksOf(live([recorded("07:00", 20), recorded("17:00", 45)], withRun))).toEqual([null, run.id]);
  });

  it.each([0.05, 10])("not by %d minutes of 40, even when started from it", (minutes) => {
    expect(linksOf(live([onWatch("07:00", minutes, { plannedId: run.id })], withRun))).toEqual([null]);
  });

  it("first by one that was started from it, and by the next when that is deleted", () => {
    const [started, other] = [onWatch("07:00", 20, { plannedId: run.id }), recorded("17:00", 40)];
    expect(linksOf(live([started, other], withRun))).toEqual([run.id, null]);
    expect(linksOf(live([started, other, { kind: "delete", id: started.id }], withRun))).toEqual([run.id]);
  });

  it("once it is moved onto a workout's day", () => {
    const left = planned(40, { date: "2027-01-08", state: "moved", movedTo: run.id });
    expect(linksOf(under(live([recorded("07:00", 40)]), left, run))).toEqual([run.id]);
  });

  it("each of two on a day by its own", () => {
    const long = planned(100);
    expect(linksOf(live([recorded("07:00", 90), recorded("17:00", 45)], settingWith([run, long])))).toEqual([
      long.id,
      run.id,
    ]);
  });

  it("today when it was planned for later, unless it is a race", () => {
    const [later, race] = [
      planned(40, { date: "2027-01-08" }),
      planned(50, { date: "2027-01-09", goalId: "goal" }),
    ];
    const setting = settingWith([later, race]);
    expect(linksOf(live([markedDone(later)], setting))).toEqual([later.id]);
    expect(linksOf(live([markedDone(race)], setting))).toEqual([null]);
  });

  it("never in the future", () => {
    const later = planned(40, { date: "2027-01-07" });
    const start = "2027-01-07T06:00:00.000Z";
    expect(() => live([{ ...markedDone(later), start }], settingWith([later]))).toThrow("future");
    expect(
      linksOf(live([onWatch("00:00", 40, { start, plannedId: later.id })], settingWith([later]))),
    ).toEqual([null]);
  });

  it("by a triathlon's legs together, but not by the warm-up", () => {
    const race = planned(80, { sport: "triathlon", goalId: "goal" });
    const warmUp = recorded("06:00", 10);
    const legs = [
      recorded("07:00", 12, { sport: "swim" }),
      recorded("07:14", 40, { sport: "bike" }),
      recorded("07:55", 21),
    ];
    expect(linksOf(live([warmUp], settingWith([race])))).toEqual([null]);
    expect(linksOf(live([warmUp, ...legs, markedDone(race)], settingWith([race])))).toEqual([
      null,
      race.id,
      race.id,
      race.id,
    ]);
  });
});

describe("walking", () => {
  const step = { ...run.intervals[0]!, durationSec: 1200 };
  const walk = planned(20, { intervals: [{ ...step, walk: true }] });
  const runAndWalk = planned(40, { intervals: [step, { ...step, walk: true }] });

  it("completes a planned walk, as a walk, and no planned run", () => {
    for (const record of [
      recorded("07:00", 25, { sport: "walk" }),
      onWatch("07:00", 20, { plannedId: walk.id }),
      markedDone(walk),
    ]) {
      expect(live([record], settingWith([walk]))).toMatchObject([{ sport: "walk", plannedId: walk.id }]);
    }
    expect(linksOf(live([recorded("07:00", 40, { sport: "walk" })], withRun))).toEqual([null]);
  });

  it("keeps its share of the run that completes a run-and-walk", () => {
    const [done] = live([recorded("07:00", 30)], settingWith([runAndWalk]));
    expect(trainingOf(done!, runAndWalk)).toMatchObject({ durationMin: 30, walkMin: 15 });
  });
});

describe("Mark done", () => {
  it("joins a recording that completes the workout, and then neither leads nor fills gaps", () => {
    const [mark, recording] = [markedDone(run), recorded("07:00", 25)];
    for (const order of [
      [mark, recording],
      [recording, mark],
    ]) {
      expect(live(order, withRun)).toMatchObject([
        { id: recording.id, plannedId: run.id, durationSec: 1500, avgHr: null },
      ]);
    }
  });

  it("is not erased by a short free run", () => {
    expect(minutesOf(live([markedDone(run), onWatch("07:00", 10)], withRun))).toEqual([10, 40]);
  });

  it("counts once from two phones, with or without changed details, also when the workout has left the plan", () => {
    const changed = () => typed("07:00", 50, { plannedId: run.id });
    for (const both of [
      [markedDone(run), markedDone(run)],
      [markedDone(run), changed()],
      [changed(), changed()],
    ]) {
      expect(linksOf(live(both, withRun))).toEqual([run.id]);
      expect(linksOf(under(live(both, withRun)))).toEqual([null]);
    }
  });

  it("is a typed entry once its details are changed, whether or not the sender says so", () => {
    const swim = planned(45, { sport: "swim" });
    const evening = recorded("19:10", 30, { sport: "swim" });
    const changed = typed("07:00", 70, { sport: "swim", plannedId: swim.id });
    expect(minutesOf(live([changed, evening], settingWith([swim])))).toEqual([70, 30]);
    expect(
      minutesOf(live([{ ...markedDone(swim), asPlanned: undefined }, evening], settingWith([swim]))),
    ).toEqual([30]);
  });

  it("completes a long workout with its short, safe version, which a recording then stands for", () => {
    const long = planned(130);
    const mark = { ...markedDone(long), durationSec: 1800 };
    expect(live([mark, recorded("07:00", 31)], settingWith([long]))).toMatchObject([
      { durationSec: 1860, plannedId: long.id },
    ]);
  });

  it("completes the workout that a recalculation put in the marked one's place", () => {
    const replacement = planned(45);
    expect(linksOf(live([markedDone(run), markedDone(run)], settingWith([replacement])))).toEqual([
      replacement.id,
    ]);
    expect(linksOf(live([markedDone(run), recorded("07:00", 50)], settingWith([replacement])))).toEqual([
      replacement.id,
    ]);
  });

  it.each([{ start: "2026-12-30T20:00:00.000Z" }, { sport: "bike" as const }])(
    "is undone by the correction %j, and can be done again",
    (correction) => {
      for (const others of [[], [recorded("07:00", 40)]]) {
        const mark = markedDone(run);
        const steps = [mark, ...others, { kind: "correct", id: mark.id, correction } as const];
        expect(linksOf(live(steps, withRun))).toEqual([null]);
        expect(linksOf(live([...steps, markedDone(run)], withRun)).sort()).toEqual([null, run.id]);
      }
    },
  );

  it("keeps a swim's distance", () => {
    const swim = planned(30, {
      sport: "swim",
      poolUnit: "yd",
      intervals: [{ ...run.intervals[0]!, distance: 1000 }],
    });
    expect(live([markedDone(swim)], settingWith([swim]))).toMatchObject([{ distanceM: 914.4 }]);
  });

  it("earns the target load, whether FTP changed before it or after", () => {
    const ride = planned(60, { sport: "bike", guidance: "power", targetLoad: 42 });
    const raised = settingWith([ride], { ftpW: 250 });
    const earlier = live([markedDone(ride)], settingWith([ride])).flatMap(({ records }) => records);
    expect(live([markedDone(ride, { ...THRESHOLDS, ftpW: 250 })], raised)[0]!.load).toBeCloseTo(42, 0);
    expect(workoutsOf(earlier, raised)[0]!.load).toBeCloseTo(42, 0);
  });
});

describe("by hand", () => {
  const [near, far] = [recorded("07:00", 40), recorded("17:00", 90, { sport: "bike" })];
  const link = (id: string, plannedId: string | null) => ({ kind: "link", id, plannedId }) as const;

  it("the last link holds, whatever the sport", () => {
    expect(linksOf(live([near, far, link(far.id, run.id)], withRun))).toEqual([null, run.id]);
    expect(linksOf(live([near, far, link(near.id, run.id), link(far.id, run.id)], withRun))).toEqual([
      null,
      run.id,
    ]);
  });

  it("an unlinked workout stays one, and stays unlinked", () => {
    expect(
      linksOf(live([near, markedDone(run), link(near.id, null), onWatch("07:00", 41)], withRun)),
    ).toEqual([null]);
  });

  it("a missed workout can be linked, and a future one cannot", () => {
    const [missed, later] = [planned(40, { date: "2027-01-03" }), planned(40, { date: "2027-01-07" })];
    const setting = settingWith([missed, later]);
    expect(linksOf(live([near, link(near.id, missed.id)], setting))).toEqual([missed.id]);
    expect(() => live([near, link(near.id, later.id)], setting)).toThrow("future");
  });
});
