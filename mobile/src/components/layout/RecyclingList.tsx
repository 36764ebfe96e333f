import { FlashList, useFlashListContext, type FlashListProps, type FlashListRef } from "@shopify/flash-list";
import type { ReactElement, Ref } from "react";
import { View, type LayoutChangeEvent, type ViewProps } from "react-native";

interface ListCellProps extends ViewProps {
  index: number;
  ref?: Ref<View>;
}

/** A layout event can arrive after its row was removed. FlashList (up to 2.3.3) then throws "index out of bounds". */
function ListCell({ index, onLayout, ...viewProps }: ListCellProps): ReactElement {
  const listContext = useFlashListContext();

  function handleLayout(event: LayoutChangeEvent): void {
    if (listContext?.getRef()?.getLayout(index)) {
      onLayout?.(event);
    }
  }

  return <View {...viewProps} onLayout={handleLayout} />;
}

type RecyclingListProps<Item> = Omit<FlashListProps<Item>, "CellRendererComponent"> & { ref?: Ref<FlashListRef<Item>> };

/** A FlashList whose data can shrink. */
export function RecyclingList<Item>(props: RecyclingListProps<Item>): ReactElement {
  return <FlashList {...props} CellRendererComponent={ListCell} />;
}
