import type { FlashListRef } from "@shopify/flash-list";
import { useEffect, useRef, useState, type RefObject } from "react";

function isInView<Row>(list: FlashListRef<Row>, index: number): boolean {
  const { y = -Infinity, height = 0 } = list.getLayout(index) ?? {};
  const top = y + list.getFirstItemOffset() - list.getAbsoluteLastScrollOffset();
  return top >= 0 && top + height <= list.getWindowSize().height;
}

/**
 * Brings the row with the `wanted` key into view, once, when it is there. Without one, `orSecond` asks for the row
 * under the post, unless the reader has begun to scroll. Gives the list's `onLoad`.
 */
export function useScrollToRow<Row extends { key: string }>(
  listRef: RefObject<FlashListRef<Row> | null>,
  rows: Row[],
  wanted: string | undefined,
  orSecond = false,
): () => void {
  const [measured, setMeasured] = useState(false);
  const revealed = useRef<string | undefined | null>(null);

  useEffect(() => {
    const list = listRef.current;
    const index = rows.findIndex(({ key }, position) => (wanted ? key === wanted : orSecond && position === 1));
    if (!list || !measured || index < 0 || revealed.current === wanted) {
      return;
    }
    revealed.current = wanted;
    if (!isInView(list, index) && (wanted || list.getAbsoluteLastScrollOffset() <= 0)) {
      void list.scrollToIndex({ index, viewPosition: 0.5 });
    }
  }, [listRef, rows, wanted, orSecond, measured]);

  return () => setMeasured(true);
}
