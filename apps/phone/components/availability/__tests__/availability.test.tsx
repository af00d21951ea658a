import { act, fireEvent, screen, waitFor, within } from "@testing-library/react-native";
import { type Availability, DEFAULT_AVAILABILITY } from "@tlp/core";

import { storeReply } from "@/lib/cache";
import { aPlan, aUser, inDays } from "@/testing/examples";
import { signedInApi } from "@/testing/fake-api";
import { press } from "@/testing/gestures";
import { renderScreen, router } from "@/testing/render";

import { AvailabilityScreen } from "..";

const type = (label: string, text: string) => fireEvent.changeText(screen.getByLabelText(label), text);

async function open(user = aUser()) {
  const api = await signedInApi(
    {
      getPlan: aPlan(),
      getAvailability: DEFAULT_AVAILABILITY,
      saveAvailability: ({ body }) => ({ ...DEFAULT_AVAILABILITY, ...body }) as Availability,
      updateMe: user,
    },
    user,
  );
  renderScreen(<AvailabilityScreen />);
  await screen.findByText("Up to 7 h a week");
  return api;
}

it("steps to quarter hours, and stops at 0 and 600", async () => {
  await open();
  type("Monday", "50");
  await press("More time on Monday");
  expect(screen.getByLabelText("Monday")).toHaveDisplayValue("60");
  type("Monday", "0");
  type("Sunday", "600");
  expect(screen.getByRole("button", { name: "Less time on Monday" })).toBeDisabled();
  expect(screen.getByRole("button", { name: "More time on Sunday" })).toBeDisabled();
  expect(screen.getByText("Up to 15 h a week")).toBeOnTheScreen();
});

it("keeps the typed week through a failed save and a fresher read", async () => {
  const api = await open();
  type("Friday", "0");
  api.offline = true;
  await press("Save");
  expect(await screen.findByText(/No connection/)).toBeOnTheScreen();
  expect(router.back).not.toHaveBeenCalled();

  const weekdays = DEFAULT_AVAILABILITY.weekdays.map((day) => ({ ...day, maxMinutes: 30 }));
  await act(async () => storeReply("getAvailability", { weekdays, exceptions: [] }));
  expect(await screen.findByText("Up to 3 h a week")).toBeOnTheScreen();
  expect(screen.getByLabelText("Friday")).toHaveDisplayValue("0");
});

const sportOn = (day: string, name: string) =>
  within(screen.getByLabelText(`Sports on ${day}`)).getByRole("checkbox", { name });

it("keeps a weekday's sports through a fresher read, and says what the save started from", async () => {
  const api = await open(aUser({ sports: ["triathlon"] }));
  await press("Choose sports by weekday");
  await act(async () => fireEvent.press(sportOn("Monday", "Swimming")));
  const weekdays = DEFAULT_AVAILABILITY.weekdays.map((day) =>
    day.weekday === 2 ? { ...day, maxMinutes: 30, sports: ["swim" as const] } : day,
  );
  await act(async () => storeReply("getAvailability", { weekdays, exceptions: [] }));
  await waitFor(() => expect(sportOn("Tuesday", "Running")).not.toBeChecked());
  await press("Save");

  const [{ body }] = api.inputsOf("saveAvailability") as [{ body: Availability & { base: unknown } }];
  expect(body.base).toEqual({ weekdays });
  expect(body.weekdays.slice(1, 3)).toEqual([
    { weekday: 1, maxMinutes: 60, sports: ["run", "bike", "mtb", "xcski"] },
    weekdays[2],
  ]);
});

it("refuses a week with no time at all, until a day has some", async () => {
  const api = await open();
  for (const day of ["Mon", "Tues", "Wednes", "Thurs", "Fri", "Satur", "Sun"]) type(`${day}day`, "0");
  await press("Save");
  expect(screen.getByRole("alert")).toHaveTextContent(/at least one day/);
  expect(api.inputsOf("saveAvailability")).toEqual([]);

  await press("More time on Friday");
  await waitFor(() => expect(screen.queryByRole("alert")).toBeNull());
});

it.each([
  ["Illness", { reason: "illness", maxMinutes: 0 }],
  ["Injury", { reason: "injury", maxMinutes: null, sports: [] }],
])("adds an %s by itself, which means no training", async (reason, stored) => {
  const api = await open();
  await press("Add exception");
  await press(reason, "radio");
  type("Last day", inDays(2));
  await press("Save exception");
  expect(await screen.findByText(`${reason} · No training`)).toBeOnTheScreen();
  expect(api.inputsOf("saveAvailability")).toMatchObject([
    { body: { exceptions: [{ start: inDays(0), end: inDays(2), ...stored }], base: { exceptions: [] } } },
  ]);
  expect(api.inputsOf("updateMe")).toEqual([]);
});

it("makes a sport that an injury leaves possible one of the athlete's own", async () => {
  const api = await open(aUser({ sports: ["run"] }));
  await press("Add exception");
  await press("Injury", "radio");
  await press("Swimming", "checkbox");
  type("Last day", inDays(9));
  type("Minutes a day", "40");
  await press("Save exception");
  expect(await screen.findByText("Injury · Only swimming · 40 min a day")).toBeOnTheScreen();
  expect(api.inputsOf("updateMe")).toEqual([{ body: { sports: ["run", "swim"] } }]);
});
