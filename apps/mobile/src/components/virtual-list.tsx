import { FlashList, type FlashListProps, type FlashListRef } from '@shopify/flash-list';
import { createContext, type ReactNode, type Ref, useContext, useLayoutEffect, useRef } from 'react';
import { View, type ViewProps } from 'react-native';

const ItemCountContext = createContext({ current: 0 });

/** FlashList throws for the layout event of a cell whose item has been removed since, as happens in a search. */
function Cell({ index, onLayout, ...viewProps }: ViewProps & { index: number }): ReactNode {
  const itemCountRef = useContext(ItemCountContext);
  return (
    <View
      {...viewProps}
      onLayout={(event) => {
        if (index < itemCountRef.current) onLayout?.(event);
      }}
    />
  );
}

/** Keeps its scroll offset when items move, so that it does not follow a monitor that sorts to the top. */
export function VirtualList<T>(
  listProps: FlashListProps<T> & { data: readonly T[]; ref?: Ref<FlashListRef<T>> },
): ReactNode {
  const itemCount = listProps.data.length;
  const itemCountRef = useRef(itemCount);
  useLayoutEffect(() => {
    itemCountRef.current = itemCount;
  }, [itemCount]);

  return (
    <ItemCountContext value={itemCountRef}>
      <FlashList
        {...listProps}
        CellRendererComponent={Cell}
        maintainVisibleContentPosition={{ disabled: true }}
      />
    </ItemCountContext>
  );
}
