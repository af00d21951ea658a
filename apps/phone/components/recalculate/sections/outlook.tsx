import type { Plan } from "@tlp/core";
import type { ReactNode } from "react";

import { Skeleton } from "@/components/skeletons";
import { QueryView } from "@/components/ui";

import { useMayRecalculate } from "../use-may-recalculate";
import type { Recalculation } from "../use-recalculate";
import { Comparison } from "./comparison";
import { LockedOutlook } from "./locked-outlook";

const SKELETON = [260, 140, 200];

interface OutlookProps extends Pick<Recalculation, "entitlement" | "preview" | "problem" | "isRunning"> {
  plan: Plan;
}

/** What recalculating would do, as far as the athlete's tier and connection let it be shown. */
export function Outlook({ plan, entitlement, preview, problem, isRunning }: OutlookProps): ReactNode {
  const isAllowed = useMayRecalculate();
  if (!preview.data && problem === "offline") return null;
  if (!preview.data && isRunning) return <Skeleton heights={SKELETON} />;

  return isAllowed ? (
    <QueryView query={preview} skeleton={SKELETON}>
      {(shown) => <Comparison plan={plan} preview={shown} raceDayBefore={plan.raceDay} stage="preview" />}
    </QueryView>
  ) : (
    <QueryView query={entitlement} skeleton={SKELETON}>
      {() => <LockedOutlook />}
    </QueryView>
  );
}
