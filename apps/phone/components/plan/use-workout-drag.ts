import type { IsoDate, PlannedWorkout } from "@tlp/core";
import * as Haptics from "expo-haptics";
import { useEffect, useRef, useState } from "react";
import { type SharedValue, useSharedValue } from "react-native-reanimated";
import { createStore, type StoreApi } from "zustand";

import { type CalendarRow, dayAt } from "./calendar-rows";

/** Holding a workout this near the list's edge scrolls it, faster the nearer it is. */
const EDGE = 64;
const FASTEST_SCROLL = 12;
/** The list keeps three screens drawn either way, and the row under the finger has to stay among them. */
const FARTHEST_SCROLL_SCREENS = 2;
/** A browser follows the end of a drag with a click. */
const CLICK_AFTER_DROP_MS = 300;

export type DropVerdict = "fine" | "unwise" | "refused";

export interface DragState {
  lifted?: PlannedWorkout;
  over?: { date: IsoDate; verdict: DropVerdict };
}

/** The list as it is now. Positions are from the top of its first row. */
export interface DragGround {
  rows: CalendarRow[];
  tileHeight: number;
  viewport(): { top: number; height: number };
  scrollTo(top: number): void;
  verdictOn(workout: PlannedWorkout, date: IsoDate): DropVerdict;
  onDrop(workout: PlannedWorkout, date: IsoDate): void;
}

export interface WorkoutDrag {
  store: StoreApi<DragState>;
  /** The lifted tile's distance from the top of the viewport. */
  tileTop: SharedValue<number>;
  /** `fingerY` is on the screen. Only its changes count, so nothing has to be measured. */
  lift(workout: PlannedWorkout, fingerY: number): void;
  follow(fingerY: number): void;
  release(dropped: boolean): void;
  isUnderWay(): boolean;
}

function createDrag(ground: () => DragGround, tileTop: SharedValue<number>): WorkoutDrag {
  const store = createStore<DragState>(() => ({}));
  let start = { fingerY: 0, tileTop: 0, scroll: 0 };
  let travel = 0;
  let frame = 0;
  let releasedAt = 0;

  function aim(workout: PlannedWorkout): void {
    const { rows, tileHeight, viewport, verdictOn } = ground();
    const { top, height } = viewport();
    const middle = start.tileTop + travel + tileHeight / 2;
    // Letting go outside the list is the way to change one's mind.
    const isInside = middle >= -tileHeight && middle <= height + tileHeight;
    const date = isInside ? dayAt(rows, top + Math.min(Math.max(middle, 0), height))?.date : undefined;
    if (date === store.getState().over?.date) return;
    store.setState({ over: date ? { date, verdict: verdictOn(workout, date) } : undefined });
  }

  function scrollAtEdges(workout: PlannedWorkout): void {
    const { tileHeight, viewport, scrollTo } = ground();
    const { top, height } = viewport();
    const middle = start.tileTop + travel + tileHeight / 2;
    const depth = travel < 0 ? Math.min(0, middle - EDGE) : Math.max(0, middle - (height - EDGE));
    const next = top + FASTEST_SCROLL * Math.max(-1, Math.min(1, depth / EDGE));
    const isInReach =
      Math.abs(next - start.scroll) < height * FARTHEST_SCROLL_SCREENS && (depth > 0 || next > 0);
    if (depth !== 0 && Math.abs(travel) > tileHeight / 4 && isInReach) scrollTo(next);
    aim(workout);
    frame = requestAnimationFrame(() => scrollAtEdges(workout));
  }

  return {
    store,
    tileTop,
    lift(workout, fingerY) {
      const { rows, tileHeight, viewport } = ground();
      const row = rows.find(({ key }) => key === workout.date);
      if (row?.kind !== "day" || store.getState().lifted) return;
      const place = row.workouts.findIndex(({ id }) => id === workout.id);
      const scroll = viewport().top;
      start = { fingerY, scroll, tileTop: row.offset + place * tileHeight - scroll };
      travel = 0;
      tileTop.set(start.tileTop);
      store.setState({ lifted: workout });
      void Haptics.selectionAsync();
      scrollAtEdges(workout);
    },
    follow(fingerY) {
      travel = fingerY - start.fingerY;
      tileTop.set(start.tileTop + travel);
    },
    release(dropped) {
      cancelAnimationFrame(frame);
      const { lifted } = store.getState();
      if (!lifted) return;
      aim(lifted);
      const { over } = store.getState();
      releasedAt = Date.now();
      store.setState({ lifted: undefined, over: undefined });
      if (dropped && over && over.date !== lifted.date) ground().onDrop(lifted, over.date);
    },
    isUnderWay: () => store.getState().lifted !== undefined || Date.now() - releasedAt < CLICK_AFTER_DROP_MS,
  };
}

/** One drag for the whole calendar. It keeps its identity, so that rows are not drawn again for it. */
export function useWorkoutDrag(ground: DragGround): WorkoutDrag {
  const latest = useRef(ground);
  useEffect(() => {
    latest.current = ground;
  });
  const tileTop = useSharedValue(0);
  const [drag] = useState(() => createDrag(() => latest.current, tileTop));
  useEffect(() => () => drag.release(false), [drag]);
  return drag;
}
