import { useRef, useState, type ReactElement } from 'react';
import { FlatList, type FlatListProps } from 'react-native';
import { useStaffMap } from '../staffMapContext';
import { usePanelStyles } from './panelParts';

const SHORTEST_ROW = 56;
const A_SCREENFUL = 12;

type Props<Item> = FlatListProps<Item> & { name?: string };

/** One of the panel's lists. With a name, it comes back where it was left. */
export function PanelList<Item>({ name, ...props }: Props<Item>): ReactElement {
  const { scrollOffsets } = useStaffMap();
  const list = useRef<FlatList<Item>>(null);
  const [offset] = useState(scrollOffsets.get(name ?? '') ?? 0);
  const restored = useRef(false);
  return (
    <FlatList
      {...props}
      ref={list}
      initialNumToRender={Math.ceil(offset / SHORTEST_ROW) + A_SCREENFUL}
      windowSize={3}
      onContentSizeChange={() => {
        if (!restored.current) list.current?.scrollToOffset({ offset, animated: false });
        restored.current = true;
      }}
      onScroll={({ nativeEvent }) => name && scrollOffsets.set(name, nativeEvent.contentOffset.y)}
      contentContainerStyle={usePanelStyles().list}
    />
  );
}
