import { useState, type ReactElement, type ReactNode } from "react";
import { StyleSheet, View } from "react-native";
import { Gesture, GestureDetector, GestureHandlerRootView } from "react-native-gesture-handler";
import { noZoom, panBy, toggleZoom, zoomBy, type Size } from "./zoom";

/** Lets a pinch or a double tap enlarge its child. Android's scroll view cannot zoom. */
export function Zoomable({ children }: { children: ReactNode }): ReactElement {
  const [zoom, setZoom] = useState(noZoom);
  const [size, setSize] = useState<Size>({ width: 0, height: 0 });

  const pinch = Gesture.Pinch()
    .withTestId("pinch")
    .runOnJS(true)
    .onChange(({ scaleChange, focalX: x, focalY: y }) => setZoom((now) => zoomBy(now, scaleChange, { x, y }, size)));
  // At rest, a swipe belongs to the pager.
  const pan = Gesture.Pan()
    .withTestId("pan")
    .enabled(zoom.scale > 1)
    .runOnJS(true)
    .averageTouches(true)
    .onChange(({ changeX: x, changeY: y }) => setZoom((now) => panBy(now, { x, y }, size)));
  const doubleTap = Gesture.Tap()
    .withTestId("double-tap")
    .numberOfTaps(2)
    .runOnJS(true)
    .onEnd((point) => setZoom((now) => toggleZoom(now, point, size)));
  const transform = [{ translateX: zoom.x }, { translateY: zoom.y }, { scale: zoom.scale }];

  // Nothing else in the app uses these gestures, so their root is here.
  return (
    <GestureHandlerRootView>
      <GestureDetector gesture={Gesture.Simultaneous(pinch, pan, doubleTap)}>
        <View collapsable={false} style={styles.frame} onLayout={({ nativeEvent }) => setSize(nativeEvent.layout)}>
          <View testID="zoomed" style={[styles.frame, { transform }]}>
            {children}
          </View>
        </View>
      </GestureDetector>
    </GestureHandlerRootView>
  );
}

const styles = StyleSheet.create({ frame: { flex: 1, overflow: "hidden" } });
