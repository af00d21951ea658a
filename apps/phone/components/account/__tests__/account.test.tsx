import { act, screen, waitFor } from "@testing-library/react-native";
import { Directory } from "expo-file-system";

import { TIMEOUT_MS } from "@/lib/api";
import { enqueue } from "@/lib/outbox";
import { endSession, startSession, useSession } from "@/lib/session";
import { aUser, idOf } from "@/testing/examples";
import { refusal, signedInApi } from "@/testing/fake-api";
import { press } from "@/testing/gestures";
import { renderScreen, router } from "@/testing/render";

import { AccountSection, DeleteAccountScreen } from "..";

jest.mock("@/lib/export/save-file");
jest.mock("expo-file-system", () => ({ Directory: { pickDirectoryAsync: jest.fn() }, FileMode: {} }));

/** The folder that the athlete picks: each file's text, by its name. */
let folder: Map<string, string>;
const pickFolder = jest.mocked(Directory.pickDirectoryAsync);

beforeEach(() => {
  folder = new Map();
  const createFile = (name: string) => {
    folder.set(name, "");
    const writeBytes = (bytes: Uint8Array) =>
      folder.set(name, folder.get(name) + String.fromCharCode(...bytes));
    return { open: () => ({ writeBytes, close() {} }), delete: () => folder.delete(name) };
  };
  pickFolder.mockReset().mockResolvedValue({ createFile } as never);
});
afterEach(() => void jest.useRealTimers());

const bytesOf = (text: string) => new TextEncoder().encode(text);

/** Begins an export whose reply has sent its first piece. */
async function beginExport() {
  let reply!: ReadableStreamDefaultController<Uint8Array>;
  const body = new ReadableStream({ start: (controller) => void (reply = controller) });
  await signedInApi({ exportAccount: body as never });
  renderScreen(<AccountSection />);
  await press(/Export my data/);
  reply.enqueue(bytesOf('{"goals":'));
  await waitFor(() => expect([...folder.values()]).toEqual(['{"goals":']));
  return reply;
}

describe("the export", () => {
  it("is written to the chosen folder as it arrives", async () => {
    const reply = await beginExport();
    reply.enqueue(bytesOf("[]}"));
    reply.close();
    expect(await screen.findByText(/^Your data is saved as training-load-planner-/)).toBeOnTheScreen();
    expect([...folder.values()]).toEqual(['{"goals":[]}']);
  });

  it("leaves no half file when the connection breaks", async () => {
    (await beginExport()).error(new Error("Reset"));
    expect(await screen.findByText(/^No connection/)).toBeOnTheScreen();
    expect(folder.size).toBe(0);
  });

  it("may take long, but not fall silent", async () => {
    jest.useFakeTimers({ doNotFake: ["nextTick", "setImmediate", "queueMicrotask"] });
    const reply = await beginExport();
    for (let piece = 0; piece < 3; piece++) {
      await act(() => jest.advanceTimersByTimeAsync(TIMEOUT_MS / 2));
      reply.enqueue(bytesOf(" "));
    }
    expect(folder.size).toBe(1);
    await act(() => jest.advanceTimersByTimeAsync(TIMEOUT_MS));
    expect(await screen.findByText(/took too long/)).toBeOnTheScreen();
  });

  it("reaches nobody once its athlete has signed out", async () => {
    await beginExport();
    await act(() => endSession().then(() => startSession({ token: "ben", user: aUser({ id: idOf(7) }) })));
    await waitFor(() => expect(folder.size).toBe(0));
  });

  it("says what it would leave out", async () => {
    await signedInApi({ deleteCompleted: () => Promise.reject(refusal(400, "invalid_input")) });
    await enqueue("deleteCompleted", { params: { id: idOf(200) } });
    renderScreen(<AccountSection />);
    await press(/Export my data/);
    expect(await screen.findByText("1 change has not been sent")).toBeOnTheScreen();
    await press("Cancel");
    expect(pickFolder).not.toHaveBeenCalled();
  });

  it.each(["ERR_PICKER_CANCELLED", "ERR_FILE_PICKING_CANCELLED"])("takes %s as backing out", async (code) => {
    pickFolder.mockRejectedValue({ code });
    const api = await signedInApi();
    renderScreen(<AccountSection />);
    await press(/Export my data/);
    await screen.findByRole("button", { name: /Everything in your account/, disabled: false });
    expect(pickFolder).toHaveBeenCalled();
    expect(screen.queryByRole("alert")).toBeNull();
    expect(api.inputsOf("exportAccount")).toEqual([]);
  });
});

test("a deletion whose reply is lost is called neither done nor failed, until the server says", async () => {
  const api = await signedInApi({
    deleteAccount: () => Promise.reject(new TypeError("Network request failed")),
  });
  renderScreen(<DeleteAccountScreen />);
  await press("Delete my account");
  await press("Delete for good");
  expect(await screen.findByText(/may or may not have been deleted/)).toBeOnTheScreen();
  expect(useSession.getState().status).toBe("signedIn");

  api.on({ deleteAccount: () => Promise.reject(refusal(401, "unauthorized", "", { accountDeleted: true })) });
  await press("Delete my account");
  await press("Delete for good");
  await waitFor(() => expect(router.replace).toHaveBeenCalledWith("/sign-in"));
  expect(useSession.getState()).toMatchObject({ deleted: true, expired: false });
});
