"use client";

import { lazy, Suspense, useState, type ComponentType, type ReactNode } from "react";
import { LoadingState } from "./loading-state";

/**
 * A panel whose code is fetched when it is first shown. `next/dynamic` remembers a failed fetch
 * until the page is reloaded, where this tries again each time that it is mounted.
 */
export function lazyPanel<Props extends object>(
  load: () => Promise<ComponentType<Props>>,
  skeleton: ReactNode = <LoadingState />,
): ComponentType<Props> {
  let latest = lazy(attempt);

  async function attempt(): Promise<{ default: ComponentType<Props> }> {
    try {
      return { default: await load() };
    } catch (error) {
      latest = lazy(attempt);
      throw error;
    }
  }

  return function LazyPanel(props: Props): ReactNode {
    const [Panel] = useState(() => latest);

    return (
      <Suspense fallback={skeleton}>
        <Panel {...props} />
      </Suspense>
    );
  };
}
