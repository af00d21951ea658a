import { useMutation } from "@tanstack/react-query";
import { YOUNGEST_AGE } from "@tlp/core";
import type { ReactElement } from "react";

import { Button, Notice, Screen } from "@/components/ui";
import { recheckRestriction, useRestriction } from "@/lib/age";
import { messageOf, useTranslation } from "@/lib/i18n";
import { useSession } from "@/lib/session";

import { AccountSection } from "./account-section";

/** Takes the place of the app. An account can still be exported, left and deleted. */
export function RestrictedScreen(): ReactElement | null {
  const { t } = useTranslation(["account", "common"]);
  const restriction = useRestriction();
  const isSignedIn = useSession(({ status }) => status === "signedIn");
  const { mutate, isPending, error } = useMutation({ mutationFn: recheckRestriction });
  if (!restriction) return null;

  return (
    <Screen
      title={t(`restricted.${restriction}.title`, { age: YOUNGEST_AGE })}
      footer={
        <>
          {error && <Notice tone="danger" message={messageOf(error)} />}
          <Button label={t("common:action.retry")} busy={isPending} onPress={() => mutate(restriction)} />
        </>
      }
    >
      <Notice tone="info" message={t(`restricted.${restriction}.message`)} />
      {isSignedIn && <AccountSection />}
    </Screen>
  );
}
