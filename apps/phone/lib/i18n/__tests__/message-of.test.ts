import { z } from "zod";

import { messageOf } from "..";

it.each([
  [new Error("The plan has changed."), "The plan has changed."],
  [z.object({ name: z.string() }).safeParse({}).error, "This cannot be left empty."],
  [new TypeError("undefined is not a function"), "Something went wrong. Try again."],
  [undefined, "Something went wrong. Try again."],
])("case %#: tells the athlete nothing that was written for programmers", (failure, message) => {
  expect(messageOf(failure)).toBe(message);
});
