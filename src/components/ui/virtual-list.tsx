"use client";

import { defaultRangeExtractor, useVirtualizer } from "@tanstack/react-virtual";
import { useEffect, useRef, useState, type ReactNode } from "react";
import { cn } from "@/lib/class-names";

interface VirtualListProps<Item> {
  label: string;
  items: Item[];
  /** A guess at an item's height. Each is measured once it is drawn. */
  usualPx: number;
  gapPx?: number;
  /** The item to bring into view. */
  activeId?: string | null;
  className?: string;
  children: (item: Item, index: number) => ReactNode;
}

/** A list that scrolls by itself, and draws only the items near its view. */
export function VirtualList<Item extends { id: string }>({
  label,
  items,
  usualPx,
  gapPx = 0,
  activeId,
  className,
  children,
}: VirtualListProps<Item>): ReactNode {
  const scroller = useRef<HTMLDivElement>(null);
  const [focusedId, setFocusedId] = useState<string>();
  const [activeIndex, focusedIndex] = [activeId, focusedId].map((wanted) =>
    items.findIndex(({ id }) => id === wanted),
  );

  const list = useVirtualizer({
    count: items.length,
    overscan: 6,
    getScrollElement: () => scroller.current,
    getItemKey: (index) => items[index].id,
    estimateSize: () => usualPx,
    // These two stay when they are scrolled away, so that the keyboard keeps its place.
    rangeExtractor: (range) =>
      [...new Set([...defaultRangeExtractor(range), activeIndex, focusedIndex])]
        .filter((index) => index >= 0)
        .sort((a, b) => a - b),
  });

  useEffect(() => {
    if (activeIndex >= 0) list.scrollToIndex(activeIndex);
  }, [list, activeIndex]);

  return (
    <div ref={scroller} className={cn("min-h-0 overflow-y-auto", className)}>
      <ul aria-label={label} className="relative" style={{ height: list.getTotalSize() }}>
        {list.getVirtualItems().map(({ key, index, start }) => (
          <li
            key={key}
            ref={list.measureElement}
            data-index={index}
            onFocus={() => setFocusedId(items[index].id)}
            aria-posinset={index + 1}
            aria-setsize={items.length}
            style={{ top: start, paddingBottom: gapPx }}
            className="absolute inset-x-0"
          >
            {children(items[index], index)}
          </li>
        ))}
      </ul>
    </div>
  );
}
