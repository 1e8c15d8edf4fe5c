import { Stack, usePathname } from "expo-router";
import type { ReactElement } from "react";
import { StyleSheet, View } from "react-native";
import { OfflineStrip } from "@/components/layout/offline-strip";
import { ScreenLayout, stackPresentation } from "@/components/layout/screen-layout";
import { TopBar } from "@/components/layout/top-bar";
import { DiscardDialog } from "@/components/ui/discard-guard";
import { MessagesButton } from "@/src/features/conversations";
import { useActor } from "@/src/features/session";
import { isTabPath } from "@/src/lib/navigation";
import { useOnline } from "@/src/lib/online";
import { useRememberRoute } from "./last-route";
import { SupplierScreensPreload } from "./lazy-screens";
import { LinkedCompanyGate, useSwitchToLinkedCompany } from "./linked-company";
import { LiveUpdates } from "./live-updates";
import { ProfileButton } from "./profile-button";
import { TabBar } from "./tab-bar";

const wideRoutes = new Set(["(tabs)", "recommendations", "specials"]);

/** The two bars around every signed-in screen. */
export function Frame(): ReactElement {
  const { can } = useActor();
  const online = useOnline();
  const pushed = !isTabPath(usePathname());
  useRememberRoute();
  useSwitchToLinkedCompany();
  return (
    <>
      <LiveUpdates />
      {can("supplier") ? <SupplierScreensPreload /> : null}
      <TopBar pushed={pushed} leading={<ProfileButton compact={pushed} />} trailing={<MessagesButton />} />
      {online ? null : <OfflineStrip />}
      <View role="main" style={styles.screen}>
        <Stack
          screenOptions={{ headerShown: false, animation: "none", presentation: stackPresentation }}
          screenLayout={({ route, children }) => (
            <ScreenLayout wide={wideRoutes.has(route.name)}>
              <LinkedCompanyGate params={route.params}>{children}</LinkedCompanyGate>
            </ScreenLayout>
          )}
        />
      </View>
      <TabBar />
      <DiscardDialog />
    </>
  );
}

const styles = StyleSheet.create({ screen: { flex: 1 } });
