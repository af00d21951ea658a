import { screen } from "@testing-library/react-native";
import type { User } from "@tlp/core";

import { saveFile } from "@/lib/export/save-file";
import { log, watchLog } from "@/lib/log";
import { enqueue } from "@/lib/outbox";
import { useSession } from "@/lib/session";
import { aUser, idOf } from "@/testing/examples";
import { signedInApi } from "@/testing/fake-api";
import { fill, press } from "@/testing/gestures";
import { renderScreen, router } from "@/testing/render";

import { ProfileEditorScreen, SettingsScreen } from "..";

jest.mock("@/lib/export/save-file");
jest.mock("@/utils/device-time-zone", () => ({ deviceTimeZone: () => "Asia/Tokyo" }));

function serve(changes: Partial<User> = {}) {
  const user = aUser(changes);
  return signedInApi({ updateMe: user, getCalendarFeed: { path: null } }, user);
}

const status = () => useSession.getState().status;

describe("the profile editors", () => {
  async function changeHeartRates(texts: Record<string, string>, reason: string) {
    const api = await serve();
    renderScreen(<ProfileEditorScreen />, { topic: "heart" });
    await fill(texts);
    await press("Save");
    await press(reason);
    return api;
  }

  it("sends only what was edited", async () => {
    const api = await serve({ units: "imperial", weightKg: 70.013 });
    renderScreen(<ProfileEditorScreen />, { topic: "body" });
    await fill({ "Birth year": "1991" });
    await press("Save");
    expect(api.inputsOf("updateMe")).toEqual([{ body: { birthYear: 1991 } }]);
    expect(router.back).toHaveBeenCalled();
  });

  it("counts a new threshold from now", async () => {
    const api = await changeHeartRates({ "Threshold heart rate": "172" }, "It is new from now");
    expect(api.inputsOf("updateMe")).toEqual([{ body: { thresholdHr: 172 } }]);
  });

  it("corrects a mistaken threshold and the max in one call", async () => {
    const typed = { "Threshold heart rate": "195", "Max heart rate": "210" };
    const api = await changeHeartRates(typed, "The old one was a mistake");
    expect(api.inputsOf("updateMe")).toEqual([{ body: { thresholdHr: 195, maxHr: 210, wasMistake: true } }]);
  });

  it("keeps a sport's own threshold under the max, and takes one away", async () => {
    const api = await serve({ sports: ["triathlon"], thresholdHrBySport: { swim: 155 } });
    renderScreen(<ProfileEditorScreen />, { topic: "heart" });
    await fill({ "Cycling threshold": "195", "Swimming threshold": "" });
    await press("Save");
    expect(screen.getByRole("alert")).toHaveTextContent(/between resting and max/);
    await fill({ "Cycling threshold": "162" });
    await press("Save");
    await press("It is new from now");
    expect(api.inputsOf("updateMe")).toEqual([{ body: { thresholdHrBySport: { bike: 162 } } }]);
  });

  it("opens the short answer as a sport's background, and replaces it", async () => {
    const api = await serve({ weeklyHours: 3.25, longestRunMin: 70 });
    renderScreen(<ProfileEditorScreen />, { topic: "background" });
    expect(await screen.findByLabelText("Hours of running a week")).toHaveDisplayValue("3:15");
    await fill({ "Runs a week": "4" });
    await press("Save");
    const background = [{ sport: "run", weeklyHours: 3.25, sessions: 4, longestMin: 70 }];
    expect(api.inputsOf("updateMe")).toEqual([
      { body: { background, weeklyHours: null, longestRunMin: null } },
    ]);
  });

  it("says so when the sports' hours are too many together", async () => {
    await serve({ sports: ["run", "bike"] });
    renderScreen(<ProfileEditorScreen />, { topic: "background" });
    await fill({ "Hours of running a week": "20", "Hours of cycling a week": "30" });
    await press("Save");
    expect(screen.getByRole("alert")).toHaveTextContent(/at most 40 hours/);
  });

  it("finds a time zone by its city", async () => {
    const api = await serve();
    renderScreen(<ProfileEditorScreen />, { topic: "zone" });
    expect(await screen.findByRole("radio", { name: /Asia\/Tokyo/ })).not.toBeChecked();
    await fill({ "Search for a city or country": "munich" });
    await press(/Europe\/Berlin/, "radio");
    await press("Save");
    expect(api.inputsOf("updateMe")).toEqual([{ body: { timeZone: "Europe/Berlin" } }]);
  });

  it("saves nothing when the question is cancelled", async () => {
    const api = await changeHeartRates({ "Threshold heart rate": "172" }, "Cancel");
    expect(api.inputsOf("updateMe")).toEqual([]);
    expect(router.back).not.toHaveBeenCalled();
  });
});

describe("Settings", () => {
  it("offers the phone's time zone when it differs", async () => {
    const api = await serve();
    renderScreen(<SettingsScreen />);
    await press("Use Asia/Tokyo");
    expect(api.inputsOf("updateMe")).toEqual([{ body: { timeZone: "Asia/Tokyo" } }]);
  });

  it("shares the phone's log together with the watch's", async () => {
    await serve();
    log.write("health sync broke off", new Error("Heart rate 187 is unreadable"));
    watchLog.merge(["2027-01-05T07:00:00.000Z sensors stopped"]);
    jest.mocked(saveFile).mockResolvedValue();
    renderScreen(<SettingsScreen />);
    await press(/Problem log/);
    await press("Share the log");
    expect(jest.mocked(saveFile).mock.lastCall?.[1]).toMatch(
      /Heart rate # is unreadable.*Watch.*sensors stopped/s,
    );
  });

  it("warns before signing out while a write is queued", async () => {
    (await serve()).offline = true;
    await enqueue("deleteCompleted", { params: { id: idOf(200) } });
    renderScreen(<SettingsScreen />);
    await press("Sign out");
    expect(screen.getByText("1 change has not been sent")).toBeOnTheScreen();
    expect(status()).toBe("signedIn");
    await press("Sign out anyway");
    expect(status()).toBe("signedOut");
  });
});
