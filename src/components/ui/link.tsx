// eslint-disable-next-line no-restricted-imports -- This is the one place that wraps it.
import NextLink from "next/link";
import type { ComponentProps, ReactNode } from "react";

/**
 * Every page is rendered on request, so a click asks the server whatever was fetched before it.
 * Prefetching would only add two requests for each link in view.
 */
export function Link(props: Omit<ComponentProps<typeof NextLink>, "prefetch">): ReactNode {
  return <NextLink {...props} prefetch={false} />;
}
