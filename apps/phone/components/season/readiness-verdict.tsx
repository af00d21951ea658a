import type { Readiness } from "@tlp/core";
import type { ReactElement } from "react";

import { useTranslation } from "@/lib/i18n";

import { Finding } from "./finding";

const LOOKS = { ready: "good", nearly: "doubtful", outOfReach: "bad" } as const;

interface ReadinessVerdictProps {
  readiness: Readiness;
  /** Readiness counts on the workouts ahead, which a stale plan may no longer allow. */
  isStale?: boolean;
}

export function ReadinessVerdict({ readiness: { verdict }, isStale }: ReadinessVerdictProps): ReactElement {
  const { t } = useTranslation(["season", "plan"]);
  if (isStale && verdict === "ready") {
    return <Finding look="fact" title={t("readiness.stale.title")} text={t("readiness.stale.text")} />;
  }
  return (
    <Finding look={LOOKS[verdict]} title={t(`readiness.${verdict}`)} text={t(`plan:readiness.${verdict}`)} />
  );
}
