import { QueryClientProvider } from "@tanstack/react-query";
import { act, render, type RenderResult } from "@testing-library/react-native";
import type { PropsWithChildren, ReactElement } from "react";

import { AthleteProvider, TrainingProvider } from "@/components/data";
import { DialogHost, dismissDialogs, dismissSnackbar, SnackbarHost } from "@/components/ui";
import { queryClient } from "@/lib/cache";

import { route } from "./fake-router";

export { router } from "./fake-router";

/** Also the `wrapper` for `renderHook`. */
export function Providers({ children }: PropsWithChildren): ReactElement {
  return (
    <QueryClientProvider client={queryClient}>
      <AthleteProvider>
        <TrainingProvider>{children}</TrainingProvider>
      </AthleteProvider>
      <DialogHost />
      <SnackbarHost />
    </QueryClientProvider>
  );
}

/** Renders with server state, dialogs and snackbars, as the route with these `params`. */
export function renderScreen(element: ReactElement, params: Record<string, string> = {}): RenderResult {
  route.params = params;
  return render(element, { wrapper: Providers });
}

afterEach(() =>
  act(async () => {
    dismissDialogs();
    dismissSnackbar();
    queryClient.clear();
  }),
);
