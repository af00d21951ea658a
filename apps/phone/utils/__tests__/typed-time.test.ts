import { typedTime } from "../typed-time";

it.each([
  ["0730", { hour: 7, minute: 30 }],
  ["7 30", { hour: 7, minute: 30 }],
  ["19h", { hour: 19, minute: 0 }],
  [" 7:30 P.M. ", { hour: 19, minute: 30 }],
  ["1 5", undefined],
  ["24:00", undefined],
])("reads %s as %j", (typed, time) => {
  expect(typedTime.safeParse(typed).data).toEqual(time);
});
