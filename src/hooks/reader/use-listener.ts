import { useEffect } from "react";
import { useLatest } from "@/hooks/frame/use-latest";

/** Listens while the component is mounted, always with the newest `listener`, which may prevent the default. */
export function useListener<Type extends keyof HTMLElementEventMap>(
  target: EventTarget | null,
  type: Type,
  listener: (event: HTMLElementEventMap[Type]) => void,
): void {
  const latest = useLatest(listener);

  useEffect(() => {
    const listen = (event: Event): void => latest.current(event as HTMLElementEventMap[Type]);

    target?.addEventListener(type, listen, { passive: false });
    return () => target?.removeEventListener(type, listen);
  }, [target, type, latest]);
}
