import { DEFAULT_AVAILABILITY } from "@tlp/core";
import { expect, it } from "vitest";

import { athleteWithPlan } from "../../testing/athletes";
import { serverForThisFile } from "../../testing/shared-server";

const server = await serverForThisFile();

it("leaves the plan stale only when something changed", async () => {
  const athlete = await athleteWithPlan(server);
  expect(await athlete.call("getAvailability")).toEqual(DEFAULT_AVAILABILITY);
  await athlete.call("saveAvailability", {
    body: { weekdays: DEFAULT_AVAILABILITY.weekdays.toReversed(), exceptions: [] },
  });
  expect((await athlete.call("getPlan")).status).toBe("current");

  const exceptions = [{ start: "2027-01-10", end: "2027-01-10", reason: "work" as const, maxMinutes: 0 }];
  expect(await athlete.call("saveAvailability", { body: { exceptions } })).toEqual({
    ...DEFAULT_AVAILABILITY,
    exceptions,
  });
  expect(await athlete.call("getPlan")).toMatchObject({
    status: "stale",
    pendingChanges: [{ kind: "availability" }],
  });
});

it("keeps sports by weekday, and an injury with no minutes", async () => {
  const athlete = await server.signUp();
  const body = {
    weekdays: DEFAULT_AVAILABILITY.weekdays.with(2, { weekday: 2, maxMinutes: 45, sports: ["swim"] }),
    exceptions: [
      { start: "2027-01-10", end: "2027-01-20", reason: "injury" as const, sports: ["bike" as const] },
    ],
  };
  await athlete.call("saveAvailability", { body });
  expect(await athlete.call("getAvailability")).toEqual(body);
  expect(await athlete.call("saveAvailability", { body: DEFAULT_AVAILABILITY })).toEqual(
    DEFAULT_AVAILABILITY,
  );
});

it("merges what two devices changed from the same start, also when one sends twice", async () => {
  const athlete = await server.signUp();
  const tripOn = (day: number) => ({
    start: `2027-02-0${day}`,
    end: `2027-02-0${day}`,
    reason: "travel" as const,
    maxMinutes: 0,
  });
  const base = await athlete.call("saveAvailability", { body: { exceptions: [tripOn(1), tripOn(2)] } });
  const [monday, friday] = [
    { weekday: 1, maxMinutes: 0 },
    { weekday: 5, maxMinutes: 90 },
  ];
  const phone = { base, weekdays: base.weekdays.with(1, monday), exceptions: [tripOn(2), tripOn(3)] };
  const tablet = {
    base,
    weekdays: base.weekdays.with(5, friday),
    exceptions: [...base.exceptions, tripOn(4)],
  };
  await Promise.all([phone, tablet, phone].map((body) => athlete.call("saveAvailability", { body })));
  expect(await athlete.call("getAvailability")).toEqual({
    weekdays: base.weekdays.with(1, monday).with(5, friday),
    exceptions: [tripOn(2), tripOn(3), tripOn(4)],
  });
});

it.each([
  [{ exceptions: [{ start: "2027-01-10", end: "2027-01-10", reason: "work" }] }, "exceptions.0.maxMinutes"],
  [
    { exceptions: [{ start: "2027-01-10", end: "2027-01-09", reason: "work", maxMinutes: 0 }] },
    "exceptions.0.end",
  ],
  [
    { weekdays: DEFAULT_AVAILABILITY.weekdays.map((day) => ({ ...day, maxMinutes: 601 })) },
    "weekdays.0.maxMinutes",
  ],
  [{ weekdays: DEFAULT_AVAILABILITY.weekdays.map((day) => ({ ...day, weekday: 1 })) }, "weekdays"],
])("case %#: names the field at fault", async (body, field) => {
  const athlete = await server.signUp();
  expect(await athlete.raw("saveAvailability", { body })).toMatchObject({ status: 400, body: { field } });
});
