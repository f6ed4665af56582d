"use client";

import { useEffect, useRef, useState, type FocusEvent, type ReactNode } from "react";
import { Button } from "./button";

interface MoreButtonProps {
  label: string;
  /** Whether it stands above the rows that are drawn. */
  isAbove?: boolean;
  onMore: () => void;
}

/** Stands where a list was cut short, and presses itself when the reader scrolls to it. */
export function MoreButton({ label, isAbove, onMore }: MoreButtonProps): ReactNode {
  const edge = useRef<HTMLDivElement>(null);

  useEffect(() => {
    const observer = new IntersectionObserver((seen) => seen.at(-1)!.isIntersecting && onMore());

    observer.observe(edge.current!);
    return () => observer.disconnect();
  }, [onMore]);

  /** Tab from the last row drawn must lead on to the new rows, which appear behind this button. */
  function keepPlace({ target, relatedTarget }: FocusEvent): void {
    const rows = edge.current![isAbove ? "nextElementSibling" : "previousElementSibling"];
    if (!target.matches(":focus-visible") || !rows?.contains(relatedTarget)) return;

    onMore();
    (relatedTarget as HTMLElement).focus();
  }

  return (
    <div ref={edge} className="sticky left-0 flex justify-center [overflow-anchor:none]">
      <Button variant="ghost" size="sm" onClick={onMore} onFocus={keepPlace}>
        {label}
      </Button>
    </div>
  );
}

interface InstalmentsProps<Item> {
  items: Item[];
  /** Enough to fill a tall window. */
  size: number;
  children: (shown: Item[]) => ReactNode;
}

/** Draws a long list as far as it has been read. For one in the flow of a page; `VirtualList` is for a panel's own. */
export function Instalments<Item>({ items, size, children }: InstalmentsProps<Item>): ReactNode {
  const [count, setCount] = useState(size);

  return (
    <>
      {children(items.slice(0, count))}
      {count < items.length && (
        <MoreButton label="Show more" onMore={() => setCount(count + size)} />
      )}
    </>
  );
}
