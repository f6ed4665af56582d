import type { ReactNode } from "react";
import { Button, type ButtonProps } from "@/components/ui/button";
import { Link } from "@/components/ui/link";

type ButtonLinkProps = Pick<ButtonProps, "variant" | "size" | "className" | "children"> & {
  href: string;
};

/** It fetches nothing ahead, so that a visitor loads none of the workspace's code. */
export function ButtonLink({ href, children, ...look }: ButtonLinkProps): ReactNode {
  return (
    <Button asChild {...look}>
      <Link href={href}>{children}</Link>
    </Button>
  );
}
