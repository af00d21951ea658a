import { type Day, MONDAY_FIRST } from "../../calendar";
import { minutesFor, type OpenDay, WEEK } from "../calendar/days";
import { bestOf, joined, roundDown, roundNearest, SHORTEST_MIN, sumOf } from "../numbers";
import { clashOnDaysInARow } from "../rules";
import type { Outline } from "../rules/rule";
import { SESSIONS_WITH_DAYS_IN_A_ROW } from "../season/volume";
import { PROFILES } from "../sports";
import type { Discipline } from "../types";
import { byImportance, type Placed, placedOn, type Wish } from "./session";
import type { SportWeek } from "./wishes";

/** What speaks for or against a day. Having time for the whole session is worth 10. */
const WORTH = {
  usualLongDay: 100,
  besideLong: 30,
  time: 10,
  brickAfterLongRide: 4,
  squeezesLong: -40,
  clash: -20,
  needsTheDay: -7,
  secondOfDay: -6,
  keyAfterLong: -4,
  sharesLongDay: -3,
  sparedDay: -3,
  sameSportNextDoor: -1.5,
  weekdayEveOfLong: -0.5,
  laterInPreference: -0.1,
};
const PREFERRED = { long: [0, 6, 5, 4, 3, 2, 1], key: [2, 4, 3, 5, 1, 6, 0], other: [6, 3, 0, 5, 4, 2, 1] };
/** The long workout stays on its day while that keeps this share of the time that it usually has for it. */
const ENOUGH_OF_USUAL = 0.8;
/** Moved farther than this, it would crowd the long workout of the week before or after. */
const LONG_MOVES_DAYS = 3;
const SATURDAY = 6;
const SIDES = [-1, 1];

export interface WeekToFill {
  monday: Day;
  /** Monday to Sunday. */
  days: OpenDay[];
  daysAWeek: number;
  longDays: Map<Discipline, OpenDay>;
  /** The weekday that is left to cross-training where another will do. */
  sparedDay?: number;
}

interface Booking {
  wish: Wish;
  /** At its most demanding, so that its day stays the same from week to week. */
  outline: Outline;
  /** For runs, while the legs are new to them or just back. */
  needsDayBetween: boolean;
  minutes: number;
  /** What it keeps when another session squeezes in beside it. */
  leastMin: number;
}

function bookingsOf({ wishes, ceiling, volume }: SportWeek, isOnlySport: boolean): Booking[] {
  const programme = volume.isBeginner ? undefined : ceiling?.demand.programme;
  return wishes.map((wish) => {
    const { sport, part } = wish;
    const hard =
      !!programme &&
      (part === "long" ? !!programme.longWork : part === "key" || (part === "secondKey" && isOnlySport));
    const outline = {
      sport,
      hard,
      minutes: part === "long" ? PROFILES[sport].long.most : SHORTEST_MIN,
      walkMin: 0,
    };
    return {
      wish,
      outline,
      needsDayBetween:
        sport === "run" &&
        (volume.isBeginner || (volume.returnsOnAlternateDays && wishes.length < SESSIONS_WITH_DAYS_IN_A_ROW)),
      minutes: wish.minutes,
      leastMin: (part === "long" && ceiling?.demand.long.needed) || PROFILES[sport].session.least,
    };
  });
}

/** The time that a day has for a session. One that its sport cannot do without may squeeze what is there. */
function roomFor({ sport, part, minutes }: Wish, open: OpenDay, booked: Booking[]): number {
  const offered = minutesFor(sport, open);
  const first = booked.at(0);
  if (part === "brick" && first?.wish.sport !== "bike") return 0;
  if (!first) return offered;
  if (booked.length > 1 || first.wish.sport === sport) return 0;
  const freeMin = offered - first.minutes;
  if (part !== "long" && part !== "key" && part !== "brick")
    return freeMin >= PROFILES[sport].session.least ? freeMin : 0;
  const fairMin = Math.max(SHORTEST_MIN, roundNearest((offered * minutes) / (minutes + first.minutes)));
  return Math.max(freeMin, Math.min(fairMin, offered - (part === "long" ? SHORTEST_MIN : first.leastMin)));
}

