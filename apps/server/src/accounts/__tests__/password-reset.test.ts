import { once } from "node:events";
import type { AddressInfo } from "node:net";
import { text } from "node:stream/consumers";

import { SMTPServer } from "smtp-server";
import { afterAll, beforeAll, beforeEach, expect, test } from "vitest";

import { newEmail, startTestServer, type TestServer } from "../../testing";
import { ATTEMPT_LIMITS } from "../attempts";

let inbox: { to: string[]; content: string }[];
let server: TestServer;

const smtp = new SMTPServer({
  disabledCommands: ["STARTTLS"],
  disableReverseLookup: true,
  allowInsecureAuth: true,
  onAuth: ({ username, password }, _, done) =>
    done(null, { user: password === "secret" ? username : undefined }),
  onData: (stream, { envelope }, done) =>
    void text(stream).then((content) => {
      inbox.push({ to: envelope.rcptTo.map(({ address }) => address), content });
      done();
    }),
});

beforeAll(async () => {
  await once(smtp.listen(0, "127.0.0.1"), "listening");
  const { port } = smtp.server.address() as AddressInfo;
  const env = { SMTP_URL: `smtp://planner:secret@127.0.0.1:${port}`, MAIL_FROM: "planner@example.com" };
  server = await startTestServer({ mode: "production", env });
});
beforeEach(() => void (inbox = []));
afterAll(async () => {
  await server.close();
  smtp.close();
});

async function requestCode(email: string, name: "requestReset" | "requestDeletionCode" = "requestReset") {
  await server.guest.call(name, { body: { email } });
  await server.context.jobs.drain();
  return /code is (\d{8})/.exec(inbox.at(-1)?.content ?? "")?.[1] ?? "";
}

const reset = (email: string, code: string) =>
  server.guest.raw("resetPassword", { body: { email, code, password: "the new password" } });
const login = (email: string, password: string) => server.guest.raw("login", { body: { email, password } });
const WRONG_CODE = { status: 400, body: { error: "wrong_code", field: "code" } };

test("the mailed code sets a new password once, lifts the lock and signs out everywhere else", async () => {
  const email = newEmail();
  const { token } = await server.guest.call("register", { body: { email, password: "the old password" } });
  for (let tries = 0; tries < ATTEMPT_LIMITS.wrongPassword.max; tries++) await login(email, "forgotten");

  const code = await requestCode(email);
  expect(inbox).toMatchObject([
    { to: [email], content: expect.stringContaining("From: planner@example.com") },
  ]);
  const done = await reset(email, ` ${code.slice(0, 4)} ${code.slice(4)}`);

  expect((await server.withToken(done.body.token).raw("getMe")).status).toBe(200);
  expect((await server.withToken(token).raw("getMe")).status).toBe(401);
  expect((await login(email, "the old password")).status).toBe(401);
  expect((await login(email, "the new password")).status).toBe(200);
  expect(await reset(email, code)).toMatchObject(WRONG_CODE);
  expect(server.logs.join()).not.toContain(`code is`);
});

test("an unknown address gets the same answer, and no mail", async () => {
  const email = newEmail();
  await requestCode(email);
  expect(inbox).toEqual([]);
  expect(await reset(email, "12345678")).toMatchObject(WRONG_CODE);
});

test("a code fits one account, until a newer one or half an hour", async () => {
  const [{ account }, other] = [await server.signUp(), await server.signUp()];
  await requestCode(other.account.email);
  const [older, newer] = [await requestCode(account.email), await requestCode(account.email)];
  expect(await reset(other.account.email, newer)).toMatchObject(WRONG_CODE);
  expect(await reset(account.email, older)).toMatchObject(WRONG_CODE);
  server.clock.advance({ minutes: 30 });
  expect(await reset(account.email, newer)).toMatchObject(WRONG_CODE);
});

test("a code cannot be guessed at, nor a mailbox flooded", async () => {
  const { email } = (await server.signUp()).account;
  let code = "";
  for (let mails = 0; mails < ATTEMPT_LIMITS.resetMail.max; mails++) code = await requestCode(email);
  expect((await server.guest.raw("requestReset", { body: { email } })).status).toBe(429);

  for (let tries = 0; tries < ATTEMPT_LIMITS.wrongResetCode.max; tries++) await reset(email, "guess");
  expect(await reset(email, code)).toMatchObject({ status: 429, body: { error: "rate_limited" } });
});

test("a refusal states the wait that is left, after which the call gets through", async () => {
  const email = newEmail();
  for (let mails = 0; mails < ATTEMPT_LIMITS.resetMail.max; mails++) await requestCode(email);
  for (let tries = 0; tries < ATTEMPT_LIMITS.wrongPassword.max; tries++) await login(email, "forgotten");
  const askForCode = () => server.guest.raw("requestReset", { body: { email } });

  server.clock.advance({ minutes: 14, seconds: 20 });
  expect((await login(email, "forgotten")).body.message).toContain("Try again in 40 seconds.");
  expect((await askForCode()).body.message).toContain("Try again in 46 minutes.");
  server.clock.advance({ minutes: 46 });
  expect((await askForCode()).status).toBe(200);
});

test("an account with no password can be deleted with a mailed code, which works once", async () => {
  const phone = await server.signUp();
  const { email } = phone.account;
  const code = await requestCode(email, "requestDeletionCode");
  expect(inbox[0]?.content).toContain("Subject: Delete your Training Load Planner account");
  expect(await server.guest.raw("codeLogin", { body: { email, code: "guess" } })).toMatchObject(WRONG_CODE);

  const { token } = await server.guest.call("codeLogin", { body: { email, code } });
  expect(await server.guest.raw("codeLogin", { body: { email, code } })).toMatchObject(WRONG_CODE);
  await server.withToken(token).call("deleteAccount");
  expect(await phone.raw("getMe")).toMatchObject({ status: 401, body: { accountDeleted: true } });
});
