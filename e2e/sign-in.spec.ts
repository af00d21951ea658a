import { expect } from "@playwright/test";
import { LOCAL_PASSWORD, LOCAL_USERS } from "@tlp/core";

import { createAthlete, PASSWORD, signIn, submitSignIn } from "./support/athlete";
import { test } from "./support/test";

test("acceptance 12: a stalled sign-in shows Retry at 15 s, and the screen stays responsive", async ({
  page,
  request,
}) => {
  const { email } = await createAthlete(request);
  const delay = (delayMs: number) => request.post("/api/local/delay", { data: { delayMs, email } });
  await expect(await delay(25_000)).toBeOK();
  await page.goto("/");
  await submitSignIn(page, email);

  await page.getByRole("button", { name: "Show" }).click();
  await expect(page.getByRole("button", { name: "Hide" })).toBeVisible();
  await expect(page.getByRole("button", { name: "Sign in", exact: true })).toHaveAttribute(
    "aria-busy",
    "true",
  );

  const retry = page.getByRole("button", { name: "Retry" });
  await expect(retry).toBeVisible({ timeout: 20_000 });
  await expect(page.getByRole("alert")).toContainText("took too long");
  await expect(page.getByLabel("Password", { exact: true })).toHaveValue(PASSWORD);

  await delay(0);
  await retry.click();
  await expect(page.getByRole("tab", { name: "Today" })).toBeVisible();
});

test("a wrong password, a locked account and no network each show inline", async ({
  page,
  request,
  context,
}) => {
  const { email } = await createAthlete(request);
  await page.goto("/");

  await submitSignIn(page, email, "not the password");
  await expect(page.getByLabel("Password", { exact: true })).toHaveAccessibleDescription(/password/i);

  await submitSignIn(page, LOCAL_USERS.locked, LOCAL_PASSWORD);
  await expect(page.getByRole("alert")).toContainText(/locked/i);

  await context.setOffline(true);
  await submitSignIn(page, email);
  await expect(page.getByRole("alert")).toContainText("No connection");

  await context.setOffline(false);
  await submitSignIn(page, ` ${email.toUpperCase()} `);
  await expect(page.getByRole("tab", { name: "Today" })).toBeVisible();
});

test("a signed-out visitor is sent to sign in, and a signed-in one stays in with the server away", async ({
  page,
  request,
}) => {
  const athlete = await createAthlete(request);
  await page.goto("/settings/heart");
  await expect(page).toHaveURL("/sign-in");

  await signIn(page, athlete);
  await page.route("**/api/**", (route) => route.abort());
  await page.goto("/sign-in");
  await expect(page.getByRole("tab", { name: "Today", selected: true })).toBeVisible();
});

test("a wrong reset code is refused beside its field", async ({ page, request }) => {
  const { email } = await createAthlete(request);
  await page.goto("/");
  await page.getByRole("button", { name: "Forgot password?" }).click();
  await page.getByRole("textbox", { name: "E-mail" }).fill(email);
  await page.getByRole("button", { name: "Send code" }).click();

  await page.getByLabel("Code").fill("0000 0000");
  await page.getByLabel("New password").fill("another long password");
  await page.getByRole("button", { name: "Set password and sign in" }).click();
  await expect(page.getByLabel("Code")).toHaveAttribute("aria-invalid", "true");
});
