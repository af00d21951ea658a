import type { TFunction } from "i18next";
import type { ReactElement } from "react";
import { useTranslation } from "react-i18next";
import { StyleSheet, View } from "react-native";

import { digitsOf, formatClock, scaleOf, verdictOf } from "../../engine/figures";
import { stepName } from "../../engine/words";
import { exerciseOf } from "../../engine/workout";
import { formatRange } from "../../lib/format";
import type { Live } from "../../lib/recorder";
import { Icon, Text } from "../ui";

const VERDICTS = {
  under: { icon: "arrow-up-bold", tone: "warning" },
  within: { icon: "check-bold", tone: "done" },
  over: { icon: "arrow-down-bold", tone: "warning" },
} as const;

function headingOf({ setup, position: { step, index }, paused, sensors }: Live, t: TFunction): string {
  if (sensors === "ended") return t("live.sensorsEnded");
  if (paused) return t(sensors === "off" ? "live.recovered" : "live.paused");
  if (!step && setup.steps.length > 0) return t("live.over");
  // A workout sent as sport and duration is one step, whose type says nothing of how hard it is.
  if (!step || (setup.steps.length === 1 && !step.target)) return t(`sport.${exerciseOf(setup)}`);
  return stepName(setup.steps, index, t);
}

function timeOf({ setup, position: { step, fromSec }, movingSec }: Live, t: TFunction): string {
  if (setup.steps.length === 0) return formatClock(movingSec);
  if (!step) return t("live.extra", { time: formatClock(movingSec - fromSec) });

  const time = formatClock(Math.ceil(fromSec + step.durationSec - movingSec));
  if (!step.distance || !setup.poolUnit) return t("live.left", { time });
  return `${t(`length.${setup.poolUnit}`, { value: step.distance })} · ${time}`;
}

/** The line under the live value: its target, or else what the value is. */
function Aim({ live }: { live: Live }): ReactElement {
  const { t } = useTranslation();
  const { setup, position, value, sensors } = live;
  const target = position.step?.target;
  if (sensors === "failed") return <Text tone="warning">{t("live.sensorsFailed")}</Text>;
  if (!target)
    return <Text tone="secondary">{t(`quantity.${scaleOf(setup.guidance, setup).quantity}`)}</Text>;

  const range = formatRange(target, setup);
  // Settings can show another parameter than the one that the target was written in.
  if (target.guidance !== setup.guidance) {
    const unit = t(`unit.${scaleOf(target.guidance, setup).unit}`);
    return <Text tone="secondary">{t("live.target", { range: `${range} ${unit}` })}</Text>;
  }
  if (value === undefined || live.paused) return <Text tone="secondary">{t("live.target", { range })}</Text>;

  const verdict = verdictOf(value, target, setup);
  const { icon, tone } = VERDICTS[verdict];
  return (
    <View style={styles.aim}>
      <Icon size={14} name={icon} tone={tone} />
      <Text tone={tone}>{t(`live.verdict.${verdict}`, { range })}</Text>
    </View>
  );
}

export function LiveFigures({ live }: { live: Live }): ReactElement {
  const { t } = useTranslation();
  const { setup, value, paused } = live;
  const scale = scaleOf(setup.guidance, setup);

  return (
    <View>
      <Text role="heading" variant="label" tone={paused ? "warning" : "secondary"}>
        {headingOf(live, t)}
      </Text>
      <Text role="timer" variant="title">
        {timeOf(live, t)}
      </Text>
      <View style={styles.value}>
        {value === undefined && !paused ? (
          <Text variant="title" tone="muted">
            {t("live.noSignal")}
          </Text>
        ) : (
          <Text variant="figure" tone={paused ? "muted" : "ink"} numberOfLines={1}>
            {(!paused && value !== undefined && digitsOf(value, scale)) || t("none")}
            <Text tone="secondary"> {t(`unit.${scale.unit}`)}</Text>
          </Text>
        )}
      </View>
      <Aim live={live} />
    </View>
  );
}

const styles = StyleSheet.create({
  value: { minHeight: 44, justifyContent: "center" },
  aim: { flexDirection: "row", justifyContent: "center", alignItems: "center", gap: 4 },
});
