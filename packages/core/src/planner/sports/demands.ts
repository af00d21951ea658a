import { clamp, roundNearest, sumOf } from "../numbers";
import type { Discipline, PlanGoal } from "../types";
import { RACES } from ".";
import type { Demand, EventProfile, Programme } from "./types";

export interface SportDemand {
  sport: Discipline;
  week: { needed: number; peak: number; most: number };
  long: { needed: number; peak: number };
  programme: Programme;
}

export interface EventDemands {
  sports: SportDemand[];
  /** The biggest week, walks and cross-training included. */
  weekInAll: number;
}

const ROOM_FOR_CROSS_TRAINING = 1.15;

const weekInAllOf = ({ weekInAll, demands }: EventProfile): number =>
  weekInAll ?? ROOM_FOR_CROSS_TRAINING * sumOf(Object.values(demands), ({ week: [, peak] }) => peak);

/** What a race of any distance asks, from the listed events on either side of it. */
export function demandsOf({ sport, distanceKm }: Pick<PlanGoal, "sport" | "distanceKm">): EventDemands {
  const { events } = RACES[sport];
  const longer = events.slice(1).find(({ km }) => km >= distanceKm) ?? events.at(-1)!;
  const shorter = events[events.indexOf(longer) - 1]!;
  const along = clamp((distanceKm - shorter.km) / (longer.km - shorter.km), 0, 1);
  const between = (low: number, high: number): number => roundNearest(low + along * (high - low));

  const sports = (Object.keys(shorter.demands) as Discipline[]).map((discipline): SportDemand => {
    const [low, high] = [shorter.demands[discipline]!, longer.demands[discipline]!];
    const figure = (pick: (demand: Demand) => number): number => between(pick(low), pick(high));
    return {
      sport: discipline,
      week: {
        needed: figure(({ week }) => week[0]),
        peak: figure(({ week }) => week[1]),
        most: figure(({ week }) => week[2]),
      },
      long: { needed: figure(({ long }) => long[0]), peak: figure(({ long }) => long[1]) },
      programme: (along < 0.5 ? low : high).programme,
    };
  });
  return { sports, weekInAll: between(weekInAllOf(shorter), weekInAllOf(longer)) };
}
