import type { User } from "@tlp/core";
import { router } from "expo-router";
import type { ReactElement } from "react";

import { AvailabilityRow } from "@/components/availability";
import type { Topic } from "@/components/profile";
import { type IconName, Row, RowGroup, Section } from "@/components/ui";
import { useFormat } from "@/hooks/use-format";
import { useTranslation } from "@/lib/i18n";

import { summariesOf } from "../summaries";

const ICONS: Record<Topic, IconName> = {
  sports: "medal-outline",
  crossTraining: "shuffle-outline",
  body: "person-outline",
  heart: "heart-outline",
  performance: "speedometer-outline",
  background: "footsteps-outline",
  days: "calendar-outline",
  zone: "globe-outline",
};

function TopicRow({ topic, detail }: { topic: Topic; detail: string }): ReactElement {
  const { t } = useTranslation("profile");
  return (
    <Row
      icon={ICONS[topic]}
      label={t(`topic.${topic}.name`)}
      detail={detail}
      onPress={() => router.push(`/settings/${topic}`)}
    />
  );
}

export function ProfileSections({ user }: { user: User }): ReactElement {
  const { t } = useTranslation(["settings", "thresholds"]);
  const summaries = summariesOf(user, useFormat());
  const rows = (...topics: Topic[]): ReactElement[] =>
    topics.map((topic) => <TopicRow key={topic} topic={topic} detail={summaries[topic]} />);

  return (
    <>
      <Section title={t("section.profile")}>
        <RowGroup>
          {rows("sports", "body", "heart", "performance")}
          <Row
            icon="trending-up-outline"
            label={t("thresholds:title")}
            onPress={() => router.push("/settings/thresholds")}
          />
        </RowGroup>
      </Section>
      <Section title={t("section.training")}>
        <RowGroup>
          <AvailabilityRow />
          {rows("days", "crossTraining", "background", "zone")}
        </RowGroup>
      </Section>
    </>
  );
}
