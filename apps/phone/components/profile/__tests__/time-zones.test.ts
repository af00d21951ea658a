import { findTimeZones } from "../time-zones";

it.each([
  ["stock", "Europe/Stockholm"],
  ["MALMO", "Europe/Stockholm"],
  ["Germany", "Europe/Berlin"],
  ["america/new_york", "America/New_York"],
  ["são paulo", "America/Sao_Paulo"],
  ["india", "Asia/Kolkata"],
  ["Asia/Calcutta", "Asia/Kolkata"],
  ["utc", "UTC"],
])("finds %s", (search, zone) => {
  expect(findTimeZones(search).slice(0, 2)).toContain(zone);
});

it("lists every zone of a wide country", () => {
  expect(findTimeZones("United States")).toEqual(
    expect.arrayContaining(["Pacific/Honolulu", "America/New_York"]),
  );
});

it("finds nothing for a place that does not exist", () => {
  expect(findTimeZones("atlantis")).toEqual([]);
});
