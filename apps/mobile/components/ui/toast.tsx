import type { ReactElement } from "react";
import { AccessibilityInfo, StyleSheet, View } from "react-native";
import { useSafeAreaInsets } from "react-native-safe-area-context";
import Toast, { type ToastConfigParams } from "react-native-toast-message";
import { failureMessage } from "@/src/lib/request-error";
import { colors, radii, shadows, space } from "@/src/lib/theme";
import { Icon } from "./icon";
import { Text } from "./text";

const icons = { success: "check-circle", info: "info", error: "alert-triangle" } as const;
type Kind = keyof typeof icons;

/** Clears the bottom bar and a page's footer. */
const BOTTOM_OFFSET = 160;

/** A short notice that goes by itself. In a browser an open sheet covers it, so show errors inline there. */
export function showToast(message: string, kind: Kind = "success"): void {
  Toast.show({ type: "notice", text1: message, props: { kind }, visibilityTime: kind === "success" ? 3000 : 5000 });
  AccessibilityInfo.announceForAccessibility(message);
}

/** For a failed one-tap write that has no form to show the error in. */
export function showFailure(error: unknown): void {
  showToast(failureMessage(error), "error");
}

export function ToastHost(): ReactElement {
  const insets = useSafeAreaInsets();
  return (
    <View aria-live="polite" style={styles.host}>
      <Toast
        position="bottom"
        bottomOffset={insets.bottom + BOTTOM_OFFSET}
        swipeable={false}
        config={{ notice: renderToast }}
      />
    </View>
  );
}

function renderToast({ text1, props, isVisible }: ToastConfigParams<{ kind: Kind }>): ReactElement | null {
  return isVisible ? (
    <View style={styles.lane}>
      <View testID="toast" style={styles.toast}>
        <Icon name={icons[props.kind]} size={16} tone="onDark" />
        <Text variant="bold" tone="onDark" style={styles.message}>
          {text1}
        </Text>
      </View>
    </View>
  ) : null;
}

const styles = StyleSheet.create({
  host: { position: "absolute", inset: 0, overflow: "hidden", pointerEvents: "none" },
  lane: {
    alignSelf: "stretch",
    flexDirection: "row",
    justifyContent: "center",
    paddingHorizontal: space.xxl,
    pointerEvents: "none",
  },
  toast: {
    flexDirection: "row",
    alignItems: "center",
    gap: 10,
    flexShrink: 1,
    maxWidth: 400,
    paddingVertical: space.md,
    paddingHorizontal: space.lg,
    borderRadius: radii.lg,
    backgroundColor: colors.inverse,
    pointerEvents: "none",
    ...shadows.floating,
  },
  message: { flexShrink: 1, minWidth: 0 },
});
