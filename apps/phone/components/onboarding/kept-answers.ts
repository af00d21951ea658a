import AsyncStorage from "@react-native-async-storage/async-storage";
import type { Units } from "@tlp/core";
import type { z } from "zod";

import type { weekMinutesSchema } from "@/components/availability";
import type { Draft, Topic } from "@/components/profile";
import { log } from "@/lib/log";
import { useSession } from "@/lib/session";

/** Onboarding so far, as it was typed. */
export interface KeptAnswers {
  topic: Topic;
  units: Units;
  draft: Draft;
  week: z.input<typeof weekMinutesSchema>;
}

const keyOf = (accountId: string): string => `onboarding/${accountId}`;
const report = (error: unknown): undefined => void log.write("onboarding answers not kept", error);

export const readAnswers = (accountId: string): Promise<KeptAnswers | undefined> =>
  AsyncStorage.getItem(keyOf(accountId))
    .then((text) => (text ? (JSON.parse(text) as KeptAnswers) : undefined))
    .catch(report);

export function keepAnswers(accountId: string, answers: KeptAnswers): void {
  if (accountId !== useSession.getState().accountId) return;
  AsyncStorage.setItem(keyOf(accountId), JSON.stringify(answers)).catch(report);
}

export const forgetAnswers = (accountId: string): Promise<void> =>
  AsyncStorage.removeItem(keyOf(accountId)).catch(report);
