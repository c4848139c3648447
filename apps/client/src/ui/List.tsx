import { FlashList, type FlashListProps, type FlashListRef } from "@shopify/flash-list";
import {
  type ComponentProps,
  createContext,
  type ReactNode,
  type Ref,
  type RefObject,
  use,
  useLayoutEffect,
} from "react";
import { Platform, StyleSheet, View } from "react-native";

import { rowMoved, steerLists } from "./keyboard/listRows";
import { webProps } from "./webProps";

if (Platform.OS === "web") steerLists();

/** The index of a row that is drawn over its neighbours, as one that is being dragged. */
export const RaisedRow = createContext<number | undefined>(undefined);

type CellProps = ComponentProps<typeof View> & { index: number; ref: RefObject<never> };

function Cell({ index, ref, style, ...props }: CellProps): ReactNode {
  const raised = use(RaisedRow) === index;
  useLayoutEffect(() => {
    if (Platform.OS === "web") rowMoved(ref.current);
  }, [ref, index]);
  return (
    <View
      {...props}
      {...webProps({ dataSet: { row: index } })}
      ref={ref}
      style={[style, raised && styles.raised]}
    />
  );
}

const FROM_THE_TOP = { disabled: true };

type Props<Item> = FlashListProps<Item> & { ref?: Ref<FlashListRef<Item>> };

/** A list of any length, of which only the rows in view exist. It fills its parent. */
export function List<Item>(props: Props<Item>): ReactNode {
  return (
    <FlashList
      CellRendererComponent={Cell}
      maintainVisibleContentPosition={FROM_THE_TOP}
      keyboardShouldPersistTaps="handled"
      {...webProps({ dataSet: { rows: true } })}
      {...props}
    />
  );
}

const styles = StyleSheet.create({ raised: { zIndex: 1 } });
