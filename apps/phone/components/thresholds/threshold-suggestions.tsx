import AsyncStorage from "@react-native-async-storage/async-storage";
import { useQuery } from "@tanstack/react-query";
import type { ThresholdSuggestion } from "@tlp/core";
import type { ReactElement } from "react";

import { useApiQuery } from "@/hooks/use-api";
import { useMe } from "@/hooks/use-me";
import { queryClient } from "@/lib/cache";
import { log } from "@/lib/log";

import { SuggestionNotice } from "./sections/suggestion-notice";

/** A still better value is news again. */
const markOf = ({ name, value }: ThresholdSuggestion): string => `${name}=${value}`;

/** The first suggestion that the athlete has not waved away on this phone. Threshold history shows them all. */
export function ThresholdSuggestions(): ReactElement | null {
  const user = useMe();
  const suggestions = useApiQuery("listThresholdSuggestions").data;
  const key = `dismissed-thresholds/${user?.id}`;
  const { data: dismissed = [], isPending } = useQuery({
    queryKey: [key],
    queryFn: async () => (await AsyncStorage.getItem(key))?.split(" ") ?? [],
  });
  const suggestion = suggestions?.find((one) => !dismissed.includes(markOf(one)));
  if (!user || !suggestion || isPending) return null;

  function dismiss(marks: string[]): void {
    queryClient.setQueryData([key], marks);
    AsyncStorage.setItem(key, marks.join(" ")).catch((failure) => log.write("dismissal not stored", failure));
  }

  return (
    <SuggestionNotice
      key={suggestion.name}
      suggestion={suggestion}
      user={user}
      onDismiss={() => dismiss([...dismissed, markOf(suggestion)])}
    />
  );
}
