import type { Activity } from "@tlp/core";
import { clsx } from "clsx";
import type { ReactElement } from "react";
import { View } from "react-native";

import { Icon, type IconName } from "./icon";
import { SportIcon } from "./sport-icon";

const GROUNDS = { ink: "bg-ink/5", done: "bg-done/10", warning: "bg-warning/10", danger: "bg-danger/10" };

type IconDiscProps = ({ icon: IconName } | { sport: Activity }) & {
  tone?: keyof typeof GROUNDS;
  large?: boolean;
};

/** An icon or a sport on a tinted disc, to lead a row, a card or a dialog. */
export function IconDisc({ tone = "ink", large, ...picture }: IconDiscProps): ReactElement {
  const size = large ? 28 : 22;
  return (
    <View
      className={clsx(
        "items-center justify-center rounded-full",
        GROUNDS[tone],
        large ? "size-14" : "size-11",
      )}
    >
      {"sport" in picture ? (
        <SportIcon sport={picture.sport} size={size + 2} tone={tone} />
      ) : (
        <Icon name={picture.icon} size={size} tone={tone} />
      )}
    </View>
  );
}
