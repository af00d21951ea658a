import { randomUUID } from "node:crypto";
import { resolve } from "node:path";

import { MAX_RECORDING_BYTES, MAX_SAMPLES, type Route, type RouteName, routes } from "@tlp/core";
import { afterAll, beforeAll, expect, test } from "vitest";

import { gpxFile } from "../imports/__tests__/files";
import { uploadFile } from "../imports/__tests__/upload";
import { newEmail, type RawReply, type SignedIn, startTestServer, type TestServer } from "../testing";
import type { RawInput } from "../testing/client";
import { readEveryTable } from "../testing/rows";
import { PASSWORD, PROFILE, runOn, tenKilometres, useEveryFeature } from "../testing/training";

const TODAY = "2027-01-04";

const UNKNOWN_ID = randomUUID();
const AS_FILE = { "content-type": "application/octet-stream" };

/** These answer a repeat as they did the first time, so they answer an unknown id that way too. */
const REPEATABLE_DELETIONS = ["DELETE /goals/:id"];

const MALFORMED: unknown[] = [
  ...[null, true, -1, 0, 0.5, 2 ** 31, 1e308, [], [null], {}],
  ...["", " ", "NaN", "a\u0000b", "\ud800", "'; select 1 --", "x".repeat(20_000)],
  ...["0000-01-01", "2027-02-30", "9999-12-31", "0001-01-01T00:00:00Z", "9999-12-31T23:59:59Z"],
];

const identity = { provider: "apple", identityToken: "a.b.c", nonce: "nonce", authorizationCode: "code" };
const thresholds = { from: "2026-12-01", thresholdHr: 168, ftpW: 250, defaultGuidance: "hr" };
const injury = { start: "2027-02-01", end: "2027-02-14", reason: "injury", sports: ["swim"] };
const effort = { distanceM: 10_000, avgPowerW: 200, avgPaceSecPerKm: 360, avgCadence: 170, strokeRate: 30 };

