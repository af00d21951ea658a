import { type APIRequestContext, expect, type Page } from "@playwright/test";
import { addDays, type GoalInput, type IsoDate, type Profile, type Session } from "@tlp/core";

import {
  newEmail,
  PASSWORD,
  PROFILE,
  tenKilometres as tenKilometresFrom,
  todayUtc as today,
} from "../../apps/server/src/testing/training";

export { newEmail, PASSWORD, today };

export const inDays = (days: number): IsoDate => addDays(today(), days);
export const tenKilometres = (): GoalInput => tenKilometresFrom(today());

export interface TestAthlete {
  email: string;
  /** Calls the API as this athlete, and fails the test on a refusal. */
  api<Reply>(method: string, path: string, body?: unknown): Promise<Reply>;
}

interface Setup {
  profile?: Partial<Profile>;
  /** Null for no goal. */
  goal?: Partial<GoalInput> | null;
}

/** A new account, made through the API: onboarded and, unless told otherwise, with a 10 km plan. */
export async function createAthlete(
  request: APIRequestContext,
  { profile, goal }: Setup = {},
): Promise<TestAthlete> {
  const email = newEmail();
  const registered = await request.post("/api/auth/register", { data: { email, password: PASSWORD } });
  const { token } = (await registered.json()) as Session;

  async function api<Reply>(method: string, path: string, data?: unknown): Promise<Reply> {
    const reply = await request.fetch(`/api${path}`, {
      method,
      data,
      headers: { authorization: `Bearer ${token}` },
    });
    expect(reply.ok(), await reply.text()).toBe(true);
    return (await reply.json()) as Reply;
  }

  await api("PUT", "/me", { ...PROFILE, ...profile });
  if (goal !== null) await api("POST", "/goals", { ...tenKilometres(), ...goal });
  return { email, api };
}

export async function submitSignIn(page: Page, email: string, password = PASSWORD): Promise<void> {
  await page.getByLabel("E-mail", { exact: true }).fill(email);
  await page.getByLabel("Password", { exact: true }).fill(password);
  await page.getByRole("button", { name: "Sign in", exact: true }).click();
}

export async function signIn(page: Page, { email }: TestAthlete): Promise<void> {
  await page.goto("/");
  await submitSignIn(page, email);
  await expect(page.getByRole("tab", { name: "Today" })).toBeVisible();
}

export async function openTab(
  page: Page,
  name: "Today" | "Plan" | "Goals" | "History" | "Settings",
): Promise<void> {
  await page.getByRole("tab", { name }).click();
}
