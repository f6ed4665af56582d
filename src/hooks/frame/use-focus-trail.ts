import { useEffect } from "react";

/** What has had the focus and may still be on the page, oldest first. */
let trail: HTMLElement[] = [];

function extendTrail({ target }: FocusEvent): void {
  trail = trail.filter((element) => element.isConnected && element !== target);
  trail.push(target as HTMLElement);
}

/** If the focus is nowhere, hands it to the last element that had it and can still take it. */
export function returnFocus(): void {
  for (const element of trail.toReversed()) {
    if (document.activeElement !== document.body) return;
    element.focus({ preventScroll: true });
  }
}

/**
 * A key can remove the control that it was pressed on, at once or when the server has answered.
 * The watch ends with the user's next move.
 */
function returnFocusOnceGone({ target }: Event): void {
  const control = target as HTMLElement;
  const { pathname } = location;
  const watching = new AbortController();

  const observer = new MutationObserver(() => {
    if (control.isConnected) return;

    watching.abort();
    if (location.pathname === pathname) requestAnimationFrame(returnFocus);
  });

  observer.observe(document.body, { childList: true, subtree: true });
  watching.signal.onabort = () => observer.disconnect();
  for (const move of ["keydown", "pointerdown"])
    addEventListener(move, () => watching.abort(), { capture: true, signal: watching.signal });
}

/**
 * Follows the focus, so that it has somewhere to go back to. Whatever opened a dialog is not
 * enough: a menu's row, or another dialog, is gone by the time that it closes.
 */
export function useFocusTrail(): void {
  useEffect(() => {
    const listening = new AbortController();
    const options = { capture: true, signal: listening.signal };

    addEventListener("focusin", extendTrail, options);
    // A click by keyboard has no count of presses.
    addEventListener("click", (event) => event.detail === 0 && returnFocusOnceGone(event), options);
    addEventListener(
      "keydown",
      (event) => event.key === "Escape" && returnFocusOnceGone(event),
      options,
    );

    return () => listening.abort();
  }, []);
}
