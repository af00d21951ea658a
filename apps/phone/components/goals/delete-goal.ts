import type { Goal } from "@tlp/core";

import { call, isNetworkTrouble } from "@/lib/api";
import { settleWrite } from "@/lib/cache";
import { i18n } from "@/lib/i18n";
import { sendQueuedWrites } from "@/lib/outbox";

async function isStillThere(id: string): Promise<boolean> {
  const goals = await call("listGoals").catch((cause: unknown) => {
    throw new Error(i18n.t("goals:remove.unknown"), { cause });
  });
  return goals.some((goal) => goal.id === id);
}

/** A call with no reply may still have arrived, so the server is asked before it is called a failure. */
export async function deleteGoal({ id }: Goal): Promise<void> {
  // The plan is built anew, from all that the athlete has done and changed.
  await sendQueuedWrites();
  try {
    await call("deleteGoal", { params: { id } });
  } catch (failure) {
    if (!isNetworkTrouble(failure) || (await isStillThere(id))) throw failure;
  }
  settleWrite("deleteGoal", { ok: true });
}
