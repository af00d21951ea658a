import type { ReactNode } from "react";

import { Skeleton } from "@/components/skeletons";
import { messageOf, useTranslation } from "@/lib/i18n";

import { EmptyState } from "./empty-state";

export interface Loadable<Data> {
  data: Data | undefined;
  error: unknown;
  refetch: () => unknown;
}

interface QueryViewProps<Data> {
  query: Loadable<Data>;
  /** The heights of the blocks shown while loading. */
  skeleton?: number[];
  children: (data: Data) => ReactNode;
}

/** Shows a query's data, however old, and only without any its loading or error state. */
export function QueryView<Data>({ query, skeleton, children }: QueryViewProps<Data>): ReactNode {
  const { t } = useTranslation();
  if (query.data !== undefined) return children(query.data);
  if (!query.error) return <Skeleton heights={skeleton} />;
  return (
    <EmptyState
      icon="alert-circle-outline"
      title={t("failure.title")}
      message={messageOf(query.error)}
      action={{ label: t("action.retry"), variant: "quiet", onPress: () => query.refetch() }}
    />
  );
}
