import type { Entitlement, PaidTier } from "@tlp/core";
import type { ReactElement } from "react";
import { View } from "react-native";

import { Notice } from "@/components/ui";
import { useAnnouncement } from "@/hooks/use-announcement";
import type { Outcome } from "@/lib/billing";

import { describeOutcome, isSuccess } from "../wording";

const FAILURES: Outcome[] = ["failed", "unreachable", "notSold", "outdated", "rejected", "restoreFailed"];
const WARNINGS: Outcome[] = ["paymentProblem", "otherStoreAccount"];

function toneOf(outcome: Outcome): "done" | "danger" | "warning" | "info" {
  if (isSuccess(outcome)) return "done";
  if (FAILURES.includes(outcome)) return "danger";
  return WARNINGS.includes(outcome) ? "warning" : "info";
}

interface OutcomeNoticeProps {
  outcome: Outcome;
  entitlement: Entitlement | undefined;
  pendingTier: PaidTier | undefined;
}

export function OutcomeNotice({ outcome, entitlement, pendingTier }: OutcomeNoticeProps): ReactElement {
  const tone = toneOf(outcome);
  const message = describeOutcome(outcome, entitlement, pendingTier);
  // A failure announces itself.
  useAnnouncement(tone === "danger" ? undefined : message);
  return (
    <View role="status">
      <Notice tone={tone} message={message} />
    </View>
  );
}
