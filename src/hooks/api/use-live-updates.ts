import { useEffect } from "react";
import { SESSION_IN_DOUBT } from "@/lib/api/client";
import { urlOf } from "@/lib/api/endpoint";
import { followChanges } from "@/lib/api/service-endpoints";
import { useRefresh } from "./use-refresh";

const GATHER_MS = 200;
const RECONNECT_MS = 2_000;

/**
 * Keeps every query current with what the server announces. Only a tab in view listens, since a
 * browser allows few connections to one site; it catches up each time that it connects.
 */
export function useLiveUpdates(): void {
  const refresh = useRefresh();

  useEffect(() => {
    const waiting = new Set<string>();
    let source: EventSource | undefined;
    let reconnect: number | undefined;
    let draining = false;

    async function note(paths: string[]): Promise<void> {
      for (const path of paths) waiting.add(path);
      if (draining) return;

      draining = true;
      while (waiting.size > 0) {
        await new Promise((resolve) => setTimeout(resolve, GATHER_MS));
        const batch = [...waiting];
        waiting.clear();
        await refresh(batch);
      }
      draining = false;
    }

    function hangUp(): void {
      clearTimeout(reconnect);
      source?.close();
    }

    function listen(): void {
      hangUp();
      if (document.hidden) return;

      source = new EventSource(urlOf(followChanges));
      source.addEventListener("ready", () => void note(["/*"]));
      source.addEventListener("changed", (event) => void note(JSON.parse(event.data).paths));
      source.addEventListener("error", () => {
        // It is closed when the server refused it, and still connecting when the line dropped.
        if (source?.readyState === EventSource.CLOSED) dispatchEvent(new Event(SESSION_IN_DOUBT));
        hangUp();
        reconnect = window.setTimeout(listen, RECONNECT_MS);
      });
    }

    listen();
    document.addEventListener("visibilitychange", listen);

    return () => {
      document.removeEventListener("visibilitychange", listen);
      hangUp();
    };
  }, [refresh]);
}
