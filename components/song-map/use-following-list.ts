import { useEffect, useRef } from 'react';
import type { FlatList, FlatListProps } from 'react-native';

/**
 * Turns the page when the row that sounds leaves the screen, unless the user has scrolled away from it.
 * `rowTop` is that row's offset in the list.
 */
export function useFollowingList<Row>(rowTop: number | undefined, rowHeight: number) {
  const list = useRef<FlatList<Row>>(null);
  const view = useRef({ top: 0, height: 0 });
  const lastTop = useRef<number>(undefined);

  useEffect(() => {
    const before = lastTop.current;
    lastTop.current = rowTop;
    if (rowTop === undefined) return;
    const { top, height } = view.current;
    const wasInSight = before === undefined || (before + rowHeight > top && before < top + height);
    const isInSight = rowTop >= top && rowTop + rowHeight <= top + height;
    if (wasInSight && !isInSight) list.current?.scrollToOffset({ offset: Math.max(0, rowTop - rowHeight) });
  }, [rowTop, rowHeight]);

  const watch: Pick<FlatListProps<Row>, 'onScroll' | 'onLayout'> = {
    onScroll: ({ nativeEvent }) => (view.current.top = nativeEvent.contentOffset.y),
    onLayout: ({ nativeEvent }) => (view.current.height = nativeEvent.layout.height),
  };
  return { list, watch };
}