/** Well-formed input, by method and path, for each value of it to be spoiled in turn. */
const EXAMPLES: Record<string, () => RawInput[]> = {
  "POST /auth/register": () => [{ body: { email: newEmail(), password: PASSWORD } }],
  "POST /auth/login": () => [{ body: { email: newEmail(), password: PASSWORD } }],
  "POST /auth/platform": () => [{ body: identity }],
  "POST /auth/link": () => [{ body: identity }],
  "POST /auth/reset-request": () => [{ body: { email: newEmail() } }],
  "POST /auth/reset": () => [{ body: { email: newEmail(), code: "12345678", password: PASSWORD } }],
  "POST /auth/code": () => [{ body: { email: newEmail(), code: "12345678" } }],
  "POST /auth/deletion-request": () => [{ body: { email: newEmail() } }],
  "POST /auth/google/token": () => [
    {
      body: {
        code: "code",
        codeVerifier: "verifier",
        redirectUri: "https://example.com/api/auth/google/callback",
      },
    },
  ],
  "PUT /account/consent": () => [{ body: { appTransactionId: "704289572311111111" } }],
  "POST /local/delay": () => [{ body: { delayMs: 0, email: newEmail() } }],
  "PUT /me": () => [
    { body: { ...PROFILE, ftpW: 250, weeklyHours: 5, longestRunMin: 60, longDay: 0, restDay: 1 } },
    {
      body: {
        background: [{ sport: "run", weeklyHours: 3, sessions: 3, longestMin: 80 }],
        daysPerWeek: 4,
        crossTraining: ["bike"],
        guidanceBySport: { bike: "power" },
        thresholdHrBySport: { bike: 162 },
        wasMistake: true,
      },
    },
  ],
  "POST /thresholds": () => [{ body: thresholds }],
  "PUT /thresholds/:id": () => [{ body: thresholds }],
  "DELETE /thresholds/:id": () => [{ query: { name: "ftpW" } }],
  "PUT /availability": () => [
    { body: { exceptions: [injury], base: { exceptions: [{ ...injury, end: "2027-02-02" }] } } },
    { body: { weekdays: [0, 1, 2, 3, 4, 5, 6].map((weekday) => ({ weekday, maxMinutes: 60 })) } },
    { body: { exceptions: [{ start: "2027-02-01", end: "2027-02-03", reason: "work", maxMinutes: 20 }] } },
  ],
  "POST /goals": () => [{ body: { ...tenKilometres(TODAY), id: randomUUID() } }],
  "PUT /goals/:id": () => [{ body: { ...tenKilometres(TODAY), targetTimeSec: 3000 } }],
  "POST /plan/recalculate": () => [{ body: { fingerprint: "old" } }],
  "PATCH /workouts/:id": () => [
    { body: { durationMin: 40, sport: "bike" } },
    { body: { state: "planned" } },
    { body: { date: "2027-02-10", copyId: randomUUID(), madeOn: TODAY } },
  ],
  "POST /completed": () => [
    {
      body: {
        ...runOn("2026-12-20"),
        ...effort,
        source: "health",
        sourceId: randomUUID(),
        plannedId: randomUUID(),
        samples: [{ t: 0, hr: 150, speed: 3 }],
        poolLengthM: 25,
        lengths: [{ t: 0, sec: 30, strokes: 20 }],
      },
    },
  ],
  "GET /completed": () => [
    { query: { limit: 10, cursor: "cursor", sport: "run" } },
    { query: { cursor: "cursor" } },
  ],
  "PUT /completed/:id": () => [
    { body: { ...effort, sport: "bike", start: "2027-01-02T10:00:00Z", durationSec: 60 } },
  ],
  "POST /completed/:id/join": () => [{ body: { otherId: UNKNOWN_ID } }],
  "PUT /completed/:id/link": () => [{ body: { plannedId: null } }],
  "POST /imports": () => [{ query: { name: "run.fit", units: "metric" }, headers: AS_FILE, body: "A file" }],
  "POST /imports/:id/answers": () => [
    { body: { units: "metric", dateOrder: "dayFirst", sports: [{ name: "Kubb", sport: "other" }] } },
  ],
  "POST /completed/withdrawals": () => [{ body: { sourceIds: ["gone"] } }],
  "GET /form": () => [
    { query: { from: "2026-12-01", to: TODAY } },
    { query: { from: TODAY } },
    { query: { to: TODAY } },
  ],
  "GET /daily-health": () => [{ query: { from: TODAY } }, { query: { to: TODAY } }],
  "PUT /daily-health": () => [{ body: { days: [{ date: TODAY, steps: 1000, restHr: 50 }] } }],
  "POST /billing/verify": () =>
    ["apple", "google"].map((store) => ({ body: { store, receipt: "receipt", transfer: true } })),
  "POST /local/purchase": () => [{ body: { tier: "pt_plus", store: "google" } }],
  "POST /local/store/checkout": () => [{ body: { tier: "fitness", store: "apple", pending: false } }],
  "POST /local/billing/explain": () => [{ body: { email: newEmail(), dataDir: resolve(".data") } }],
  "POST /local/store/event": () => [{ body: { event: "renew" } }],
  "POST /billing/notifications/apple": () => [{ body: { signedPayload: "a.b.c" } }],
  "POST /billing/notifications/google": () => [{ body: { message: { data: "e30=", messageId: "1" } } }],
};

interface Operation extends Pick<Route, "method" | "path"> {
  label: string;
  isOpen: boolean;
  takesInput: boolean;
}

let server: TestServer;
let operations: Operation[];

beforeAll(async () => {
  server = await startTestServer();
  const { body } = await server.guest.raw({ method: "GET", path: "/openapi.json" });
  type Described = { security: unknown[]; requestBody?: unknown; parameters?: { in: string }[] };
  operations = Object.entries<Record<string, Described>>(body.paths).flatMap(([template, methods]) =>
    Object.entries(methods).map(([verb, { security, requestBody, parameters = [] }]) => {
      const method = verb.toUpperCase() as Route["method"];
      const path = template.replace("/api", "").replace(/\{(\w+)\}/g, ":$1");
      const takesInput = Boolean(requestBody) || parameters.some((parameter) => parameter.in === "query");
      return { method, path, label: `${method} ${path}`, isOpen: security.length === 0, takesInput };
    }),
  );
});
afterAll(() => server.close());

