import { expect, onTestFinished, test } from "vitest";

import { startTestServer } from "../../testing";

test("the legal links lead anyone to the owner's pages, or else to the app's own", async () => {
  const server = await startTestServer({ env: { PRIVACY_URL: "https://example.com/privacy" } });
  onTestFinished(() => server.close());
  const destinationOf = async (page: string) =>
    (await server.app.inject(`/api/legal/${page}`)).headers.location;

  expect(await destinationOf("privacy")).toBe("https://example.com/privacy");
  expect(await destinationOf("terms")).toBe("/about");
});
