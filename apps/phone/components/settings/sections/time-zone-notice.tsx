import { DateTime } from "luxon";
import type { ReactElement } from "react";

import { Button, FieldError, Notice } from "@/components/ui";
import { useApiMutation } from "@/hooks/use-api";
import { useClock } from "@/hooks/use-clock";
import { useTranslation } from "@/lib/i18n";
import { deviceTimeZone } from "@/utils/device-time-zone";

const offsetOf = (zone: string): number => DateTime.now().setZone(zone).offset;

/** The phone's zone, or the stored one while their clocks agree. */
function zoneToShow(stored: string): string {
  const device = deviceTimeZone();
  return offsetOf(device) === offsetOf(stored) ? stored : device;
}

/** Offers the phone's time zone when its clock differs from the plan's. */
export function TimeZoneNotice({ stored }: { stored: string }): ReactElement | null {
  const { t } = useTranslation(["settings", "profile"]);
  const { mutate, isPending, error } = useApiMutation("updateMe");
  const device = useClock(() => zoneToShow(stored));
  if (device === stored) return null;
  return (
    <Notice tone="info" message={t("zoneDiffers", { device, stored })}>
      <Button
        small
        variant="quiet"
        label={t("profile:useDeviceZone", { zone: device })}
        busy={isPending}
        onPress={() => mutate({ body: { timeZone: device } })}
      />
      <FieldError message={error?.message} />
    </Notice>
  );
}
