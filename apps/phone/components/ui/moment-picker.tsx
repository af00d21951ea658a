import DateTimePicker, { DateTimePickerAndroid } from "@react-native-community/datetimepicker";
import { DateTime } from "luxon";
import { type ReactElement, useState } from "react";
import { Keyboard, Platform } from "react-native";

import { useTranslation } from "@/lib/i18n";
import { deviceTimeZone } from "@/utils/device-time-zone";

import { Button, IconButton } from "./button";
import { type MomentPickerProps, PICKER_ICONS } from "./moment-picker.types";
import { Sheet } from "./sheet";

const PATTERNS = { date: "yyyy-MM-dd", time: "HH:mm" };

function momentOf(text: string | undefined): Date | undefined {
  const moment = DateTime.fromISO(text ?? "", { zone: deviceTimeZone() });
  return moment.isValid ? moment.toJSDate() : undefined;
}

/** A button that opens the phone's own calendar or clock. */
export function MomentPicker({ mode, value, min, max, onPick }: MomentPickerProps): ReactElement {
  const { t } = useTranslation();
  const [draft, setDraft] = useState<Date>();
  const limits = { minimumDate: momentOf(min), maximumDate: momentOf(max) };

  function pick(moment: Date): void {
    setDraft(undefined);
    onPick(
      DateTime.fromJSDate(moment, { zone: deviceTimeZone() }).toFormat(PATTERNS[mode], { locale: "en-US" }),
    );
  }

  function open(): void {
    const start = momentOf(value) ?? limits.minimumDate ?? new Date();
    Keyboard.dismiss();
    if (Platform.OS !== "android") return setDraft(start);
    DateTimePickerAndroid.open({ mode, value: start, ...limits, onValueChange: (_, moment) => pick(moment) });
  }

  return (
    <>
      <IconButton icon={PICKER_ICONS[mode]} label={t(`field.pick.${mode}`)} className="mr-1" onPress={open} />
      {draft && (
        <Sheet
          title={t(`field.choose.${mode}`)}
          onClose={() => setDraft(undefined)}
          footer={<Button label={t("action.done")} onPress={() => pick(draft)} />}
        >
          <DateTimePicker
            mode={mode}
            display={mode === "date" ? "inline" : "spinner"}
            value={draft}
            onValueChange={(_, moment) => setDraft(moment)}
            style={{ alignSelf: "center" }}
            {...limits}
          />
        </Sheet>
      )}
    </>
  );
}
