import { allowsSport, type AvailabilityException, dateOf, dayOf, EXCEPTION_REASONS, SPORTS } from "@tlp/core";

const DISCIPLINES = SPORTS.filter((sport) => sport !== "triathlon");
/** Set on every day that an exception covers. Each bit below it stands for a sport that is ruled out. */
const COVERED = 1 << DISCIPLINES.length;

export const ruledOutBits = (entry: Partial<AvailabilityException>): number =>
  DISCIPLINES.reduce((bits, sport, bit) => (allowsSport(entry, sport) ? bits : bits | (1 << bit)), 0);

/** Cuts the calendar wherever one of them starts or ends, and gives each piece the strictest terms among them. */
function endToEnd(exceptions: AvailabilityException[]): AvailabilityException[] {
  const edges = [...new Set(exceptions.flatMap(({ start, end }) => [dayOf(start), dayOf(end) + 1]))].sort(
    (a, b) => a - b,
  );
  const pieceFrom = new Map(edges.map((day, piece) => [day, piece]));
  const minutes = new Float64Array(edges.length).fill(Infinity);
  const ruledOut = new Uint8Array(edges.length);
  for (const exception of exceptions) {
    const [most, bits] = [exception.maxMinutes ?? Infinity, COVERED | ruledOutBits(exception)];
    const until = pieceFrom.get(dayOf(exception.end) + 1)!;
    for (let piece = pieceFrom.get(dayOf(exception.start))!; piece < until; piece++) {
      minutes[piece] = Math.min(minutes[piece]!, most);
      ruledOut[piece]! |= bits;
    }
  }

  const turns = [...edges.keys()].filter(
    (piece) => minutes[piece] !== minutes[piece - 1] || ruledOut[piece] !== ruledOut[piece - 1],
  );
  return turns.flatMap((piece, turn) => {
    const [most, bits] = [minutes[piece]!, ruledOut[piece]!];
    if (bits === 0) return [];
    return {
      start: dateOf(edges[piece]!),
      end: dateOf(edges[turns[turn + 1]!]! - 1),
      reason: exceptions[0]!.reason,
      ...(most < Infinity && { maxMinutes: most }),
      ...((bits !== COVERED || exceptions[0]!.reason === "injury") && {
        sports: DISCIPLINES.filter((_, bit) => !(bits & (1 << bit))),
      }),
    };
  });
}

/**
 * The same days, with at most one exception of each reason on any of them, so that looking a day up costs
 * little however many overlap. They must be in order of their start.
 */
export function withoutOverlaps(exceptions: AvailabilityException[]): AvailabilityException[] {
  return EXCEPTION_REASONS.flatMap((reason) => {
    const alike = exceptions.filter((exception) => exception.reason === reason);
    const overlap = alike.some(({ start }, index) => index > 0 && start <= alike[index - 1]!.end);
    return overlap ? endToEnd(alike) : alike;
  }).sort((a, b) => dayOf(a.start) - dayOf(b.start));
}
