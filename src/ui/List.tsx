import { useScrollToTop } from '@react-navigation/native';
import { FlashList, type FlashListProps, type FlashListRef } from '@shopify/flash-list';
import { useImperativeHandle, useRef, type ReactElement, type Ref } from 'react';
import { ListCell } from './device/ListCell';

export type ListRef<Item> = FlashListRef<Item>;

/** What is new at the top is to be seen, not scrolled past. */
const KEEP_POSITION = { disabled: true };

/** A browser's default is twice a phone's, and every filter would redraw those extra rows. */
const DRAW_DISTANCE = 250;

const keyOf = ({ id }: { id: string }): string => id;

/** A list of any length, which draws only what is in view. A tap on the tab that it is in takes it to the top. */
export function List<Item extends { id: string }>({
  ref,
  ...props
}: FlashListProps<Item> & { ref?: Ref<ListRef<Item>> }): ReactElement {
  const list = useRef<ListRef<Item>>(null);
  useImperativeHandle(ref, () => list.current as ListRef<Item>);
  useScrollToTop(useRef({ scrollToTop: () => list.current?.scrollToTop({ animated: true }) }));
  return (
    <FlashList
      ref={list}
      keyExtractor={keyOf}
      CellRendererComponent={ListCell}
      maintainVisibleContentPosition={KEEP_POSITION}
      drawDistance={DRAW_DISTANCE}
      onEndReachedThreshold={1}
      keyboardShouldPersistTaps="handled"
      keyboardDismissMode="on-drag"
      {...props}
    />
  );
}
