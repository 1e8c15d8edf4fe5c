import { router, type ErrorBoundaryProps } from "expo-router";
import type { ReactElement } from "react";
import { StyleSheet } from "react-native";
import { Page } from "@/components/ui/page";
import { Empty } from "@/components/ui/states";

export function NotFoundScreen(): ReactElement {
  return (
    <Page contentStyle={styles.page}>
      <Empty
        icon="compass"
        title="This page does not exist"
        message="The link may be old or mistyped."
        action={{ label: "Open Larder", onPress: () => router.replace("/") }}
      />
    </Page>
  );
}

export function CrashScreen({ error, retry }: ErrorBoundaryProps): ReactElement {
  return (
    <Page contentStyle={styles.page}>
      <Empty
        icon="alert-triangle"
        title="Something went wrong"
        message={error.message}
        action={{ label: "Try again", onPress: retry }}
      />
    </Page>
  );
}

const styles = StyleSheet.create({ page: { flexGrow: 1, justifyContent: "center" } });
