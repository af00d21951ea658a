import { act, screen, waitFor } from "@testing-library/react-native";
import type { PendingChange, Plan, PlanChange, PlanPreview } from "@tlp/core";

import { takeBlockedAction } from "@/lib/billing";
import { storeReply } from "@/lib/cache";
import { enqueue } from "@/lib/outbox";
import { anEntitlement, FREE } from "@/testing/entitlements";
import { aGoal, aPlan, aWorkout, idOf, inDays } from "@/testing/examples";
import { type Handlers, refusal, signedInApi } from "@/testing/fake-api";
import { press } from "@/testing/gestures";
import { renderScreen, router } from "@/testing/render";
import { formatDate } from "@/utils/format-date";

import { RecalculateScreen, RecalculationNotice, StalePlanNotice } from "..";

const pending = (kind: PendingChange["kind"], refId = ""): PendingChange => ({
  id: kind + refId,
  kind,
  refId,
  createdAt: "2026-01-01T00:00:00.000Z",
});
const easyRun = (durationMin: number) => ({
  sport: "run" as const,
  template: "runEasy",
  durationMin,
  targetLoad: durationMin,
});
const CHANGES: PlanChange[] = [
  { date: inDays(2), before: easyRun(60), cause: "lessTime" },
  { date: inDays(3), before: easyRun(40), after: easyRun(50), cause: "otherDays" },
];
const aPreview = (fingerprint: string, changes = CHANGES): PlanPreview => ({
  fingerprint,
  changes,
  weeks: [{ start: inDays(0), before: 300, after: 250 }],
  raceDay: { ...aPlan().raceDay!, fitness: 48, fatigue: 38, form: 10 },
  outlooks: [],
  displaced: [],
});
const lastRun = (by: "athlete" | "overnight"): Plan["lastRecalculation"] => ({
  at: new Date().toISOString(),
  by,
  changes: CHANGES,
  changeCount: 2,
  canUndo: true,
});

const STALE = aPlan({ status: "stale", pendingChanges: [pending("availability")] });
const RECALCULATED = aPlan({ version: 2, lastRecalculation: lastRun("athlete") });
const paymentRequired = () =>
  Promise.reject(refusal(402, "payment_required", "", { feature: "recalculate" }));

const serve = (handlers: Handlers = {}) =>
  signedInApi({
    getEntitlement: anEntitlement("fitness"),
    getPlan: STALE,
    previewRecalculation: aPreview("first"),
    recalculate: RECALCULATED,
    ...handlers,
  });

async function showPreview(handlers?: Handlers) {
  const api = await serve(handlers);
  renderScreen(<RecalculateScreen />);
  await screen.findByText("What would change");
  return api;
}

