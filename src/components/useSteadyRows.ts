import type { FlashListProps, FlashListRef } from "@shopify/flash-list";
import type { RefObject } from "react";
import type { LayoutChangeEvent } from "react-native";

import { useEffect, useRef } from "react";

/** FlashList takes no notice of scrolling for 100 ms after it has kept its place. */
const DEAF_MS = 130;

type SteadyRows<Row> = {
  list: RefObject<FlashListRef<Row> | null>;
  onScroll: FlashListProps<Row>["onScroll"];
  /** For the view around the list. */
  onPlaced: (event: LayoutChangeEvent) => void;
};

/** A scrolled list keeps its rows in place when a banner moves it. At its top it shows a new row. */
export function useSteadyRows<Row>(firstKey: string | undefined): SteadyRows<Row> {
  const list = useRef<FlashListRef<Row>>(null);
  const offset = useRef(0);
  const top = useRef<number | null>(null);

  useEffect(() => {
    if (firstKey === undefined) offset.current = 0;
    if (offset.current > 0) return undefined;
    const timer = setTimeout(() => list.current?.scrollToOffset({ offset: 0 }), DEAF_MS);
    return () => clearTimeout(timer);
  }, [firstKey]);

  return {
    list,
    onScroll({ nativeEvent }) {
      offset.current = nativeEvent.contentOffset.y;
    },
    onPlaced({ nativeEvent: { layout } }) {
      // A browser measures a covered screen as nothing.
      if (layout.height === 0) return;
      const shift = layout.y - (top.current ?? layout.y);
      top.current = layout.y;
      if (shift !== 0 && offset.current > 0)
        list.current?.scrollToOffset({ offset: offset.current + shift });
    },
  };
}
