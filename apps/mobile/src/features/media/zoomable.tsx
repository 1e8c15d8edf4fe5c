import type { ReactElement, ReactNode } from "react";
import { ScrollView, StyleSheet } from "react-native";
import { MAX_ZOOM } from "./zoom";

/** Lets a pinch enlarge its child. An iOS scroll view does that itself. */
export function Zoomable({ children }: { children: ReactNode }): ReactElement {
  return (
    <ScrollView maximumZoomScale={MAX_ZOOM} centerContent contentContainerStyle={styles.fill}>
      {children}
    </ScrollView>
  );
}

const styles = StyleSheet.create({ fill: { flex: 1 } });
