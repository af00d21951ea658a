import { GUIDANCES } from "@tlp/core";
import { type ReactElement, useState } from "react";
import { useTranslation } from "react-i18next";

import { WATERS } from "../../lib/settings";
import { useWatch, useWatchState } from "../../lib/watch-store";
import { RoundButton, RowButton, ScrollPage, Section, Title } from "../ui";
import { Tutorial } from "./tutorial";

function Option({
  label,
  chosen,
  onChoose,
}: {
  label: string;
  chosen: boolean;
  onChoose(): void;
}): ReactElement {
  return (
    <RowButton
      role="radio"
      aria-checked={chosen}
      look={chosen ? "solid" : "quiet"}
      icon={chosen ? "check-circle" : "circle-outline"}
      label={label}
      onPress={onChoose}
    />
  );
}

export function SettingsScreen({ onBack }: { onBack(): void }): ReactElement {
  const { t } = useTranslation();
  const { changeSettings } = useWatch();
  const settings = useWatchState((state) => state.settings);
  const [showsTutorial, setShowsTutorial] = useState(false);

  if (showsTutorial) return <Tutorial onClose={() => setShowsTutorial(false)} />;
  return (
    <ScrollPage onBack={onBack}>
      <Title>{t("settings.title")}</Title>
      <RowButton
        role="switch"
        aria-checked={settings.audio}
        icon={settings.audio ? "volume-high" : "volume-off"}
        label={t("settings.audio")}
        detail={t(settings.audio ? "settings.on" : "settings.off")}
        onPress={() => changeSettings({ audio: !settings.audio })}
      />
      <RowButton
        icon="help-circle-outline"
        label={t("settings.tutorial")}
        onPress={() => setShowsTutorial(true)}
      />
      <Section title={t("settings.guidance")}>
        {[null, ...GUIDANCES].map((guidance) => (
          <Option
            key={guidance}
            label={t(guidance ? `quantity.${guidance}` : "settings.asPlanned")}
            chosen={settings.guidance === guidance}
            onChoose={() => changeSettings({ guidance })}
          />
        ))}
      </Section>
      <Section title={t("settings.water")}>
        {[null, ...WATERS].map((water) => (
          <Option
            key={water}
            label={t(`settings.waters.${water ?? "planned"}`)}
            chosen={settings.water === water}
            onChoose={() => changeSettings({ water })}
          />
        ))}
      </Section>
      <RoundButton icon="arrow-left" label={t("back")} onPress={onBack} />
    </ScrollPage>
  );
}
