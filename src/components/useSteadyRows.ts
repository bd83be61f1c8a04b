import type { FlashListProps, FlashListRef } from "@shopify/flash-list";
import type { RefObject } from "react";
import type { LayoutChangeEvent } from "react-native";

import { useRef, useState } from "react";

/** The first row in view, and how far it is scrolled past. */
type Anchor = { key?: string; index: number; past: number };

type SteadyRows<Row> = Pick<FlashListProps<Row>, "onScroll" | "onLoad"> & {
  ref: RefObject<FlashListRef<Row> | null>;
  /** Changes when the list has to be built again. */
  generation: number;
  /** For the view around the list. */
  onPlaced: (event: LayoutChangeEvent) => void;
};

/**
 * FlashList holds its rows still when others come or go. This does so too when a banner moves the
 * list, or a screen has covered it.
 */
export function useSteadyRows<Row extends { key: string }>(rows: Row[]): SteadyRows<Row> {
  const ref = useRef<FlashListRef<Row>>(null);
  const anchor = useRef<Anchor | null>(null);
  const place = useRef<{ y: number; isCovered: boolean } | null>(null);
  const [generation, setGeneration] = useState(0);

  function indexOf({ key, index }: Anchor): number {
    const found = rows.findIndex((row) => row.key === key);
    return found >= 0 ? found : Math.min(index, rows.length - 1);
  }

  return {
    ref,
    generation,
    onScroll({ nativeEvent: { contentOffset } }) {
      if (!ref.current || place.current?.isCovered) return;
      const index = Math.max(ref.current.getFirstVisibleIndex(), 0);
      const past = contentOffset.y - (ref.current.getLayout(index)?.y ?? 0);
      anchor.current = contentOffset.y > 0 ? { key: rows[index]?.key, index, past } : null;
    },
    onPlaced({ nativeEvent: { layout } }) {
      const before = place.current;
      // A browser measures a covered screen as nothing, and the list then forgets its rows' places.
      const isCovered = layout.height === 0;
      place.current = {
        y: layout.y,
        isCovered: isCovered || Boolean(before?.isCovered && anchor.current),
      };
      if (isCovered || !before || !anchor.current || !ref.current) return;
      if (before.isCovered) setGeneration(generation + 1);
      else if (layout.y !== before.y)
        ref.current.scrollToOffset({
          offset: ref.current.getAbsoluteLastScrollOffset() + layout.y - before.y,
        });
    },
    async onLoad() {
      const [list, last] = [ref.current, anchor.current];
      if (!list || !last || !place.current?.isCovered) return;
      await list.scrollToIndex({ index: indexOf(last), viewOffset: last.past });
      place.current.isCovered = false;
    },
  };
}