describe("the Recalculate screen", () => {
  test("lists pending changes in plain words", async () => {
    const workout = (id: number, changes: object) =>
      aWorkout({ id: idOf(id), template: "runEasy", date: inDays(id), ...changes });
    const workouts = [
      workout(1, { state: "skipped" }),
      workout(2, { state: "moved", movedTo: idOf(3) }),
      workout(3, {}),
      workout(4, {}),
    ];
    const pendingChanges = [
      pending("skipped", idOf(1)),
      pending("moved", idOf(2)),
      pending("skipped", idOf(4)),
      pending("skipped", idOf(5)),
    ];
    await showPreview({ getPlan: { ...STALE, workouts, pendingChanges } });
    for (const words of [
      `You skipped Easy run on ${formatDate(inDays(1))}`,
      `You moved Easy run to ${formatDate(inDays(3))}`,
      `You took back skipping Easy run on ${formatDate(inDays(4))}`,
      "You deleted a workout",
    ]) {
      expect(screen.getByText(words)).toBeOnTheScreen();
    }
  });

  test("shows the load before and after, each change with its cause, and race day", async () => {
    await showPreview();
    for (const words of [
      "300",
      "250",
      "Removed",
      "You have less time that day.",
      "Was Easy run, 40 min",
      "was 52",
    ]) {
      expect(screen.getByText(words)).toBeOnTheScreen();
    }
    expect(screen.getByText("On course")).toBeOnTheScreen();
  });

  test("a long plan's chart starts at the first week that changes", async () => {
    const weeks = Array.from({ length: 60 }, (_, week) => ({
      start: inDays(7 * week),
      before: 300,
      after: week === 30 ? 100 : 300,
    }));
    await showPreview({ previewRecalculation: { ...aPreview("first"), weeks } });
    expect(screen.getByText(`Week of ${formatDate(inDays(210), "short")}`)).toBeOnTheScreen();
    expect(screen.getByText("Showing 16 of the 60 weeks ahead.")).toBeOnTheScreen();
  });

  test("saves exactly the preview, shows the new version, and undoes it", async () => {
    const api = await showPreview({ undoRecalculation: { ...STALE, version: 3 } });
    await press("Recalculate");
    expect(await screen.findByText("Version 2 is now your plan.")).toBeOnTheScreen();
    expect(api.inputsOf("recalculate")).toEqual([{ body: { fingerprint: "first" } }]);

    await press("Undo recalculation");
    expect(await screen.findByText("What would change")).toBeOnTheScreen();
    expect(screen.getByText("Recalculation undone.")).toBeOnTheScreen();
  });

  test("is locked while it recalculates", async () => {
    let finish = (_: Plan): void => undefined;
    await showPreview({ recalculate: () => new Promise((resolve) => (finish = resolve)) });
    await press("Recalculate");
    expect(await screen.findByRole("button", { name: "Recalculating" })).toBeDisabled();
    finish(RECALCULATED);
    await screen.findByText("Plan recalculated");
  });

  test("an outdated preview saves nothing, and is replaced by the new one", async () => {
    const api = await showPreview({ recalculate: () => Promise.reject(refusal(409, "preview_outdated")) });
    api.on({
      previewRecalculation: aPreview("second", [{ date: inDays(5), after: easyRun(25), cause: "moreTime" }]),
    });
    await press("Recalculate");
    expect(await screen.findByText("Easy run, 25 min")).toBeOnTheScreen();
    expect(screen.getByText("The preview has changed")).toBeOnTheScreen();

    api.on({ recalculate: RECALCULATED });
    await press("Recalculate");
    await screen.findByText("Plan recalculated");
    expect(api.inputsOf("recalculate").map(({ body }) => body?.fingerprint)).toEqual(["first", "second"]);
  });

  test("a failure says that the old plan stands, and can be tried again", async () => {
    const api = await showPreview({
      recalculate: () => Promise.reject(refusal(500, "recalculation_failed")),
    });
    await press("Recalculate");
    expect(await screen.findByRole("alert")).toHaveTextContent(/Recalculation failed.*plan is unchanged/);
    api.on({ recalculate: RECALCULATED });
    await press("Recalculate");
    expect(await screen.findByText("Plan recalculated")).toBeOnTheScreen();
  });

  test("a recalculation whose reply was lost is not called a failure", async () => {
    const api = await showPreview({ recalculate: () => Promise.reject(refusal(502, "bad_gateway")) });
    api.on({ getPlan: RECALCULATED, previewRecalculation: aPreview("second", []) });
    await press("Recalculate");
    expect(await screen.findByText("Your plan is up to date")).toBeOnTheScreen();
    expect(screen.queryByRole("alert")).toBeNull();
  });

  test("queued writes are sent before the preview, and offline it needs a connection", async () => {
    const api = await serve({ changeWorkout: STALE });
    storeReply("getPlan", aPlan());
    storeReply("getEntitlement", anEntitlement("fitness"));
    api.offline = true;
    await enqueue("changeWorkout", { params: { id: aWorkout().id }, body: { state: "skipped" } });
    renderScreen(<RecalculateScreen />);
    expect(await screen.findByText("Recalculation needs a connection")).toBeOnTheScreen();
    expect(screen.getByText(/^You skipped/)).toBeOnTheScreen();

    api.offline = false;
    await press("Recalculate");
    // Nothing is saved unseen: the press only brings the preview.
    await screen.findByText("What would change");
    const names = api.calls.map(({ name }) => name).filter((name) => !/^(get|list)/.test(name));
    expect([...new Set(names)]).toEqual(["changeWorkout", "previewRecalculation"]);
  });

  test("a free athlete gets no preview, and the blocked recalculation resumes once", async () => {
    const api = await serve({ getEntitlement: FREE, previewRecalculation: paymentRequired });
    renderScreen(<RecalculateScreen />);
    await screen.findByText("Recalculation is a paid feature");
    expect(api.inputsOf("previewRecalculation")).toEqual([]);
    await press("Recalculate");
    await waitFor(() =>
      expect(router.navigate).toHaveBeenCalledWith({
        pathname: "/paywall",
        params: { feature: "recalculate" },
      }),
    );

    api.on({ getEntitlement: anEntitlement("fitness"), previewRecalculation: aPreview("paid") });
    await act(async () => takeBlockedAction()?.());
    await screen.findByText("Plan recalculated");
    expect(api.inputsOf("recalculate")).toEqual([{ body: { fingerprint: "paid" } }]);
  });

  test("a tier that lapsed since the preview leaves the recalculation with the paywall", async () => {
    await showPreview({ recalculate: paymentRequired });
    await press("Recalculate");
    await waitFor(() => expect(takeBlockedAction()).toBeDefined());
    expect(screen.queryByRole("alert")).toBeNull();
  });

  test.each([
    [0, /^It would change no workout/],
    [7, /^It would change 7 workouts/],
  ])("a free athlete is told that %i workouts would change", async (changeCount, words) => {
    await serve({ getEntitlement: FREE, getPlanImpact: { changeCount } });
    renderScreen(<RecalculateScreen />);
    expect(await screen.findByText(words)).toBeOnTheScreen();
  });

  test("a plan of the earlier planner is previewed and rebuilt on the free tier", async () => {
    await showPreview({ getEntitlement: FREE, getPlan: aPlan({ freeRebuild: true }) });
    expect(screen.getByText("This rebuild is free")).toBeOnTheScreen();
    await press("Recalculate");
    expect(await screen.findByText("Plan recalculated")).toBeOnTheScreen();
    expect(router.navigate).not.toHaveBeenCalled();
  });

  test.each([
    [[], "Set your next goal"],
    [[aGoal()], "Load the plan"],
  ])("a plan with no race day says that there is no goal only when that is so", async (listGoals, name) => {
    await serve({ getPlan: aPlan({ raceDay: null }), listGoals });
    renderScreen(<RecalculateScreen />);
    expect(await screen.findByRole("button", { name })).toBeOnTheScreen();
  });
});

