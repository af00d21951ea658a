import { expect, it } from "vitest";
import { z } from "zod";

import { installPlainMessages, type Route, routes } from "../..";

const ZOD_WORDING = /^(Invalid|Too (big|small)|Unrecognized)|expected|received/;
const WRONG = [undefined, null, "", "x".repeat(5000), -1e9, 1e12, 0.5, true, [], [{}], ["x"], { x: 1 }];

function messagesForWrongInput(): string[] {
  const schemas = Object.values<Route>(routes).flatMap(({ body, query, params }) => [body, query, params]);
  return schemas.flatMap((schema) => {
    const fields = schema instanceof z.ZodObject ? Object.keys(schema.shape) : [];
    const inputs = [
      ...WRONG,
      ...WRONG.map((value) => Object.fromEntries(fields.map((field) => [field, value]))),
    ];
    return inputs
      .flatMap((input) => schema?.safeParse(input).error?.issues ?? [])
      .map(({ message }) => message);
  });
}

it("words every call's refusals for an athlete", () => {
  expect(messagesForWrongInput()).toContainEqual(expect.stringMatching(ZOD_WORDING));
  installPlainMessages();
  expect(messagesForWrongInput().filter((message) => ZOD_WORDING.test(message))).toEqual([]);
});
