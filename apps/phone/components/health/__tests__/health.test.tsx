import { act, screen, waitFor } from "@testing-library/react-native";
import { AppState } from "react-native";

import { healthSource } from "@/lib/health";
import { signedInApi } from "@/testing/fake-api";
import { press } from "@/testing/gestures";
import { renderScreen } from "@/testing/render";

import { HealthPermissionStep, HealthSyncToggle, useHealthSync } from "..";

const checkAccess = jest.spyOn(healthSource, "checkAccess");

function Settings() {
  useHealthSync();
  return <HealthSyncToggle />;
}

it("keeps the toggle off on a refusal, and turns it on when the athlete returns from allowing it", async () => {
  const listen = jest.spyOn(AppState, "addEventListener").mockReturnValue({ remove: jest.fn() });
  await signedInApi();
  checkAccess.mockResolvedValue("denied");
  renderScreen(<Settings />);
  await press("Sync health data", "switch");
  expect(await screen.findByText("Health sync is off")).toBeOnTheScreen();
  expect(screen.getByRole("switch")).not.toBeChecked();

  checkAccess.mockResolvedValue("granted");
  await act(async () => listen.mock.calls.forEach(([, listener]) => listener("active")));
  await waitFor(() => expect(screen.getByRole("switch")).toBeChecked());
  expect(screen.queryByText("Health sync is off")).toBeNull();
});

describe("the screen before the permission", () => {
  async function goOn() {
    const requestAccess = jest.spyOn(healthSource, "requestAccess").mockClear();
    await signedInApi();
    const onDone = jest.fn();
    renderScreen(<HealthPermissionStep onDone={onDone} />);
    expect(screen.getByText(/from Apple Health/)).toBeOnTheScreen();
    expect(screen.getAllByRole("button")).toHaveLength(1);
    await press("Continue");
    await screen.findByRole("button", { name: "Continue", busy: false });
    expect(requestAccess).toHaveBeenCalledTimes(1);
    return onDone;
  }

  it("has one neutral button, which opens the system's sheet and then moves on", async () => {
    checkAccess.mockResolvedValue("granted");
    expect(await goOn()).toHaveBeenCalledTimes(1);
  });

  it.each([
    ["a refusal", async () => "noData" as const, /Apple Health gave no data/],
    ["a failure", () => Promise.reject(new Error("No reply")), /could not be read/],
  ])("explains %s, and then lets the athlete go on", async (_, answer, explanation) => {
    checkAccess.mockImplementation(answer);
    const onDone = await goOn();
    expect(screen.getByText(explanation)).toBeOnTheScreen();
    expect(onDone).not.toHaveBeenCalled();
    await press("Continue");
    expect(onDone).toHaveBeenCalledTimes(1);
  });
});