/** Weeks repeat, so Sunday and Monday are neighbours. */
function worthOfNeighbours(
  { wish, outline, needsDayBetween }: Booking,
  index: number,
  board: Booking[][],
  weekday: number,
): number {
  let worth = 0;
  for (const side of SIDES) {
    for (const other of board[(index + side + 7) % 7]!) {
      const clashes =
        side < 0 ? clashOnDaysInARow(other.outline, outline) : clashOnDaysInARow(outline, other.outline);
      const isLong = other.wish.part === "long";
      if (clashes) worth += WORTH.clash;
      if (isLong && side < 0 && wish.part === "key" && other.wish.sport !== "swim")
        worth += WORTH.keyAfterLong;
      if (isLong && side > 0 && weekday !== SATURDAY) worth += WORTH.weekdayEveOfLong;
      if (other.wish.sport !== wish.sport) continue;
      if (needsDayBetween) return -Infinity;
      worth += isLong && wish.part === "backToBack" ? WORTH.besideLong : WORTH.sameSportNextDoor;
    }
  }
  return worth;
}

function worthOfSharing({ wish, outline }: Booking, first: Booking, leftForFirstMin: number): number {
  const isLong = first.wish.part === "long" && first.wish.sport !== "swim";
  const squeezed = Math.max(0, 1 - leftForFirstMin / first.minutes);
  const besideLong = wish.part === "brick" ? WORTH.brickAfterLongRide : WORTH.sharesLongDay;
  return (
    WORTH.secondOfDay +
    (isLong ? besideLong + WORTH.squeezesLong * squeezed : -WORTH.time * squeezed) +
    (clashOnDaysInARow(first.outline, outline) ? 2 * WORTH.clash : 0)
  );
}

/** Gives each session a day, the ones that matter most first. One that finds no day is dropped. */
export function place(
  sports: SportWeek[],
  { monday, days, daysAWeek, longDays, sparedDay }: WeekToFill,
): Placed[] {
  const board = days.map((): Booking[] => []);
  const waiting = joined(sports.map((sport) => bookingsOf(sport, sports.length === 1))).sort((a, b) =>
    byImportance(a.wish, b.wish),
  );
  const openDays = new Map(
    sports.map(({ volume: { sport } }) => [sport, days.filter((open) => minutesFor(sport, open) > 0).length]),
  );
  let daysUsed = 0;

  for (const [turn, booking] of waiting.entries()) {
    const { sport, part, minutes } = booking.wish;
    const scarcer = waiting.filter(
      ({ wish }, later) => later > turn && openDays.get(wish.sport)! < openDays.get(sport)!,
    );
    const usual = part === "long" ? longDays.get(sport) : undefined;
    const preferred =
      PREFERRED[part === "long" ? "long" : part === "key" || part === "secondKey" ? "key" : "other"];

    const best = bestOf(WEEK, (index) => {
      const [open, booked] = [days[index]!, board[index]!];
      const room = roomFor(booking.wish, open, booked);
      const first = booked.at(0)?.wish;
      if (room < SHORTEST_MIN || (!first && daysUsed >= daysAWeek)) return -Infinity;

      if (
        usual &&
        Math.abs(MONDAY_FIRST.indexOf(usual.weekday) - index) > LONG_MOVES_DAYS &&
        minutes > PROFILES[sport].session.usual &&
        sport !== "swim"
      )
        return -Infinity;

      let worth =
        WORTH.time * Math.min(1, room / minutes) + WORTH.laterInPreference * preferred.indexOf(open.weekday);
      if (usual?.weekday === open.weekday && room >= ENOUGH_OF_USUAL * Math.min(minutes, usual.minutes))
        worth += WORTH.usualLongDay;
      if (open.weekday === sparedDay) worth += WORTH.sparedDay;
      if (first) worth += worthOfSharing(booking, booked[0]!, open.minutes - Math.min(room, minutes));
      if (scarcer.some(({ wish }) => wish.sport !== first?.sport && minutesFor(wish.sport, open) > 0))
        worth += WORTH.needsTheDay;
      return worth + worthOfNeighbours(booking, index, board, open.weekday);
    });
    if (best === undefined) continue;
    const booked = board[best]!;
    daysUsed += Number(booked.length === 0);
    booked.push({ ...booking, minutes: Math.min(minutes, roomFor(booking.wish, days[best]!, booked)) });
  }

  const placed: Placed[] = [];
  board.forEach((booked, index) => {
    const [day, offered] = [monday + index, days[index]!.minutes];
    const spareMin = Math.max(0, offered - sumOf(booked, ({ minutes }) => minutes));
    const secondRoom = booked.length > 1 ? booked[1]!.minutes + roundDown(spareMin / 2) : 0;
    booked.forEach(({ wish }, order) =>
      placed.push(placedOn(day, order === 0 ? offered - secondRoom : secondRoom, wish)),
    );
  });
  return placed;
}
