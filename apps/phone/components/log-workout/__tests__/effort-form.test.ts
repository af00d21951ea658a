import { aCompletedWorkout } from "@/testing/examples";

import { defaultStart } from "../default-start";
import {
  changesBetween,
  effortFormSchema,
  type EffortRules,
  type EffortValues,
  valuesOf,
} from "../effort-form";

const NOW = new Date("2027-03-10T12:00:30Z");
const fresh: EffortRules = {
  draft: { sport: "run", start: "2027-03-10T11:00:00.000Z" },
  units: "metric",
  timeZone: "Europe/Stockholm",
};
const recorded: EffortRules = {
  ...fresh,
  units: "imperial",
  isRecorded: true,
  draft: aCompletedWorkout({
    start: "2027-03-01T05:07:41.000Z",
    durationSec: 56_789,
    distanceM: 101_234.5,
    avgPaceSecPerKm: 561,
    avgHr: 120.4,
    avgPowerW: 269,
  }),
};

const read = (typed: Partial<EffortValues>, rules = fresh) =>
  effortFormSchema(rules).safeParse({ ...valuesOf(rules), ...typed });
const problems = (typed: Partial<EffortValues>, rules = fresh) =>
  read(typed, rules).error?.issues.map(({ path }) => path.join());
const changes = (typed: Partial<EffortValues>) => changesBetween(recorded.draft, read(typed, recorded).data!);

beforeEach(() => void jest.useFakeTimers({ now: NOW }));

describe("a new entry", () => {
  it("reads what people type, in their units and time zone", () => {
    const typed = { minutes: " 42,5 ", avgHr: "153 bpm", distance: "6,2", date: "9.3.2027", time: "7.05 PM" };
    expect(read(typed, { ...fresh, units: "imperial" }).data).toMatchObject({
      durationSec: 2550,
      avgHr: 153,
      distanceM: 9978,
      start: "2027-03-09T18:05:00.000Z",
    });
  });

  it.each([
    ["0730", "06:30"],
    ["7", "06:00"],
    ["12:15 am", "23:15"],
    ["12pm", "11:00"],
  ])("reads the time %s", (time, inUtc) => {
    expect(read({ minutes: "30", time }).data?.start.slice(11, 16)).toBe(inUtc);
  });

  it("takes a swim's pace per 100, unless a distance overrules it", () => {
    const swim = { sport: "swim", minutes: "30", pace: "1:50" } as const;
    expect(read(swim).data?.avgPaceSecPerKm).toBe(1100);
    expect(read({ ...swim, distance: "1,500" }).data).toMatchObject({
      avgPaceSecPerKm: null,
      distanceM: 1500,
    });
  });

  it("names every field at fault at once", () => {
    const typed = { minutes: "601", avgHr: "15", distance: "far", time: "25:00" };
    expect(problems(typed)).toEqual(["minutes", "avgHr", "distance", "time"]);
    expect(problems({})).toEqual(["minutes"]);
  });

  it("refuses a start in the future, at the field that puts it there", () => {
    expect(problems({ minutes: "30", time: "13:00" })).toBeUndefined();
    expect(problems({ minutes: "30", time: "13:05" })).toEqual(["time"]);
    expect(problems({ minutes: "30", date: "2027-03-11" })).toEqual(["date"]);
  });

  it("keeps a start that nobody set a guess on any date, across a change of the clocks", () => {
    const guessed = { ...fresh, draft: { ...fresh.draft, startIsGuess: true } };
    const on = (date: string, time = "") => read({ minutes: "30", date, time }, guessed).data;
    expect(on("2026-10-01")).toMatchObject({ start: "2026-10-01T11:00:00.000Z", startIsGuess: true });
    expect(on("2026-10-01", "12:00")).toMatchObject({
      start: "2026-10-01T10:00:00.000Z",
      startIsGuess: false,
    });
    expect(on("2027-03-11")).toBeUndefined();
    guessed.draft.start = "2027-03-09T22:30:00.000Z";
    expect(on("2026-10-01")?.start).toBe("2026-10-01T10:00:00.000Z");
  });

  it("drops a planned run's pace when a ride was done instead", () => {
    const planned = { ...fresh, draft: { ...fresh.draft, durationSec: 3600, avgPaceSecPerKm: 330 } };
    expect(read({}, planned).data?.avgPaceSecPerKm).toBe(330);
    expect(read({ sport: "bike" }, planned).data?.avgPaceSecPerKm).toBeNull();
  });
});

describe("a correction", () => {
  it("changes nothing that was only shown, however it was rounded", () => {
    expect(changes({})).toEqual({});
    expect(changes({ sport: "xcski" })).toEqual({ sport: "xcski" });
  });

  it("clears an emptied field", () => {
    expect(changes({ avgHr: " " })).toEqual({ avgHr: null });
  });

  it("drops the old pace with the old duration or distance", () => {
    expect(changes({ minutes: "900" })).toEqual({ durationSec: 54_000, avgPaceSecPerKm: null });
    expect(changes({ distance: "" })).toEqual({ distanceM: null, avgPaceSecPerKm: null });
  });
});

describe("the start that is offered", () => {
  const start = (now: string, plannedDate?: string) =>
    defaultStart(new Date(now), "Europe/Stockholm", 3600, plannedDate);

  it("has the workout end now, even one planned for tomorrow", () => {
    expect(start("2027-03-10T12:00:30Z")).toBe("2027-03-10T11:00:00.000Z");
    expect(start("2027-03-10T12:00:30Z", "2027-03-11")).toBe("2027-03-10T11:00:00.000Z");
  });

  it("stays on the athlete's today just after midnight", () => {
    expect(start("2027-03-09T23:10:00Z", "2027-03-10")).toBe("2027-03-09T23:00:00.000Z");
  });

  it("keeps an earlier day's workout on its day", () => {
    expect(start("2027-03-10T12:00:00Z", "2027-03-08")).toBe("2027-03-08T11:00:00.000Z");
  });
});
