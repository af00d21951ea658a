import { act, screen } from "@testing-library/react-native";

import { TIMEOUT_MS } from "@/lib/api";
import { useSession } from "@/lib/session";
import { aUser } from "@/testing/examples";
import { fakeApi, type Handlers, refusal } from "@/testing/fake-api";
import { fill, press } from "@/testing/gestures";
import { renderScreen } from "@/testing/render";

import { ResetPasswordScreen, SignInScreen, SignUpScreen } from "..";

const session = { token: "token", user: aUser() };
const typed = { "E-mail": " Anna@Example.com ", Password: "a long password" };
const body = { email: "anna@example.com", password: "a long password" };
const isSignedIn = () => useSession.getState().status === "signedIn";
const serve = (handlers: Handlers) =>
  fakeApi({ signInOptions: { apple: false, googleClientId: null, passwordReset: true }, ...handlers });

async function signIn() {
  renderScreen(<SignInScreen />);
  await fill(typed);
  await press("Sign in");
}

afterEach(() => void jest.useRealTimers());

it("signs in with the address tidied", async () => {
  const api = serve({ login: session });
  await signIn();
  expect(api.inputsOf("login")).toEqual([{ body }]);
  expect(isSignedIn()).toBe(true);
});

it.each([
  { status: 401, error: "wrong_password", besidePassword: true },
  { status: 423, error: "locked", besidePassword: false },
])("shows $error inline and keeps what was typed", async ({ status, error, besidePassword }) => {
  serve({ login: () => Promise.reject(refusal(status, error, "The reason.")) });
  await signIn();
  expect(screen.getByRole("alert")).toHaveTextContent(/The reason/);
  expect(screen.getByLabelText("Password")).toHaveProp("aria-invalid", besidePassword);
  expect(screen.getByLabelText("Password")).toHaveDisplayValue(typed.Password);
  expect(isSignedIn()).toBe(false);
});

it("says when it is offline", async () => {
  serve({}).offline = true;
  await signIn();
  expect(screen.getByRole("alert")).toHaveTextContent(/No connection/);
});

it("offers Retry at 15 seconds, and not before", async () => {
  jest.useFakeTimers({ doNotFake: ["nextTick", "setImmediate", "queueMicrotask"] });
  const api = serve({ login: () => new Promise(() => undefined) });
  await signIn();
  await act(() => jest.advanceTimersByTimeAsync(TIMEOUT_MS - 1000));
  expect(screen.getByRole("button", { name: "Sign in" })).toBeBusy();
  await act(() => jest.advanceTimersByTimeAsync(1000));
  api.on({ login: session });
  await press("Retry");
  expect(isSignedIn()).toBe(true);
});

it("puts a taken address beside its field at sign-up", async () => {
  serve({ register: () => Promise.reject(refusal(409, "email_taken")) });
  renderScreen(<SignUpScreen />);
  await fill(typed);
  await press("Create account");
  expect(screen.getByLabelText("E-mail")).toHaveProp("aria-invalid", true);
});

it("resets a password with the e-mailed code", async () => {
  const api = serve({ requestReset: { ok: true }, resetPassword: session });
  renderScreen(<ResetPasswordScreen />);
  await fill({ "E-mail": typed["E-mail"] });
  await press("Send code");
  await fill({ Code: " 12345678 ", "New password": body.password });
  await press("Set password and sign in");
  expect(api.inputsOf("resetPassword")).toEqual([{ body: { ...body, code: "12345678" } }]);
  expect(isSignedIn()).toBe(true);
});

async function enterEarlierCode() {
  renderScreen(<ResetPasswordScreen />);
  await fill({ "E-mail": typed["E-mail"] });
  await press("I already have a code");
  await fill({ Code: "12345678", "New password": body.password });
}

it("takes a code that was mailed earlier, and mails a new one only when asked", async () => {
  const api = serve({ requestReset: { ok: true } });
  await enterEarlierCode();
  expect(api.inputsOf("requestReset")).toEqual([]);
  await press("Send a new code");
  expect(await screen.findByText(/^A new code is on its way/)).toBeOnTheScreen();
  expect(api.inputsOf("requestReset")).toEqual([{ body: { email: body.email } }]);
});

it("after a reset whose reply was lost, says so, and then signs in with the password that was set", async () => {
  const api = serve({
    resetPassword: () => Promise.reject(new TypeError("Network request failed")),
    login: (input) =>
      input.body.password === body.password ? session : Promise.reject(refusal(401, "wrong_password")),
  });
  await enterEarlierCode();
  await press("Set password and sign in");
  expect(screen.getByRole("alert")).toHaveTextContent(/may or may not have changed/);

  api.on({ resetPassword: () => Promise.reject(refusal(400, "wrong_code", "Wrong.", { field: "code" })) });
  await fill({ "New password": "a second thought" });
  await press("Set password and sign in");
  expect(screen.getByRole("alert")).toHaveTextContent(/your earlier try has used it/);

  await fill({ "New password": body.password });
  await press("Set password and sign in");
  expect(isSignedIn()).toBe(true);
});

it("offers Forgot password? through an outage, until the server says that it sends no mail", async () => {
  jest.useFakeTimers({ doNotFake: ["nextTick", "setImmediate", "queueMicrotask"] });
  const api = serve({ signInOptions: () => Promise.reject(refusal(503, "unavailable")) });
  renderScreen(<SignInScreen />);
  await act(() => jest.advanceTimersByTimeAsync(1000));
  expect(screen.getByText("Forgot password?")).toBeOnTheScreen();

  api.on({ signInOptions: { apple: false, googleClientId: null, passwordReset: false } });
  await act(() => jest.advanceTimersByTimeAsync(10_000));
  expect(screen.queryByText("Forgot password?")).toBeNull();
});
