import type { Readiness } from "@tlp/core";
import type { ReactElement } from "react";

import { useTranslation } from "@/lib/i18n";

import { Finding } from "./finding";

const LOOKS = { ready: "good", nearly: "doubtful", outOfReach: "bad" } as const;

interface ReadinessVerdictProps {
  readiness: Readiness;
  /** Readiness is judged when a plan is built, so a stale plan's may no longer hold. */
  isStale?: boolean;
}

export function ReadinessVerdict({ readiness: { verdict }, isStale }: ReadinessVerdictProps): ReactElement {
  const { t } = useTranslation(["season", "plan"]);
  const title = t(`readiness.${verdict}`);
  return isStale ? (
    <Finding
      look={verdict === "ready" ? "fact" : LOOKS[verdict]}
      title={t("readiness.asBuilt", { verdict: title })}
      text={t("readiness.stale")}
    />
  ) : (
    <Finding look={LOOKS[verdict]} title={title} text={t(`plan:readiness.${verdict}`)} />
  );
}
