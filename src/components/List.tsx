import type { FlashListProps } from "@shopify/flash-list";
import type { ReactElement, ReactNode } from "react";

import { FlashList } from "@shopify/flash-list";
import { useScrollToTop } from "expo-router";
import { useState } from "react";
import { ScrollView, View } from "react-native";
import { StyleSheet } from "react-native-unistyles";

import { GUTTER } from "../styles/metrics";
import { FirstMovedRow, GuardedRow, useFirstMovedRow } from "./taps/movedRows";
import { useSteadyRows } from "./useSteadyRows";

type Props<Row> = Pick<
  FlashListProps<Row>,
  "renderItem" | "getItemType" | "onEndReached" | "ListFooterComponent"
> & {
  rows: Row[];
  /** Fills the list's place while it has no rows. */
  empty: ReactNode;
  /** For pulling down. */
  onRefresh?: () => Promise<void>;
};

/** The list holds the first row in view still. At the top that is this sliver, so a new row shows. */
const TOP = { key: "top" };

/** Only the rows in view are drawn, a new top row shows at once, and no tap lands on a moving one. */
export function List<Row extends { key: string }>({
  rows,
  empty,
  onRefresh,
  renderItem,
  getItemType,
  ...props
}: Props<Row>): ReactElement {
  const [isRefreshing, setIsRefreshing] = useState(false);
  const { firstMoved, onLayout } = useFirstMovedRow(rows, getItemType);
  const data = [TOP as Row, ...rows];
  const { generation, onPlaced, ...steadyProps } = useSteadyRows(data);
  useScrollToTop(steadyProps.ref);
  const refresh = (): void => {
    setIsRefreshing(true);
    void onRefresh?.().finally(() => setIsRefreshing(false));
  };
  if (rows.length === 0) return <ScrollingPlace>{empty}</ScrollingPlace>;
  return (
    <View
      onLayout={(event) => [onLayout, onPlaced].forEach((tell) => tell(event))}
      style={{ flex: 1 }}
    >
      <FirstMovedRow value={firstMoved}>
        <FlashList
          key={generation}
          {...props}
          {...steadyProps}
          data={data}
          renderItem={(row) =>
            row.index === 0 ? (
              <View style={styles.top} />
            ) : (
              <GuardedRow index={row.index - 1}>
                {renderItem?.({ ...row, index: row.index - 1 })}
              </GuardedRow>
            )
          }
          getItemType={(row, index) => (index === 0 ? TOP.key : getItemType?.(row, index - 1))}
          keyExtractor={(row) => row.key}
          onEndReachedThreshold={1.5}
          keyboardShouldPersistTaps="handled"
          keyboardDismissMode="on-drag"
          refreshing={isRefreshing}
          onRefresh={onRefresh && refresh}
        />
      </FirstMovedRow>
    </View>
  );
}

/** The rest of a screen, for an empty state that large text may push past its edge. */
export function ScrollingPlace({ children }: { children: ReactNode }): ReactElement {
  return (
    <ScrollView keyboardShouldPersistTaps="handled" contentContainerStyle={{ flexGrow: 1 }}>
      {children}
    </ScrollView>
  );
}

/** What stays in place above a list, between the gutters. */
export function AboveList({ children }: { children: ReactNode }): ReactElement {
  return <View style={styles.above}>{children}</View>;
}

const styles = StyleSheet.create({
  top: { height: 2 },
  above: { gap: 8, paddingHorizontal: GUTTER, paddingBottom: 8 },
});
