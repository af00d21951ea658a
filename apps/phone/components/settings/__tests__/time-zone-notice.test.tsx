import { act, screen } from "@testing-library/react-native";

import { signedInApi } from "@/testing/fake-api";
import { renderScreen } from "@/testing/render";

import { TimeZoneNotice } from "../sections/time-zone-notice";

jest.mock("@/utils/device-time-zone", () => ({ deviceTimeZone: () => "Europe/London" }));

afterEach(() => void jest.useRealTimers());

test("the phone's zone is offered once summer time parts it from the plan's", async () => {
  jest.useFakeTimers({ now: new Date("2027-03-28T00:59:00Z"), advanceTimers: true });
  await signedInApi({});
  await renderScreen(<TimeZoneNotice stored="Atlantic/Reykjavik" />);
  expect(screen.queryByRole("button", { name: /London/ })).toBeNull();

  await act(() => jest.advanceTimersByTimeAsync(120_000));
  expect(screen.getByRole("button", { name: /London/ })).toBeOnTheScreen();
});
