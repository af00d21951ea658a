import {
  type Availability,
  type AvailabilityChange,
  type AvailabilityException,
  type Sport,
  SPORTS,
} from "@tlp/core";

type Sent<Part extends keyof Availability> = NonNullable<AvailabilityChange[Part]>[number];
type Weekday = Availability["weekdays"][number];

const sportsOf = (sports: Sport[] | null | undefined): Pick<Weekday, "sports"> =>
  sports ? { sports: [...new Set(sports)] } : {};

/** The same for the same sports in any order. */
const sportsKey = ({ sports }: Pick<Sent<"weekdays">, "sports">): string =>
  sports ? SPORTS.filter((sport) => sports.includes(sport)).join() : "any";

function mergeWeekday(stored: Weekday, sent: Sent<"weekdays">[], base: Sent<"weekdays">[]): Weekday {
  const { weekday } = stored;
  const wanted = sent.find((day) => day.weekday === weekday) ?? stored;
  const seen = base.find((day) => day.weekday === weekday) ?? stored;
  return {
    weekday,
    maxMinutes: (wanted.maxMinutes === seen.maxMinutes ? stored : wanted).maxMinutes,
    ...sportsOf((sportsKey(wanted) === sportsKey(seen) ? stored : wanted).sports),
  };
}

function byContent(exceptions: Sent<"exceptions">[]): Map<string, AvailabilityException> {
  return new Map(
    exceptions.map(({ start, end, reason, maxMinutes, sports }) => [
      [start, end, reason, maxMinutes, sportsKey({ sports })].join(" "),
      { start, end, reason, ...(maxMinutes != null && { maxMinutes }), ...sportsOf(sports) },
    ]),
  );
}

function mergeExceptions(
  stored: AvailabilityException[],
  sent: Sent<"exceptions">[],
  base: Sent<"exceptions">[],
): AvailabilityException[] {
  const [merged, wanted, seen] = [byContent(stored), byContent(sent), byContent(base)];
  for (const key of seen.keys()) if (!wanted.has(key)) merged.delete(key);
  for (const [key, exception] of wanted) if (!seen.has(key)) merged.set(key, exception);
  return [...merged.values()].sort((a, b) => Date.parse(a.start) - Date.parse(b.start));
}

/** Applies what the caller changed from its `base`. Without one it started from what is stored, and replaces that. */
export function mergeAvailability(
  stored: Availability,
  { weekdays = [], exceptions, base }: AvailabilityChange,
): Availability {
  return {
    weekdays: stored.weekdays.map((day) => mergeWeekday(day, weekdays, base?.weekdays ?? [])),
    exceptions: exceptions
      ? mergeExceptions(stored.exceptions, exceptions, base?.exceptions ?? stored.exceptions)
      : stored.exceptions,
  };
}
