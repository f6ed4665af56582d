import { useEffect } from "react";
import { toast } from "sonner";
import { chunkFailure } from "@/lib/errors/screen-failure";

function tellOfLostStyles({ target }: Event): void {
  // Only a screen's sheets have a precedence. A lazy panel's fail with it, and are fetched again.
  if (!(target instanceof HTMLLinkElement) || !target.dataset.precedence) return;

  const { message, detail } = chunkFailure(new URL(target.href).pathname, "error");
  toast.error(message, {
    id: "lost styles",
    description: detail,
    duration: Infinity,
    closeButton: true,
    action: { label: "Reload", onClick: () => location.reload() },
  });
}

/** React shows a screen even if its style sheet failed to load, and never asks for that again. */
export function useLostStylesNotice(): void {
  useEffect(() => {
    addEventListener("error", tellOfLostStyles, { capture: true });
    return () => removeEventListener("error", tellOfLostStyles, { capture: true });
  }, []);
}
