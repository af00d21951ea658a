import { type Day, MONDAY_FIRST } from "../../calendar";
import { minutesFor, type OpenDay } from "../calendar/days";
import { bestOf, roundDown, SHORTEST_MIN } from "../numbers";
import { clashOnDaysInARow } from "../rules";
import type { Outline } from "../rules/rule";
import { PROFILES } from "../sports";
import type { Discipline } from "../types";
import { PARTS, type Placed, type Wish } from "./session";
import type { SportWeek } from "./wishes";

/** What speaks for or against a day. Having time for the whole session is worth 10. */
const WORTH = {
  usualLongDay: 100,
  besideLong: 30,
  time: 10,
  brickAfterLongRide: 4,
  clash: -20,
  needsTheDay: -7,
  secondOfDay: -6,
  keyAfterLong: -4,
  sharesLongDay: -3,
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

export interface WeekToFill {
  monday: Day;
  /** Monday to Sunday. */
  days: OpenDay[];
  daysAWeek: number;
  longDays: Map<Discipline, OpenDay>;
}

interface Booking {
  wish: Wish;
  /** At its most demanding, so that its day stays the same from week to week. */
  outline: Outline;
  /** For runs, while the legs are new to them or just back. */
  needsDayBetween: boolean;
  minutes: number;
}

function bookingsOf({ wishes, ceiling, volume }: SportWeek, isOnlySport: boolean): Booking[] {
  const programme = volume.isBeginner ? undefined : ceiling?.demand.programme;
  return wishes.map((wish) => {
    const { sport, part } = wish;
    const hard =
      !!programme &&
      (part === "long" ? !!programme.longWork : part === "key" || (part === "secondKey" && isOnlySport));
    const outline = { sport, hard, minutes: part === "long" ? Infinity : SHORTEST_MIN, walkMin: 0 };
    return {
      wish,
      outline,
      needsDayBetween: sport === "run" && (volume.isBeginner || (volume.isJustBack && wishes.length < 4)),
      minutes: wish.minutes,
    };
  });
}

/** The time that a day has for a session. A sport's only long workout, and a run off the bike, may squeeze what is there. */
function roomFor({ sport, part, minutes }: Wish, open: OpenDay, booked: Booking[]): number {
  const offered = minutesFor(sport, open);
  const [first] = booked;
  if (part === "brick" && first?.wish.sport !== "bike") return 0;
  if (!first) return offered;
  if (booked.length > 1 || first.wish.sport === sport) return 0;
  const maySqueeze = part === "long" || (part === "brick" && first.wish.part !== "long");
  const fairShare = maySqueeze
    ? Math.max(SHORTEST_MIN, roundDown((offered * minutes) / (minutes + first.minutes)))
    : 0;
  const room = Math.min(Math.max(offered - first.minutes, fairShare), offered - SHORTEST_MIN);
  return maySqueeze || room >= PROFILES[sport].session.least ? room : 0;
}

/** Weeks repeat, so Sunday and Monday are neighbours. */
function worthOfNeighbours(
  { wish, outline, needsDayBetween }: Booking,
  index: number,
  board: Booking[][],
  weekday: number,
): number {
  let worth = 0;
  for (const side of [-1, 1]) {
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

/** Gives each session a day, the ones that matter most first. One that finds no day is dropped. */
export function place(sports: SportWeek[], { monday, days, daysAWeek, longDays }: WeekToFill): Placed[] {
  const board = days.map((): Booking[] => []);
  const waiting = sports
    .flatMap((sport) => bookingsOf(sport, sports.length === 1))
    .sort((a, b) => PARTS.indexOf(a.wish.part) - PARTS.indexOf(b.wish.part));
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

    const best = bestOf([0, 1, 2, 3, 4, 5, 6], (index) => {
      const [open, booked] = [days[index]!, board[index]!];
      const room = roomFor(booking.wish, open, booked);
      const first = booked[0]?.wish;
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
      if (first) worth += WORTH.secondOfDay;
      if (first?.part === "long" && first.sport !== "swim")
        worth += part === "brick" ? WORTH.brickAfterLongRide : WORTH.sharesLongDay;
      if (scarcer.some(({ wish }) => wish.sport !== first?.sport && minutesFor(wish.sport, open) > 0))
        worth += WORTH.needsTheDay;
      return worth + worthOfNeighbours(booking, index, board, open.weekday);
    });
    if (best === undefined) continue;
    const booked = board[best]!;
    daysUsed += Number(booked.length === 0);
    booked.push({ ...booking, minutes: Math.min(minutes, roomFor(booking.wish, days[best]!, booked)) });
  }

  return board.flatMap(([first, second], index) => {
    const [day, offered] = [monday + index, days[index]!.minutes];
    if (!first) return [];
    if (!second) return [{ ...first.wish, day, roomMin: offered }];
    const secondRoom = second.minutes + roundDown(Math.max(0, offered - first.minutes - second.minutes) / 2);
    return [
      { ...first.wish, day, roomMin: offered - secondRoom },
      { ...second.wish, day, roomMin: secondRoom },
    ];
  });
}