describe("the notices", () => {
  test("a stale plan gives its reason, and opens the preview on a paid tier", async () => {
    await serve();
    renderScreen(<StalePlanNotice />);
    expect(await screen.findByText("Your availability changed")).toBeOnTheScreen();
    await press("Recalculate");
    expect(router.push).toHaveBeenCalledWith("/recalculate");
  });

  test("missed training is given as the reason, with its figures", async () => {
    const drift = { cause: "missedTraining" as const, days: 14, doneMin: 90, plannedMin: 480 };
    await serve({ getPlan: aPlan({ status: "stale", pendingChanges: [{ ...pending("drift"), drift }] }) });
    renderScreen(<StalePlanNotice />);
    expect(
      await screen.findByText("In the last 14 days you trained 1 h 30 min of the 8 h planned"),
    ).toBeOnTheScreen();
  });

  test("on the free tier it opens the paywall instead", async () => {
    await serve({ getEntitlement: FREE });
    storeReply("getEntitlement", FREE);
    renderScreen(<StalePlanNotice />);
    await press("Recalculate");
    expect(router.navigate).toHaveBeenCalledWith({
      pathname: "/paywall",
      params: { feature: "recalculate" },
    });
    expect(router.push).not.toHaveBeenCalled();
  });

  test("an overnight run says what it changed, and can be undone", async () => {
    await serve({ getPlan: aPlan({ lastRecalculation: lastRun("overnight") }), undoRecalculation: aPlan() });
    renderScreen(<RecalculationNotice />);
    await press(/Show details/);
    expect(screen.getByText(/Easy run, 1 h removed. You have less time that day./)).toBeOnTheScreen();
    await press("Undo");
    await screen.findByText("Recalculation undone.");
    expect(screen.queryByText("Your plan adapted overnight")).toBeNull();
  });

  test("an undo whose reply was lost is not called a failure", async () => {
    const api = await serve({
      getPlan: aPlan({ lastRecalculation: lastRun("overnight") }),
      undoRecalculation: () => {
        api.on({ getPlan: aPlan() });
        throw new TypeError("Network request failed");
      },
    });
    renderScreen(<RecalculationNotice />);
    await press("Undo");
    expect(await screen.findByText("Recalculation undone.")).toBeOnTheScreen();
  });

  test("it goes once acknowledged, until the next run", async () => {
    const plan = aPlan({ lastRecalculation: lastRun("overnight") });
    await serve({ getPlan: plan });
    renderScreen(<RecalculationNotice />);
    await press("Got it");
    expect(screen.queryByText("Your plan adapted overnight")).toBeNull();
    act(() =>
      storeReply("getPlan", {
        ...plan,
        lastRecalculation: { ...plan.lastRecalculation!, at: "2099-01-01T03:00:00.000Z" },
      }),
    );
    expect(await screen.findByText("Your plan adapted overnight")).toBeOnTheScreen();
  });
});
