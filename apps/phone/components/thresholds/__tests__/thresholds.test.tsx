import { act, renderHook, screen, waitFor } from "@testing-library/react-native";
import type { DatedThresholds, Profile, ThresholdSuggestion } from "@tlp/core";

import { aUser, idOf } from "@/testing/examples";
import { type Handlers, signedInApi } from "@/testing/fake-api";
import { fill, press } from "@/testing/gestures";
import { Providers, renderScreen } from "@/testing/render";

import { ThresholdsScreen, ThresholdSuggestions, useSaveProfile } from "..";

const entry = (number: number, date: string, values: Partial<DatedThresholds>): DatedThresholds => ({
  ...{ id: idOf(number), date, from: `${date}T00:00:00.000Z`, thresholdHr: 170, defaultGuidance: "hr" },
  ...{ ftpW: 200, thresholdPaceSecPerKm: null, swimPaceSecPer100m: null },
  ...{ guidanceBySport: {}, thresholdHrBySport: {}, ...values },
});
const history = [
  entry(11, "2026-01-01", {}),
  entry(12, "2026-03-01", { ftpW: 220, thresholdHrBySport: { bike: 162 } }),
  entry(13, "2026-06-01", { ftpW: 220, thresholdHrBySport: { bike: 162, swim: 155 } }),
];
const user = aUser({ sports: ["triathlon"], ftpW: 220, thresholdHrBySport: { bike: 162, swim: 155 } });
const betterFtp: ThresholdSuggestion = {
  ...{ name: "ftpW", sport: "bike", value: 247, current: 220 },
  evidence: [{ kind: "power20", workoutId: idOf(200), date: "2027-01-03", durationSec: 1200, value: 260 }],
};

const signIn = (handlers: Handlers = {}) =>
  signedInApi(
    {
      ...{ listThresholds: history, addThresholds: history, correctThresholds: history },
      ...{ deleteThresholds: history, updateMe: user, listThresholdSuggestions: [], ...handlers },
    },
    user,
  );

describe("the history", () => {
  it("corrects and dates one threshold, apart from another that changed on the same day", async () => {
    const api = await signIn();
    renderScreen(<ThresholdsScreen />);
    await press(/^220 W/);
    await fill({ FTP: "230", "Held since": "2026-02-01" });
    await press("Save");
    expect(api.inputsOf("correctThresholds")).toEqual([
      { params: { id: idOf(12) }, query: { name: "ftpW" }, body: { ftpW: 230, from: "2026-02-01" } },
    ]);
  });

  it("asks no date of a first value", async () => {
    const api = await signIn();
    renderScreen(<ThresholdsScreen />);
    await press(/^200 W/);
    expect(screen.queryByLabelText("Held since")).toBeNull();
    await fill({ FTP: "190" });
    await press("Save");
    expect(api.inputsOf("correctThresholds")[0]?.body).toEqual({ ftpW: 190 });
  });

  it("adds one sport's value without dating another's back", async () => {
    const api = await signIn();
    renderScreen(<ThresholdsScreen />);
    await press("Add a value to Threshold heart rate (Cycling)");
    await fill({ "Threshold heart rate": "164", "Held since": "2026-04-01" });
    await press("Save");
    expect(api.inputsOf("addThresholds")).toEqual([
      { body: { thresholdHrBySport: { bike: 164 }, from: "2026-04-01" } },
    ]);
  });

  it("keeps what was typed when there is no network", async () => {
    const api = await signIn();
    renderScreen(<ThresholdsScreen />);
    await press("Add a value to FTP");
    api.offline = true;
    await fill({ FTP: "240" });
    await press("Save");
    expect(await screen.findByRole("alert")).toHaveTextContent(/No connection/);
    expect(screen.getByLabelText("FTP")).toHaveDisplayValue("240");
  });
});

describe("a suggestion", () => {
  it("shows its evidence, is taken in one tap, and can be taken back", async () => {
    const api = await signIn({ listThresholdSuggestions: [betterFtp] });
    renderScreen(<ThresholdSuggestions />);
    await screen.findByText(
      "On Sun 3 Jan you held 260 W for 20 min. That points to 247 W, and you have 220 W.",
    );
    expect(api.inputsOf("updateMe")).toEqual([]);

    api.on({ listThresholdSuggestions: [], updateMe: { ...user, ftpW: 247 } });
    await press("Use 247 W");
    await waitFor(() => expect(screen.queryByText(/out of date/)).toBeNull());
    await press("Undo");
    await waitFor(() =>
      expect(api.inputsOf("updateMe")).toEqual([
        { body: { ftpW: 247 } },
        { body: { ftpW: 220, wasMistake: true } },
      ]),
    );
  });

  it("stays away once dismissed, but a better one shows", async () => {
    await signIn({ listThresholdSuggestions: [betterFtp, { ...betterFtp, value: 255 }] });
    const first = renderScreen(<ThresholdSuggestions />);
    await press("Not now");
    first.unmount();
    renderScreen(<ThresholdSuggestions />);
    expect(await screen.findByText("Use 255 W")).toBeOnTheScreen();
  });
});

it.each<[Partial<Profile>, string | undefined, object]>([
  [{ thresholdPaceSecPerKm: 270 }, undefined, {}],
  [{ defaultGuidance: "power" }, undefined, {}],
  [{ ftpW: 250 }, "It is new from now", {}],
  [{ ftpW: 250, maxHr: 195 }, "The old one was a mistake", { wasMistake: true }],
  [
    { thresholdHrBySport: { bike: 162, swim: 155, run: 172 } },
    "The old one was a mistake",
    { wasMistake: true },
  ],
])("saves %j in one call, after the answer %s", async (change, answer, flag) => {
  const api = await signIn();
  const { result } = renderHook(() => useSaveProfile(user), { wrapper: Providers });
  await act(async () => void result.current(change));
  if (answer) await press(answer);
  await waitFor(() => expect(api.inputsOf("updateMe")).toEqual([{ body: { ...change, ...flag } }]));
});
