import { describe, expect, it } from "vitest";
import type { z } from "zod";

import {
  email,
  eventDateProblem,
  exceptionSchema,
  goalInputSchema,
  instant,
  profileProblem,
  profileSchema,
  typedDate,
} from "../..";

const { weightKg, thresholdPaceSecPerKm: pace, ftpW } = profileSchema.shape;
const { distanceKm, name } = goalInputSchema.shape;

describe("what people type", () => {
  it.each<[z.ZodType, unknown, unknown]>([
    [weightKg, "72,5", 72.5],
    [weightKg, " 72.5 KG ", 72.5],
    [distanceKm, "42,195", 42.195],
    [distanceKm, "1 200", 1200],
    [distanceKm, "1,200.5", 1200.5],
    [distanceKm, ",5", 0.5],
    [ftpW, "250W", 250],
    [ftpW, " ", null],
    [ftpW, undefined, undefined],
    [pace, "4:30", 270],
    [pace, "4.30", 270],
    [pace, "4'30\"", 270],
    [pace, "4:30 min/km", 270],
    [pace, "5", 300],
    [pace, 270, 270],
    [email, " Anna@Example.com ", "anna@example.com"],
    [typedDate, "14.3.2027", "2027-03-14"],
    [typedDate, "4.3.2027", "2027-03-04"],
    [typedDate, "3/14/2027", "2027-03-14"],
    [typedDate, " 2027/3/4 ", "2027-03-04"],
    [typedDate, "march 14th, 2027", "2027-03-14"],
    [typedDate, "14 Mar 2027", "2027-03-14"],
    [instant, "2027-03-14T07:00:00-06:00", "2027-03-14T13:00:00.000Z"],
  ])("case %#: gives the clean value", (schema, typed, clean) => {
    expect(schema.parse(typed)).toBe(clean);
  });

  it.each<[z.ZodType, unknown, string]>([
    [distanceKm, "1,200", "1.2 km or 1200 km"],
    [typedDate, "04/03/2027", "2027-03-04 or 2027-04-03"],
    [typedDate, "2027-02-30", "year-month-day"],
    [typedDate, 20270314, "year-month-day"],
    [weightKg, "heavy", "25 to 300 kg"],
    [weightKg, "", "25 to 300 kg"],
    [weightKg, 725, "25 to 300 kg"],
    [ftpW, "250,5", "whole number"],
    [pace, "4.5", "minutes and seconds"],
    [pace, "4:75", "minutes and seconds"],
    [email, "anna@example", "e-mail address"],
    [name, "   ", "1 to 60"],
    [name, "a\u0000b", "ordinary text"],
    [instant, "2027-03-14T07:00:00", "with its zone"],
    [
      exceptionSchema,
      { start: "2027-03-14", end: "2027-03-13", reason: "work", maxMinutes: 0 },
      "before the start",
    ],
  ])("case %#: names what is wrong", (schema, typed, cause) => {
    expect(schema.safeParse(typed).error?.issues[0]?.message).toContain(cause);
  });
});

describe("rules between fields", () => {
  const today = "2027-01-06";

  it("wants max above threshold above rest", () => {
    expect(profileProblem({ restHr: 50, thresholdHr: 170, maxHr: 171 }, today)).toBeUndefined();
    expect(profileProblem({ restHr: 50, thresholdHr: 170, maxHr: 170 }, today)?.field).toBe("maxHr");
    expect(profileProblem({ restHr: 100, thresholdHr: 100, maxHr: 170 }, today)?.field).toBe("thresholdHr");
  });

  it("wants an event 14 days to two years ahead", () => {
    expect(eventDateProblem("2027-01-19", today)?.message).toContain("14 days");
    expect(eventDateProblem("2027-01-20", today)).toBeUndefined();
    expect(eventDateProblem("2029-01-06", today)).toBeUndefined();
    expect(eventDateProblem("2029-01-07", today)?.message).toContain("two years");
  });
});
