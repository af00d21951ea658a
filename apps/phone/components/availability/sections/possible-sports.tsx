import { allowsSport, type Sport, SPORTS } from "@tlp/core";
import type { ReactElement } from "react";

import { MultiChoices } from "@/components/ui";
import { useTranslation } from "@/lib/i18n";

export const DISCIPLINES: Sport[] = SPORTS.filter((sport) => sport !== "triathlon");

interface PossibleSportsProps {
  label: string;
  /** Those to choose among. A triathlon stands for its three. */
  offered: Sport[];
  /** None for every sport. */
  value: Sport[] | null | undefined;
  onChange: (sports: Sport[]) => void;
}

/** A sport that is not on offer stays as it was, so one that the athlete takes up later is not ruled out. */
export function PossibleSports({ label, offered, value, onChange }: PossibleSportsProps): ReactElement {
  const { t } = useTranslation();
  const shown = DISCIPLINES.filter((sport) => allowsSport({ sports: offered }, sport));
  const possible = DISCIPLINES.filter((sport) => allowsSport({ sports: value }, sport));
  return (
    <MultiChoices
      label={label}
      options={shown.map((sport) => ({ value: sport, label: t(`sport.${sport}`) }))}
      values={possible}
      onChange={(chosen) =>
        onChange(DISCIPLINES.filter((sport) => (shown.includes(sport) ? chosen : possible).includes(sport)))
      }
    />
  );
}
