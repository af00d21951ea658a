import { type ReactElement, useState } from "react";
import { useController } from "react-hook-form";

import { Choices, Field, Text } from "@/components/ui";
import { useClock } from "@/hooks/use-clock";
import { useTranslation } from "@/lib/i18n";
import { deviceTimeZone } from "@/utils/device-time-zone";

import { findTimeZones, placesIn } from "../time-zones";
import type { ProfileForm } from "../use-profile-form";

export function TimeZoneField({ control }: Pick<ProfileForm, "control">): ReactElement {
  const { t } = useTranslation("profile");
  const { field, fieldState } = useController({ control, name: "timeZone" });
  const [search, setSearch] = useState("");
  const device = useClock(deviceTimeZone);
  const zones = search.trim() ? findTimeZones(search) : [...new Set([field.value, device])];
  const options = zones.map((zone) => ({
    value: zone,
    label: zone.replaceAll("_", " "),
    detail: zone === device ? t("zone.device") : placesIn(zone),
  }));
  return (
    <>
      <Field
        label={t("zone.search")}
        keypad="code"
        maxLength={64}
        value={search}
        error={fieldState.error?.message}
        onChangeText={setSearch}
      />
      {zones.length > 0 ? (
        <Choices
          look="rows"
          label={t("field.timeZone")}
          options={options}
          value={field.value}
          onChange={field.onChange}
        />
      ) : (
        <Text tone="muted">{t("zone.none")}</Text>
      )}
    </>
  );
}
