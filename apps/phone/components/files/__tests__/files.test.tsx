import { screen, waitFor } from "@testing-library/react-native";
import { type FileImport, MAX_UPLOAD_BYTES } from "@tlp/core";
import { getDocumentAsync } from "expo-document-picker";

import { keyOf, queryClient, storeReply } from "@/lib/cache";
import { signedInApi } from "@/testing/fake-api";
import { press } from "@/testing/gestures";
import { renderScreen } from "@/testing/render";

import { ImportScreen } from "..";

const mockDisk = { upload: jest.fn(), delete: jest.fn() };
jest.mock("expo-document-picker", () => ({ getDocumentAsync: jest.fn() }));
jest.mock("expo-file-system", () => ({
  File: class {
    upload = mockDisk.upload;
    delete = mockDisk.delete;
  },
}));

const anImport = (fields: Partial<FileImport> = {}): FileImport => ({
  ...{ id: "one", name: "export.zip", createdAt: "2027-01-04T08:00:00Z", state: "running", progress: 0.4 },
  ...{ added: 0, joined: 0, skippedCount: 0, skipped: [], questions: [] },
  ...fields,
});

function choose(sizes: Record<string, number>) {
  const assets = Object.entries(sizes).map(([name, size]) => ({
    name,
    size,
    uri: `file:///${name}`,
    lastModified: 0,
  }));
  jest.mocked(getDocumentAsync).mockResolvedValue({ canceled: false, assets });
  return press("Choose files");
}

it("sends each chosen file from disk, and says why one was not sent", async () => {
  const api = await signedInApi({ listImports: [] });
  mockDisk.upload
    .mockRejectedValueOnce(new Error("No network"))
    .mockResolvedValueOnce({ status: 200, body: JSON.stringify(anImport()) });
  renderScreen(<ImportScreen />);
  await choose({ "huge.zip": MAX_UPLOAD_BYTES + 1, "lost.fit": 10, "export.zip": 10 });

  expect(await screen.findByRole("progressbar", { name: "Reading" })).toHaveAccessibilityValue({ now: 40 });
  expect(screen.getByText(/at most 4 GB/)).toBeOnTheScreen();
  expect(screen.getByText("lost.fit was not imported")).toBeOnTheScreen();
  expect(mockDisk.upload.mock.lastCall).toMatchObject([
    "/api/imports?name=export.zip",
    {
      headers: {
        authorization: expect.stringMatching(/^Bearer /),
        "content-type": "application/octet-stream",
      },
    },
  ]);
  expect(mockDisk.delete).toHaveBeenCalledTimes(2);

  const skipped = ["a", "b", "c", "d"].map((name) => ({ name, reason: "A photo." }));
  api.on({ listImports: [anImport({ state: "done", added: 1131, joined: 1, skippedCount: 4, skipped })] });
  expect(await screen.findByText("1,131 workouts added")).toBeOnTheScreen();
  await press("Show details");
  expect(screen.getByText("a; b; c and 1 more: A photo.")).toBeOnTheScreen();
});

it("reads the training again when an import ends while the athlete is elsewhere", async () => {
  await signedInApi({ listImports: [anImport({ state: "done", added: 3 })] });
  storeReply("listCompleted", { items: [], nextCursor: null });
  storeReply("listImports", [anImport()]);
  await waitFor(() => expect(queryClient.getQueryState(keyOf("listCompleted"))?.isInvalidated).toBe(true));
});