async function newAthlete() {
  const athlete = await server.signUp();
  await useEveryFeature(athlete, TODAY);
  await uploadFile(server, athlete, "run.gpx", gpxFile("2026-12-01T07:00:00Z"));
  return athlete;
}

/** An id of the athlete's own, of the kind that the path takes. */
async function ownId({ call }: SignedIn, path: string) {
  const finders: Record<string, () => Promise<{ id: string }[]>> = {
    goals: () => call("listGoals"),
    thresholds: () => call("listThresholds"),
    completed: async () => (await call("listCompleted")).items,
    records: async () => (await call("listCompleted")).items,
    imports: () => call("listImports"),
    workouts: async () => (await call("getPlan")).workouts.slice(5),
  };
  const [found] = (await finders[path.split("/")[1] ?? ""]?.()) ?? [];
  if (!found) throw new Error(`Teach this test to find an id for ${path}.`);
  return found.id;
}

/** The way to each value inside: an object's fields, and an array's first item. */
function placesIn(value: unknown, path: string[] = []): string[][] {
  if (typeof value !== "object" || value === null) return [path];
  const entries = Object.entries(value).slice(0, Array.isArray(value) ? 1 : undefined);
  return [path, ...entries.flatMap(([key, inner]) => placesIn(inner, [...path, key]))];
}

function replaced(value: unknown, [key, ...rest]: string[], replacement: unknown): unknown {
  if (key === undefined) return replacement;
  const copy = structuredClone(value) as Record<string, unknown>;
  copy[key] = replaced(copy[key], rest, replacement);
  return copy;
}

const summaryOf = ({ status, body }: RawReply) => `${status} ${body.error}`;

test("the document lists the whole contract, and this test has an example for all that takes input", () => {
  const labels = operations.map(({ label }) => label);
  const contract = (Object.keys(routes) as RouteName[]).map(
    (name) => `${routes[name].method} ${routes[name].path}`,
  );
  expect(labels).toEqual(expect.arrayContaining(contract));
  expect(
    operations.filter((one) => one.takesInput && !EXAMPLES[one.label]).map(({ label }) => label),
  ).toEqual([]);
});

test("without a valid token, all but sign-in and the stores' notifications answer 401", async () => {
  for (const operation of operations) {
    if (operation.isOpen) {
      expect(operation.path).toMatch(
        /^\/(health|auth\/|local\/(delay|billing\/explain)|billing\/.*notifications)/,
      );
      continue;
    }
    for (const client of [server.guest, server.withToken("unknown")]) {
      const reply = await client.raw(operation, { params: { id: randomUUID() } });
      expect(summaryOf(reply), operation.label).toBe("401 unauthorized");
    }
  }
});

test("another athlete's ids read as unknown ones, and change nothing of theirs", async () => {
  const [owner, intruder] = [await newAthlete(), await newAthlete()];
  const ownersRows = async () =>
    (await readEveryTable(server.connection)).flatMap(({ rows }) =>
      rows.filter((row) => row.includes(owner.account.id)),
    );
  const before = await ownersRows();

  for (const operation of operations.filter(({ path }) => path.includes(":id"))) {
    for (const input of EXAMPLES[operation.label]?.() ?? [{}]) {
      const foreign = await intruder.raw(operation, {
        ...input,
        params: { id: await ownId(owner, operation.path) },
      });
      const unknown = await intruder.raw(operation, { ...input, params: { id: randomUUID() } });
      expect(foreign.body, operation.label).toEqual(unknown.body);
      expect
        .soft(summaryOf(foreign), operation.label)
        .toBe(REPEATABLE_DELETIONS.includes(operation.label) ? "200 undefined" : "404 not_found");
    }
  }

  // Ids in a body may be chosen freely, so these must only stay clear of the owner's.
  const [goalId, completedId, plannedId] = await Promise.all(
    ["/goals", "/completed", "/workouts"].map((path) => ownId(owner, path)),
  );
  const goal = await intruder.raw("createGoal", {
    body: { ...tenKilometres(TODAY), name: "Mine", id: goalId },
  });
  const run = await intruder.raw("logWorkout", {
    body: { ...runOn("2026-11-01"), id: completedId, plannedId },
  });
  expect(goal.body).toMatchObject({ name: "Mine" });
  expect(run.body).toMatchObject({ date: "2026-11-01", plannedId: null });
  expect(await ownersRows()).toEqual(before);
});

