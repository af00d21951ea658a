import type { PlanChange } from "@tlp/core";
import { type ReactElement, useState } from "react";
import { View } from "react-native";

import { Badge, Button, IconDisc, RowGroup, Section, Text } from "@/components/ui";
import { useFormat } from "@/hooks/use-format";
import { useTranslation } from "@/lib/i18n";
import { nameAndLengthOf } from "@/utils/workout-text";

import { describeCause } from "../wording";

const FIRST_SHOWN = 6;
const MORE_SHOWN = 30;

function ChangeRow({ change }: { change: PlanChange }): ReactElement | null {
  const { t } = useTranslation("recalculate");
  const format = useFormat();
  const { date, before, after } = change;
  const workout = after ?? before;
  if (!workout) return null;

  const was = before && after && nameAndLengthOf(before, format);
  return (
    <View accessible className="flex-row gap-3 py-3">
      <IconDisc sport={workout.template === "walk" ? "walk" : workout.sport} />
      <View className="flex-1 gap-0.5">
        <View className="flex-row flex-wrap items-center justify-between gap-x-2">
          <Text variant="caption" tone="muted">
            {format.date(date)}
          </Text>
          {!was && (
            <Badge label={t(after ? "changes.added" : "changes.removed")} icon={after ? "add" : "remove"} />
          )}
        </View>
        <Text variant="strong" tone={after ? "ink" : "muted"} className={after ? undefined : "line-through"}>
          {nameAndLengthOf(workout, format)}
        </Text>
        {was ? (
          <Text variant="small" tone="secondary">
            {was === nameAndLengthOf(after, format)
              ? t("changes.load", {
                  before: format.number(before.targetLoad),
                  after: format.number(after.targetLoad),
                })
              : t("changes.was", { before: was })}
          </Text>
        ) : null}
        <Text variant="small" tone="muted">
          {describeCause(change)}
        </Text>
      </View>
    </View>
  );
}

interface ChangeListProps {
  title: string;
  changes: PlanChange[];
  /** How many there are in all, when `changes` holds only the nearest. */
  total?: number;
}

export function ChangeList({ title, changes, total = changes.length }: ChangeListProps): ReactElement {
  const { t } = useTranslation("recalculate");
  const [shownCount, setShownCount] = useState(FIRST_SHOWN);
  const shown = changes.slice(0, shownCount);
  const hiddenCount = total - shown.length;

  return (
    <Section title={title}>
      {total === 0 ? (
        <Text tone="secondary">{t("changes.none")}</Text>
      ) : (
        <RowGroup>
          {shown.map((change, index) => (
            <ChangeRow key={index} change={change} />
          ))}
        </RowGroup>
      )}
      {shown.length < changes.length ? (
        <Button
          small
          variant="quiet"
          label={t("changes.showMore", { count: hiddenCount })}
          onPress={() => setShownCount(shownCount + MORE_SHOWN)}
        />
      ) : (
        hiddenCount > 0 && (
          <Text variant="small" tone="muted">
            {t("changes.more", { count: hiddenCount })}
          </Text>
        )
      )}
    </Section>
  );
}
