import DateTimePicker from "@react-native-community/datetimepicker";
import { act, screen } from "@testing-library/react-native";
import { Settings } from "luxon";

import { press } from "@/testing/gestures";
import { renderScreen } from "@/testing/render";

import { MomentPicker } from "../moment-picker";

// The phone has travelled to Tokyo, and its own picker knows. Hermes still has the zone that it started in.
jest.mock("expo-localization", () => ({ getCalendars: () => [{ timeZone: "Asia/Tokyo" }] }));
Settings.defaultZone = "America/Denver";

it.each([
  ["date", "2027-03-14", "2027-03-13T15:00", "2027-03-20"],
  ["time", "07:30", "T22:30", "06:15"],
] as const)(
  "shows and gives the %s on the phone's own clock after travel",
  async (mode, value, shownUtc, picked) => {
    const onPick = jest.fn();
    renderScreen(<MomentPicker mode={mode} value={value} onPick={onPick} />);
    await press(/^Open the/);
    const picker = screen.UNSAFE_getByType(DateTimePicker).props;
    expect(picker.value.toISOString()).toContain(shownUtc);
    await act(async () => picker.onValueChange({}, new Date("2027-03-20T06:15+09:00")));
    await press("Done");
    expect(onPick).toHaveBeenCalledWith(picked);
  },
);
