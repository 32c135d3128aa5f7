// A browser tells FlatList of a row's new size but not of its new place, so after a sort or an unfolding it misjudges
// its window and draws dozens of rows. This list measures nothing: it grows as its end comes near.
import { startTransition, useEffect, useRef, useState, type CSSProperties, type ReactElement } from 'react';
import { ScrollView } from 'react-native';
import { size, space } from '@/design/tokens';
import { FIRST_ROWS, VirtualList, type ListProps } from './VirtualList';

const ROWS_PER_STEP = 6;

/** The browser skips a row that is out of view, and clips it. The padding leaves room for a focus ring and a swipe. */
const ROW: CSSProperties = {
  display: 'flex',
  flexDirection: 'column',
  contentVisibility: 'auto',
  containIntrinsicHeight: 'auto 200px',
  padding: `${space.xxs}px ${size.gutter}px`,
  margin: `${-space.xxs}px ${-size.gutter}px`,
};
const END: CSSProperties = { position: 'relative', display: 'flex', flexDirection: 'column' };
/** From a screen and a half above the last row's end to the foot of the list. */
const LAST_STRETCH: CSSProperties = { position: 'absolute', top: '-150vh', bottom: 0, width: 1, pointerEvents: 'none' };

function LastStretch({ onSeen }: { onSeen: () => void }): ReactElement {
  const stretch = useRef<HTMLDivElement>(null);
  useEffect(() => {
    const observer = new IntersectionObserver((changes) => changes.some((seen) => seen.isIntersecting) && onSeen());
    if (stretch.current) observer.observe(stretch.current);
    return () => observer.disconnect();
  }, [onSeen]);
  return <div ref={stretch} style={LAST_STRETCH} />;
}

function GrowingList<Item>({ data, renderItem, keyExtractor, ...list }: ListProps<Item>): ReactElement {
  const [count, setCount] = useState(list.initialNumToRender ?? FIRST_ROWS);
  const hasMore = count < data.length;
  return (
    <ScrollView tabIndex={0} contentContainerStyle={list.contentContainerStyle}>
      {list.ListHeaderComponent}
      {data.slice(0, count).map((item, index) => (
        <div key={keyExtractor(item)} style={ROW}>
          {renderItem({ item, index })}
        </div>
      ))}
      {data.length === 0 && list.ListEmptyComponent}
      <div style={hasMore ? END : { display: 'contents' }}>
        {hasMore && <LastStretch key={count} onSeen={() => startTransition(() => setCount(count + ROWS_PER_STEP))} />}
        {list.ListFooterComponent}
      </div>
    </ScrollView>
  );
}

/** The chat, which starts at its end, needs FlatList. */
export function List<Item>(props: ListProps<Item>): ReactElement {
  return 'inverted' in props ? <VirtualList {...props} /> : <GrowingList {...props} />;
}
