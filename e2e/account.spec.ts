import { expect, type Page, type Route } from "@playwright/test";

import { createAthlete, newEmail, openTab, PASSWORD, signIn, submitSignIn } from "./support/athlete";
import { button, heading, shownText } from "./support/locators";
import { test } from "./support/test";

const DELETED = "Your account has been deleted.";

const storageOf = (page: Page) => page.evaluate(() => JSON.stringify(localStorage));
const today = (page: Page) => page.getByRole("tab", { name: "Today" });

/** The server gets the call, and its reply never arrives. */
async function loseReply(route: Route) {
  await route.fetch();
  await route.abort();
}

async function confirmDeletion(page: Page) {
  await button(page, "Delete my account").click();
  await button(page, "Delete for good").click();
}

async function signUp(page: Page, email: string) {
  await button(page, "Create an account").click();
  await page.getByRole("textbox", { name: "E-mail" }).fill(email);
  await page.getByLabel("Password", { exact: true }).filter({ visible: true }).fill(PASSWORD);
  await button(page, "Create account").click();
}

test("sign-up links to the terms and the policy, and an account can be deleted during onboarding", async ({
  page,
}) => {
  await page.goto("/sign-up");
  await expect(page.getByRole("link", { name: "Terms of use" })).toBeVisible();
  const opening = page.context().waitForEvent("page");
  await page.getByRole("link", { name: "Privacy policy" }).click();
  await expect(heading(await opening, "Your data")).toBeVisible();

  const email = newEmail();
  await page.goto("/");
  await signUp(page, email);
  await expect(shownText(page, "not medical advice")).toBeVisible();
  await button(page, "Delete account").click();
  await confirmDeletion(page);
  await expect(shownText(page, DELETED)).toBeVisible();
  await signUp(page, email);
  await expect(button(page, "Delete account")).toBeVisible();
});

test("Settings has the legal pages, the medical notice and the sources", async ({ page, request }) => {
  await signIn(page, await createAthlete(request, { goal: null }));
  await openTab(page, "Settings");
  await expect(button(page, /Terms of use|Privacy policy/)).toHaveCount(2);
  await button(page, /^Health and method/).click();
  await expect(shownText(page, /^Not medical advice$/)).toBeVisible();
  await expect(button(page, /Bosquet/)).toBeVisible();
});

test("the deletion page is open to anyone, and leads by a mailed code to the deletion", async ({
  page,
  request,
}) => {
  const { email } = await createAthlete(request, { goal: null });
  await page.goto("/delete-account");
  await expect(shownText(page, "within 30 days")).toBeVisible();
  await page.getByRole("textbox", { name: "E-mail" }).fill(email);
  await button(page, "Send code").click();
  await page.getByLabel("Code").fill("0000 0000");
  await button(page, "Continue").click();
  await expect(page.getByLabel("Code")).toHaveAttribute("aria-invalid", "true");

  // The mail goes to the server's console, so the session comes from the password instead.
  const response = await request.post("/api/auth/login", { data: { email, password: PASSWORD } });
  await page.route("**/api/auth/code", (route) => route.fulfill({ response }));
  await button(page, "Continue").click();
  await confirmDeletion(page);
  await expect(shownText(page, DELETED)).toBeVisible();
});

test("a deletion whose reply is lost ends as a deletion, and leaves nothing in the browser", async ({
  page,
  request,
}) => {
  const athlete = await createAthlete(request);
  const { id } = await athlete.api<{ id: string }>("GET", "/me");
  await signIn(page, athlete);
  await openTab(page, "Settings");
  await page.getByRole("switch", { name: /^Sync/ }).click();
  await expect.poll(() => storageOf(page)).toContain(`health/${id}`);

  await button(page, "Delete account").click();
  await page.route("**/api/**", (route) => route.abort());
  await page.route("**/api/account", loseReply);
  await confirmDeletion(page);
  await expect(shownText(page, "may or may not have been deleted")).toBeVisible();

  await page.unrouteAll();
  await page.reload();
  await expect(shownText(page, DELETED)).toBeVisible();
  await expect.poll(() => storageOf(page)).not.toContain(id);
});

test("an export that is under way at sign-out reaches nobody", async ({ page, request }) => {
  const [first, second] = [
    await createAthlete(request, { goal: null }),
    await createAthlete(request, { goal: null }),
  ];
  let downloads = 0;
  page.on("download", () => downloads++);
  await signIn(page, first);
  await openTab(page, "Settings");
  await page.route("**/api/account/export", () => undefined);
  const asked = page.waitForRequest("**/api/account/export");
  await button(page, /^Export my data/).click();
  const exporting = await asked;

  await button(page, "Sign out").click();
  await submitSignIn(page, second.email);
  await expect(today(page)).toBeVisible();
  expect([exporting.failure()?.errorText, downloads]).toEqual(["net::ERR_ABORTED", 0]);
});

test("a sign-out made offline revokes the token once the network is back", async ({
  page,
  request,
  context,
}) => {
  await signIn(page, await createAthlete(request, { goal: null }));
  const { token } = JSON.parse(JSON.parse(await storageOf(page)).session);
  const statusOfToken = async () =>
    (await request.get("/api/me", { headers: { authorization: `Bearer ${token}` } })).status();
  await openTab(page, "Settings");
  await context.setOffline(true);
  await button(page, "Sign out").click();
  await expect(button(page, "Sign in")).toBeVisible();
  expect(await statusOfToken()).toBe(200);

  await context.setOffline(false);
  await expect.poll(statusOfToken).toBe(401);
});

test("a stalled sign-in's late reply leaves a newer account signed in", async ({ page, request }) => {
  const { email } = await createAthlete(request, { goal: null });
  const stalled = new Promise<Route>((hold) => void page.route("**/api/auth/login", hold));
  await page.goto("/");
  await submitSignIn(page, email);
  await signUp(page, newEmail());
  await expect(page).toHaveURL("/onboarding");

  const revoked = page.waitForResponse("**/api/auth/logout");
  await (await stalled).continue();
  await revoked;
  await page.reload();
  await expect(button(page, "Delete account")).toBeVisible();
});

test("Forgot password? outlasts a 503, an earlier code can be entered, and a new one is sent", async ({
  page,
}) => {
  await page.route("**/api/auth/options", (route) => route.fulfill({ status: 503 }));
  await page.goto("/");
  await button(page, "Forgot password?").click();
  await page.getByRole("textbox", { name: "E-mail" }).fill(newEmail());
  await button(page, "I already have a code").click();
  await expect(page.getByLabel("Code")).toBeVisible();

  const mailing = page.waitForResponse("**/api/auth/reset-request");
  await button(page, "Send a new code").click();
  expect((await mailing).ok()).toBe(true);
  await expect(shownText(page, "A new code is on its way")).toBeVisible();
});

test("an account that a parent has paused shows why, until it is open again", async ({ page, request }) => {
  await signIn(page, await createAthlete(request, { goal: null }));
  const json = { error: "consent_withdrawn", message: "Paused." };
  await page.route("**/api/me", (route) => route.fulfill({ status: 403, json }));
  await page.reload();
  await expect(heading(page, "Consent was withdrawn")).toBeVisible();
  await expect(today(page)).toBeHidden();
  await button(page, "Delete account").click();
  await button(page, "Back").click();

  await page.unrouteAll();
  await button(page, "Retry").click();
  await expect(today(page)).toBeVisible();
});
