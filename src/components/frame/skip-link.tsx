import type { ReactNode } from "react";

/** The first stop for Tab, which passes over the navigation. It shows only while it has the focus. */
export function SkipLink({ to }: { to: string }): ReactNode {
  return (
    <a
      href={`#${to}`}
      className="fixed top-2 left-2 floating px-3 py-2 font-medium not-focus:sr-only"
    >
      Skip to content
    </a>
  );
}
