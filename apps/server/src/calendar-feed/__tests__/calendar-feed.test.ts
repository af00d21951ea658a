import { expect, test } from "vitest";

import { aRecording, athleteWithPlan, inDays, tenKilometres } from "../../testing/athletes";
import { serverForThisFile } from "../../testing/shared-server";
import { calendarOf } from "../calendar";

const server = await serverForThisFile();

function eventsIn(calendar: string): Record<string, string>[] {
  const unfolded = calendar.replaceAll("\r\n ", "");
  return [...unfolded.matchAll(/^BEGIN:VEVENT\r\n([^]*?)\r\nEND:VEVENT\r\n/gm)].map(([, lines]) =>
    Object.fromEntries(lines!.split("\r\n").map((line) => /^(\w+)[^:]*:(.*)$/.exec(line)!.slice(1))),
  );
}

const eventsAt = async (path: string | null) => eventsIn((await server.app.inject(path!)).body);

test("the feed is off until turned on, ends for good when revoked, and keeps its secret from the log", async () => {
  const { call } = await athleteWithPlan(server);
  expect(await call("getCalendarFeed")).toEqual({ path: null });

  const { path } = await call("openCalendarFeed");
  expect(await call("openCalendarFeed")).toEqual({ path });
  expect(await server.app.inject(path!)).toMatchObject({
    statusCode: 200,
    headers: { "content-type": "text/calendar; charset=utf-8" },
  });

  await call("revokeCalendarFeed");
  const second = await call("openCalendarFeed");
  expect((await server.app.inject(path!)).statusCode).toBe(404);
  await call("deleteAccount");
  expect((await server.app.inject(second.path!)).statusCode).toBe(404);

  for (const mistyped of [`${path}x`, `${path}%`, `${path}/%00`]) await server.app.inject(mistyped);
  expect(server.logs.join()).toContain("/api/calendar/:secret");
  expect(server.logs.join()).not.toContain(path!.slice(14, 30));
});

test("a recalculation updates a day's event, and removes those of a day off", async () => {
  const { call } = await athleteWithPlan(server);
  await call("localPurchase", { body: { tier: "fitness" } });
  const { path } = await call("openCalendarFeed");
  const before = await eventsAt(path);

  await call("saveAvailability", {
    body: {
      exceptions: [{ start: inDays(server, 7), end: inDays(server, 13), reason: "travel", maxMinutes: 0 }],
    },
  });
  const { workouts } = await call("recalculate");
  const after = await eventsAt(path);

  expect(after.map(({ DTSTART }) => DTSTART)).toEqual(workouts.map(({ date }) => date.replaceAll("-", "")));
  expect(after.length).toBeLessThan(before.length);
  const kept = after.flatMap((event) =>
    before.filter(({ DTSTART }) => DTSTART === event.DTSTART).map((old) => [old, event] as const),
  );
  expect(kept.length).toBeGreaterThan(20);
  for (const [old, event] of kept)
    expect(event).toMatchObject({ UID: old.UID, SEQUENCE: String(Number(old.SEQUENCE) + 1) });
});

test("what the athlete did does not show, and a skipped workout leaves", async () => {
  const { call } = await athleteWithPlan(server);
  const { path } = await call("openCalendarFeed");
  const [first, second] = (await call("getPlan")).workouts;
  server.clock.set(`${first!.date}T20:00:00Z`);
  const before = await eventsAt(path);

  await call(
    "logWorkout",
    aRecording(`${first!.date}T10:00:00Z`, { avgHr: 163, durationSec: first!.durationMin * 60 }),
  );
  expect(await eventsAt(path)).toEqual(before);
  await call("changeWorkout", { params: { id: second!.id }, body: { state: "skipped" } });
  expect(await eventsAt(path)).toEqual(before.toSpliced(1, 1));
});

test("a goal's name stays text", async () => {
  const { call, account } = await athleteWithPlan(server);
  const [goal] = await call("listGoals");
  const name = "Å, B; <b>C</b>\\\r\nEND:VEVENT\nURL:x";
  const events = eventsIn(
    calendarOf(account.id, await call("getPlan"), [{ ...goal!, name }], server.clock.now()),
  );
  expect(events.at(-1)).toMatchObject({
    DTSTART: tenKilometres(server).eventDate.replaceAll("-", ""),
    SUMMARY: String.raw`Race: Å\, B\; <b>C</b>\\\nEND:VEVENT\nURL:x`,
  });
});
