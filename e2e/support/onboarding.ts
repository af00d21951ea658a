import { expect, type Page } from "@playwright/test";

import { PASSWORD } from "./athlete";

export const press = (page: Page, name: string | RegExp): Promise<void> =>
  page.getByRole("button", { name, exact: true }).click();

/** Types into the fields with these labels. */
export async function fill(page: Page, texts: Record<string, string>): Promise<void> {
  for (const [name, text] of Object.entries(texts))
    await page.getByRole("textbox", { name, exact: true }).fill(text);
}

export async function signUp(page: Page, email: string): Promise<void> {
  await page.goto("/");
  await press(page, "Create an account");
  await fill(page, { "E-mail": email, Password: PASSWORD });
  await press(page, "Create account");
}

/** Fills in each step, and goes on once the next one shows. */
export async function answerSteps(page: Page, steps: Record<string, string>[]): Promise<void> {
  const bar = page.getByRole("progressbar", { name: /^Step/ });
  for (const answers of steps) {
    const step = Number(await bar.getAttribute("aria-valuenow"));
    await fill(page, answers);
    await press(page, "Continue");
    await expect(bar).toHaveAttribute("aria-valuenow", String(step + 1));
  }
}

/** A runner's answers to the steps that follow the choice of sports. The week is left at 60 minutes a day. */
export const RUNNER = {
  crossTraining: {},
  background: { "Runs a week": "3", "Hours of running a week": "2,5", "Longest run": "60" },
  body: { "Birth year": "1990", Weight: "72,5" },
  heart: { "Resting heart rate": "55", "Max heart rate": "190", "Threshold heart rate": "170" },
  performance: { "Threshold running pace": "4:30" },
  days: {},
};
export const RUNNER_ANSWERS: Record<string, string>[] = Object.values(RUNNER);

/** Leaves the health step with the permission refused, so that no workout is imported. */
export async function refuseHealthData(page: Page): Promise<void> {
  await page.getByRole("switch", { name: "Health permission" }).click();
  await expect(page.getByText("Health sync is off")).toBeVisible();
  await answerSteps(page, [{}]);
}

/** From the first step to the one that imports files. */
export async function onboardRunner(
  page: Page,
  instead: Partial<Record<keyof typeof RUNNER, Record<string, string>>> = {},
): Promise<void> {
  await page.getByRole("checkbox", { name: "Running" }).click();
  await answerSteps(page, [{}, ...Object.values({ ...RUNNER, ...instead })]);
  await refuseHealthData(page);
}
