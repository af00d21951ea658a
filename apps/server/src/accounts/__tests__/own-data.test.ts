import { gunzipSync } from "node:zlib";

import { afterAll, beforeAll, expect, test, vi } from "vitest";

import { gpxFile } from "../../imports/__tests__/files";
import { uploadFile } from "../../imports/__tests__/upload";
import type { Job } from "../../jobs/jobs";
import { startTestServer, type TestServer } from "../../testing";
import { readEveryTable } from "../../testing/rows";
import { PROFILE, register, runOn, tenKilometres, useEveryFeature } from "../../testing/training";
import { sweepExpired } from "../routes";
import { digest } from "../secrets";
import { identities } from "../tables";

const TODAY = "2027-01-04";
/** No row of these belongs to an athlete. A new table must be listed here, or be filled by the test below. */
const IMPERSONAL = [
  "drizzle.__drizzle_migrations",
  "pgboss.queue",
  "pgboss.schedule",
  "pgboss.subscription",
  "pgboss.version",
  "public.installation",
  "public.nonces",
  "public.orphaned_tokens",
  "public.outdated_records",
  "public.voided_orders",
  "stand_in.keys",
];

let server: TestServer;

beforeAll(async () => void (server = await startTestServer()));
afterAll(() => server.close());

const readOurTables = () => readEveryTable(server.connection);

test("deletion ends access at once, and leaves no row of the athlete in any table", async () => {
  const { db, jobs } = server.context;
  const bystander = await server.signUp();
  await useEveryFeature(bystander, TODAY);
  await jobs.drain();
  const before = await readOurTables();

  const email = "leaving@example.com";
  const token = await register(server.guest, email);
  const athlete = server.withToken(token);
  const { id: userId } = await athlete.call("getMe");
  server.clock.advance({ years: -1 });
  await athlete.call("updateMe", { body: PROFILE });
  await athlete.call("createGoal", { body: { ...tenKilometres("2026-01-04"), name: "Last season" } });
  server.clock.advance({ years: 1 });
  await useEveryFeature(athlete, TODAY);
  await athlete.call("openCalendarFeed");
  await uploadFile(server, { token }, "a.gpx", gpxFile("2026-12-01T07:00:00Z"));
  await db.insert(identities).values({ provider: "google", subject: "subject", userId, provesEmail: false });
  await server.guest.raw("login", { body: { email, password: "a wrong one" } });
  vi.spyOn(console, "log").mockImplementationOnce(() => {});
  await server.guest.call("requestReset", { body: { email } });
  await jobs.drain();
  await athlete.call("localStoreEvent", { body: { event: "renew" } });
  const waiting: Job<{ userId: string }> = { name: "mail-reset-code" };
  await jobs.send(waiting, { userId });
  await server.connection.executeSql(
    "insert into pgboss.archive select * from pgboss.job where data ? 'userId'",
  );

  const filled = await readOurTables();
  const untouched = filled.filter(({ rows }, index) => rows.length === before[index]?.rows.length);
  expect(untouched.map(({ table }) => table)).toEqual(IMPERSONAL);

  await athlete.call("deleteAccount");
  expect((await athlete.raw("getMe")).body).toMatchObject({ error: "unauthorized", accountDeleted: true });
  const left = JSON.stringify(await readOurTables());
  for (const trace of [userId, email, digest(email)]) expect(left).not.toContain(trace);

  // What is left to tell the stores, and what they answer, goes too. So, in time, do the tokens' hashes.
  await jobs.drain();
  server.clock.advance({ days: 29 });
  await jobs.run(sweepExpired, {});
  server.clock.advance({ days: -29 });
  expect((await athlete.raw("getMe")).body).not.toHaveProperty("accountDeleted");
  expect(await readOurTables()).toEqual(before);
  await register(server.guest, email);
});

test("the export holds one athlete's data from every feature, and no secret", async () => {
  const [athlete, other] = [await server.signUp(), await server.signUp()];
  for (const client of [athlete, other]) await useEveryFeature(client, TODAY);

  const exported = await athlete.call("exportAccount");
  expect(exported).toMatchObject({
    format: 1,
    user: { email: athlete.account.email, weightKg: 70 },
    thresholds: [{ thresholdHr: 170 }],
    availability: { exceptions: [{ reason: "travel" }] },
    goals: [{ name: "Spring 10 km" }],
    plan: { version: 2 },
    completedWorkouts: [{ source: "watch" }, { source: "manual" }],
    recordings: [{ samples: [{ t: 0 }, { t: 1800 }, { t: 3600 }] }, {}],
    dailyHealth: [{ steps: 9000 }],
    imports: [],
    billing: { entitlement: { tier: "pt_plus" } },
  });
  const receipts = (await athlete.call("localReceipts")).map(({ receipt }) => receipt);
  for (const secret of [athlete.token, digest(athlete.token), other.account.id, ...receipts]) {
    expect(JSON.stringify(exported)).not.toContain(secret);
  }
});

test("writes that race a deletion are stored before it or refused", async () => {
  const athlete = await server.signUp();
  await athlete.call("updateMe", { body: PROFILE });
  const writes = () => [
    athlete.raw("logWorkout", { body: runOn("2027-01-02") }),
    athlete.raw("createGoal", { body: tenKilometres(TODAY) }),
    athlete.raw("saveDailyHealth", { body: { days: [{ date: TODAY, steps: 1 }] } }),
    athlete.raw("localPurchase", { body: { tier: "fitness" } }),
  ];
  const replies = await Promise.all([...writes(), athlete.raw("deleteAccount"), ...writes()]);
  for (const { status } of replies) expect(status).toBeLessThan(500);
  expect(JSON.stringify(await readOurTables())).not.toContain(athlete.account.id);
});

test("a long export arrives whole when it is compressed", async () => {
  const athlete = await server.signUp();
  await athlete.call("updateMe", { body: PROFILE });
  const samples = Array.from({ length: 20_000 }, (_, t) => ({ t, hr: 120 + (t % 37) }));
  await athlete.call("logWorkout", {
    body: { ...runOn("2027-01-02"), source: "watch", durationSec: 20_000, samples },
  });

  const { rawPayload } = await server.app.inject({
    url: "/api/account/export",
    remoteAddress: "192.0.2.1",
    headers: { authorization: `Bearer ${athlete.token}`, "accept-encoding": "gzip" },
  });
  expect(JSON.parse(gunzipSync(rawPayload).toString()).recordings[0].samples).toEqual(samples);
});
