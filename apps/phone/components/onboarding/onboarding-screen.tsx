import type { User } from "@tlp/core";
import { Redirect, router } from "expo-router";
import { type ReactElement, useEffect, useState } from "react";

import { ImportStep } from "@/components/files";
import { HealthPermissionStep } from "@/components/health";
import { useMe } from "@/hooks/use-me";

import { type KeptAnswers, readAnswers } from "./kept-answers";
import { Questions } from "./questions";
import { StepBar } from "./step-bar";

function openFirstGoal(): void {
  router.replace("/");
  router.push("/goal/new");
}

function Steps({ user }: { user: User }): ReactElement | null {
  const [stage, setStage] = useState<"questions" | "health" | "files">("questions");
  const [read, setRead] = useState<{ kept?: KeptAnswers }>();
  useEffect(() => void readAnswers(user.id).then((kept) => setRead({ kept })), [user.id]);

  if (stage === "health")
    return <HealthPermissionStep bar={<StepBar step={stage} />} onDone={() => setStage("files")} />;
  if (stage === "files") return <ImportStep bar={<StepBar step={stage} />} onDone={openFirstGoal} />;
  return read ? <Questions user={user} kept={read.kept} onSaved={() => setStage("health")} /> : null;
}

export function OnboardingScreen(): ReactElement {
  const user = useMe();
  // The last steps come after the profile is saved, so only someone who arrives onboarded is sent on.
  const [isNeeded] = useState(user?.onboarded === false);
  return isNeeded && user ? <Steps user={user} /> : <Redirect href="/" />;
}
