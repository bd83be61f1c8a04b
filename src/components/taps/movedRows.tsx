import type { ReactElement, ReactNode } from "react";
import type { LayoutChangeEvent } from "react-native";

import { createContext, use, useRef, useState } from "react";

import { Shield, useSettling } from "./Shield";

/** The index from which a list's rows have only just moved. */
export const FirstMovedRow = createContext(Infinity);
/** True inside such a row. */
export const HasJustMoved = createContext(false);

type Keyed = { key: string };

/**
 * Follows a list's rows and its place. A further page at the end moves nothing, and a row that
 * changes its type may change its height.
 */
export function useFirstMovedRow<Row extends Keyed>(
  rows: Row[],
  typeOf?: (row: Row, index: number) => unknown,
): {
  firstMoved: number;
  onLayout: (event: LayoutChangeEvent) => void;
} {
  const [shown, setShown] = useState(rows);
  const [move, setMove] = useState<{ from: number } | null>(null);
  const top = useRef<number | null>(null);
  useSettling(move, () => setMove(null));
  const firstMoved = move?.from ?? Infinity;
  if (rows !== shown) {
    const from = shown.findIndex(
      (row, at) => row.key !== rows[at]?.key || typeOf?.(row, at) !== typeOf?.(rows[at], at),
    );
    setShown(rows);
    if (from >= 0) setMove({ from: Math.min(from, firstMoved) });
  }
  return {
    firstMoved,
    onLayout({ nativeEvent: { layout } }) {
      // A browser measures a covered screen as nothing.
      if (layout.height === 0) return;
      if (top.current !== null && top.current !== layout.y) setMove({ from: 0 });
      top.current = layout.y;
    },
  };
}

/** Keeps taps off a row that has only just moved. The list still scrolls. */
export function GuardedRow({
  index,
  children,
}: {
  index: number;
  children: ReactNode;
}): ReactElement {
  const hasJustMoved = index >= use(FirstMovedRow);
  return (
    <HasJustMoved value={hasJustMoved}>
      {children}
      {hasJustMoved && <Shield />}
    </HasJustMoved>
  );
}
