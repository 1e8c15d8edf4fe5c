import { QueryClientProvider } from "@tanstack/react-query";
import { DefaultTheme, Slot, ThemeProvider } from "expo-router";
import { StatusBar } from "expo-status-bar";
import type { ReactElement } from "react";
import { Column } from "@/components/layout/column";
import { OverlayHost } from "@/components/ui/overlay";
import { ToastHost } from "@/components/ui/toast";
import { RemovalNotice } from "@/src/features/company";
import { ActorContext, useSessionSync } from "@/src/features/session";
import { queryClient } from "@/src/lib/query-client";
import { useServiceWorker } from "@/src/lib/service-worker";
import { colors } from "@/src/lib/theme";

const navigationTheme = { ...DefaultTheme, colors: { ...DefaultTheme.colors, background: colors.page } };

export function AppRoot(): ReactElement {
  useSessionSync();
  useServiceWorker();
  return (
    <QueryClientProvider client={queryClient}>
      <ThemeProvider value={navigationTheme}>
        <StatusBar style="dark" />
        <OverlayHost forwarded={ActorContext}>
          <Column>
            <Slot />
          </Column>
          <RemovalNotice />
        </OverlayHost>
        <ToastHost />
      </ThemeProvider>
    </QueryClientProvider>
  );
}
