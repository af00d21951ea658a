import type { CompletedWorkout, DailyHealth } from "@tlp/core";
import { router, useScrollToTop } from "expo-router";
import { type ReactElement, useRef, useState } from "react";
import { FlatList, RefreshControl, View } from "react-native";

import { ImportButton } from "@/components/files";
import { HealthSyncRow, LocalPermissionToggle } from "@/components/health";
import { Skeleton } from "@/components/skeletons";
import { SyncNotices } from "@/components/sync";
import {
  Button,
  Divider,
  EmptyState,
  Notice,
  QueryView,
  Screen,
  SCROLL_FOCUS,
  Segmented,
  usePullToRefresh,
} from "@/components/ui";
import { useToday } from "@/hooks/use-today";
import { useTranslation } from "@/lib/i18n";

import { DayRow } from "./sections/day-row";
import { FormCard } from "./sections/form-card";
import { SwimSection } from "./sections/swim-section";
import { WorkoutRow } from "./sections/workout-row";
import { type HistoryController, useHistory } from "./use-history";

const VIEWS = ["workouts", "days", "swims"] as const;
type HistoryView = (typeof VIEWS)[number];
type Item = CompletedWorkout | DailyHealth;

/** What stands in the list's place while it has no rows. */
function NoRows({ view, history }: { view: HistoryView; history: HistoryController }): ReactElement {
  const { t } = useTranslation("history");
  return (
    <View className="gap-4 pt-2">
      {view === "workouts" && (
        <QueryView query={history.workouts} skeleton={[72, 72, 72]}>
          {() => <EmptyState icon="stopwatch-outline" message={t("empty")} />}
        </QueryView>
      )}
      {view === "days" && (
        <QueryView query={history.days} skeleton={[56, 56, 56]}>
          {() => <EmptyState icon="footsteps-outline" message={t("noDays")} />}
        </QueryView>
      )}
      {view === "swims" && <SwimSection />}
    </View>
  );
}

function OlderWorkouts({ pages }: Pick<HistoryController, "pages">): ReactElement | null {
  const { t } = useTranslation(["history", "common"]);
  if (pages.isFetchingNextPage) return <Skeleton heights={[72]} />;
  if (!pages.isFetchNextPageError) return null;
  return (
    <Notice message={t("moreFailed")}>
      <Button label={t("common:action.retry")} variant="quiet" small onPress={() => pages.fetchNextPage()} />
    </Notice>
  );
}

export function HistoryScreen(): ReactElement {
  const { t } = useTranslation("history");
  const today = useToday();
  const history = useHistory();
  const { workouts, pages, days, form, queuedIds } = history;
  const [view, setView] = useState<HistoryView>("workouts");
  const pull = usePullToRefresh(history.refreshAll);
  const list = useRef<FlatList<Item>>(null);
  useScrollToTop(list);

  const items = { workouts: workouts.data, days: days.data, swims: [] }[view];
  // A flat line at zero would only push the way to get started off the screen.
  const hasForm = workouts.data?.length !== 0 || form.data?.some(({ fitness }) => fitness > 0);

  function loadOlder(): void {
    const isReady = view === "workouts" && pages.hasNextPage && !pages.isFetchNextPageError;
    if (isReady) void pages.fetchNextPage({ cancelRefetch: false });
  }

  return (
    <Screen
      title={t("title")}
      actions={
        <>
          <ImportButton />
          <Button
            label={t("logShort")}
            aria-label={t("log")}
            icon="add"
            small
            onPress={() => router.push("/log")}
          />
        </>
      }
      scroll={false}
    >
      <FlatList<Item>
        ref={list}
        data={items}
        keyExtractor={(item) => ("id" in item ? item.id : item.date)}
        renderItem={({ item }) =>
          "id" in item ? (
            <WorkoutRow
              workout={item}
              today={today}
              isQueued={item.records.some(({ id }) => queuedIds.has(id))}
            />
          ) : (
            <DayRow day={item} today={today} />
          )
        }
        ItemSeparatorComponent={Divider}
        ListHeaderComponent={
          <View className="gap-4 pb-2">
            <SyncNotices />
            <HealthSyncRow stepsToday={days.data?.find(({ date }) => date === today)?.steps} />
            {hasForm && <FormCard form={form} />}
            <Segmented
              label={t("show")}
              options={VIEWS.map((value) => ({ value, label: t(`view.${value}`) }))}
              value={view}
              onChange={setView}
            />
          </View>
        }
        ListEmptyComponent={<NoRows view={view} history={history} />}
        ListFooterComponent={
          <View className="gap-4 pt-4">
            {view === "workouts" && <OlderWorkouts pages={pages} />}
            {workouts.data?.length === 0 && <ImportButton labelled />}
            {workouts.data?.length === 0 && <LocalPermissionToggle />}
          </View>
        }
        onEndReached={loadOlder}
        refreshControl={<RefreshControl {...pull} />}
        contentContainerClassName="px-5 pb-2 pt-1"
        {...SCROLL_FOCUS}
      />
    </Screen>
  );
}
