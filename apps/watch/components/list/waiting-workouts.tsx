import type { ReactElement } from "react";
import { useTranslation } from "react-i18next";

import { useWatch, useWatchState } from "../../lib/watch-store";
import { Button, Text } from "../ui";

/** Why saved workouts are still on the watch, and the way out when their account will not come back. */
export function WaitingWorkouts({ onDelete }: { onDelete(): void }): ReactElement {
  const { t } = useTranslation();
  const watch = useWatch();
  const queue = useWatchState((state) => state.queue);
  const signedIn = useWatchState(({ account, snapshot }) => snapshot && account);

  const others = signedIn ? queue.filter(({ account }) => account !== signedIn) : [];
  const ownCount = queue.length - others.length;
  const unclaimedCount = others.filter(({ signedOut }) => signedOut).length;
  return (
    <>
      {ownCount > 0 && (
        <Text tone="warning">{t(signedIn ? "list.waiting" : "list.signInToSend", { count: ownCount })}</Text>
      )}
      {others.length > 0 && <Text tone="warning">{t("list.otherAccount", { count: others.length })}</Text>}
      {unclaimedCount > 0 && (
        <Button label={t("list.claim", { count: unclaimedCount })} onPress={watch.claimSignedOut} />
      )}
      {(signedIn ? others : queue).length > 0 && (
        <Button look="danger" label={t("list.delete")} onPress={onDelete} />
      )}
    </>
  );
}
