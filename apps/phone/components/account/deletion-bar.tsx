import { useMutation } from "@tanstack/react-query";
import type { ReactElement } from "react";

import { Button, confirm, Notice } from "@/components/ui";
import { useMe } from "@/hooks/use-me";
import { type ApiError, call, isNetworkTrouble } from "@/lib/api";
import { messageOf, useTranslation } from "@/lib/i18n";
import { forgetDeletedAccount } from "@/lib/session";

const mayHaveWorked = (failure: ApiError): boolean => isNetworkTrouble(failure) || failure.status >= 500;

/** If the reply is lost, the server's answer to any later call says that the account is gone. */
export function DeletionBar({ accountId }: { accountId: string }): ReactElement {
  const { t } = useTranslation("account");
  const email = useMe()?.email;
  const { mutate, isPending, error } = useMutation({
    mutationFn: () => call("deleteAccount").then(() => forgetDeletedAccount(accountId)),
  });

  async function askToDelete(): Promise<void> {
    const sure = await confirm({
      title: t("deletion.confirmTitle"),
      message: t("deletion.confirmMessage", { email: email ?? "" }),
      confirmLabel: t("deletion.confirm"),
      icon: "trash-outline",
      destructive: true,
    });
    if (sure) mutate();
  }

  return (
    <>
      {error && (
        <Notice tone="danger" message={mayHaveWorked(error) ? t("deletion.unconfirmed") : messageOf(error)} />
      )}
      <Button variant="danger" label={t("deletion.action")} busy={isPending} onPress={askToDelete} />
    </>
  );
}