test("malformed values get a clear 4xx, or are taken and leave the athlete's data readable", async () => {
  const faults: string[] = [];
  for (const operation of operations.filter(({ takesInput, path }) => takesInput || path.includes(":id"))) {
    const athlete = await newAthlete();
    const params = operation.path.includes(":id")
      ? { params: { id: await ownId(athlete, operation.path) } }
      : {};
    const examples = () => (EXAMPLES[operation.label]?.() ?? [{}]).map((input) => ({ ...input, ...params }));
    let refusals = 0;

    for (const [index, example] of examples().entries()) {
      for (const place of placesIn({ ...example, headers: null }).filter(
        (path) => path.length > (path[0] === "body" ? 0 : 1),
      )) {
        // Half a surrogate pair has no spelling in an address.
        for (const value of MALFORMED.filter((one) => place[0] === "body" || one !== "\ud800")) {
          const reply = await athlete.raw(operation, replaced(examples()[index], place, value) as RawInput);
          const reads = reply.status === 200 ? (["getPlan", "getForm", "listCompleted"] as const) : [];
          const statuses = [reply.status];
          for (const name of reads) statuses.push((await athlete.raw(name)).status);
          if (reply.status >= 400) refusals++;
          if (Math.max(...statuses) >= 500) {
            faults.push(
              `${operation.label} ${place.join(".")} = ${JSON.stringify(value).slice(0, 30)}: ${statuses}`,
            );
          }
        }
      }
    }
    expect(refusals, operation.label).toBeGreaterThan(0);
    expect((await athlete.raw("exportAccount")).status, operation.label).toBe(200);
  }
  expect(faults).toEqual([]);
}, 600_000);

// Imports have a limit, and a test, of their own.
test("an oversized body answers 413, and names the limit", async () => {
  const athlete = await server.signUp();
  const body = "x".repeat(MAX_RECORDING_BYTES);
  for (const operation of operations.filter(({ method, path }) => method !== "GET" && path !== "/imports")) {
    expect(
      await athlete.raw(operation, { params: { id: randomUUID() }, body }),
      operation.label,
    ).toMatchObject({
      status: 413,
      body: { error: "too_large", message: expect.stringMatching(/at most \d+ KB/) },
    });
  }
});

test("a body that is small enough but packed with values is refused unread", async () => {
  const { raw } = await server.signUp();
  for (const samples of [Array(300_000).fill({}), Array(300_000).fill([]), Array(2_000_000).fill(0)]) {
    expect(summaryOf(await raw("logWorkout", { body: { ...runOn(TODAY), samples } }))).toBe("413 too_large");
  }
});

test("48 hours of every sensor, once a second and unrounded, fit and come back", async () => {
  const { call } = await newAthlete();
  const samples = Array.from({ length: MAX_SAMPLES }, (_, t) => ({
    t,
    hr: 120 + (t % 60) / 7,
    power: 200 + (t % 90) / 7,
    speed: 3 + (t % 30) / 7,
    cadence: 160 + (t % 20) / 7,
  }));
  const { id } = await call("logWorkout", {
    body: { ...runOn("2026-12-01"), source: "watch", durationSec: 48 * 3600, samples },
  });
  const stored = await call("getCompleted", { params: { id } });
  expect(stored.samples).toHaveLength(MAX_SAMPLES);
  expect(stored.samples.at(-1)).toEqual(samples.at(-1));
});
