// A browser knows what is near the screen. FlatList would measure every row to find that out.
import { Fragment, useEffect, useRef, useState } from "react";
import { ScrollView } from "react-native";

const BATCH = 8;

/** A scrolling `header` and `items`, drawn as the end comes near. A new `filter` starts it over. */
export default function EndlessList({ items, header, children: draw, filter, ...props }) {
  const [drawn, setDrawn] = useState({ filter, count: 1 });
  const count = drawn.filter === filter ? drawn.count : BATCH;
  const hasMore = count < items.length;
  const scroller = useRef(null);
  const end = useRef(null);

  useEffect(() => {
    if (!hasMore) return undefined;
    const observer = new IntersectionObserver(
      (changes) => changes.at(-1).isIntersecting && setDrawn({ filter, count: count + BATCH }),
      { root: scroller.current.getScrollableNode(), rootMargin: "100%" },
    );
    observer.observe(end.current);
    return () => observer.disconnect();
  }, [filter, count, hasMore]);

  return (
    <ScrollView ref={scroller} {...props}>
      {header}
      {items.slice(0, count).map((item) => (
        <Fragment key={item.id}>{draw(item)}</Fragment>
      ))}
      <div ref={end} />
    </ScrollView>
  );
}
