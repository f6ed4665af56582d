import * as Popover from "@radix-ui/react-popover";
import { useMemo, useRef, type ComponentProps, type ReactNode } from "react";
import { useDesk } from "@/hooks/reader/use-desk";
import { useListener } from "@/hooks/reader/use-listener";
import { cn } from "@/lib/class-names";

const OUT_OF_SIGHT_PX = -10_000;

/** The last line in view of what is marked so. In clean text the selection is the browser's own. */
function lastLine(scroller: HTMLElement, mark: string): DOMRect {
  const view = scroller.getBoundingClientRect();
  const selection = getSelection();
  const marked = [...scroller.querySelectorAll(`[data-mark="${mark}"]`)];
  const isBrowsers = mark === "selection" && marked.length === 0 && selection?.rangeCount;

  const line = (isBrowsers ? [selection.getRangeAt(0)] : marked)
    .flatMap((part) => [...part.getClientRects()])
    .findLast(({ top, bottom, width }) => width > 0 && bottom > view.top && top < view.bottom);
  if (!line) return new DOMRect(0, OUT_OF_SIGHT_PX);

  // An area may be taller than the window, and leave no room on either side.
  const bottom = Math.min(line.bottom, view.bottom);
  const top = Math.max(line.top, bottom - view.height / 2);
  return new DOMRect(line.x, top, line.width, bottom - top);
}

interface BesideMarkProps extends ComponentProps<typeof Popover.Content> {
  /** The value of `data-mark` on what it belongs to. */
  mark: string;
}

/** Floats under a selection or an annotation and follows it. Tab leads into it from the page. */
export function BesideMark({ mark, className, ...props }: BesideMarkProps): ReactNode {
  const { scroller, focusView, marking } = useDesk();
  const content = useRef<HTMLDivElement>(null);
  const anchor = useMemo(
    () => ({ current: { getBoundingClientRect: () => lastLine(scroller!, mark) } }),
    [scroller, mark],
  );

  useListener(scroller, "keydown", (event) => {
    if (event.key !== "Tab" || event.shiftKey) return;

    content.current?.querySelector<HTMLElement>("button:enabled, textarea")?.focus();
    if (content.current?.contains(document.activeElement)) event.preventDefault();
  });

  function returnFocus(event: Event): void {
    event.preventDefault();
    if (document.activeElement === document.body) focusView();
  }

  function closeIfElsewhere({ target }: Event): void {
    if (!scroller?.contains(target as Node)) marking.clear();
  }

  return (
    <Popover.Root open>
      <Popover.Anchor virtualRef={anchor} />
      <Popover.Portal>
        <Popover.Content
          ref={content}
          data-beside-mark
          hideWhenDetached
          sideOffset={8}
          collisionBoundary={scroller}
          collisionPadding={4}
          updatePositionStrategy="always"
          onOpenAutoFocus={(event) => event.preventDefault()}
          onCloseAutoFocus={returnFocus}
          onEscapeKeyDown={marking.clear}
          onPointerDownOutside={closeIfElsewhere}
          className={cn("floating z-40 outline-none", className)}
          {...props}
        />
      </Popover.Portal>
    </Popover.Root>
  );
}
