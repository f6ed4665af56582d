import type { ComponentProps, ReactNode } from "react";
import { cn } from "@/lib/class-names";
import { Link } from "./link";

export function TextLink({ className, ...props }: ComponentProps<typeof Link>): ReactNode {
  return (
    <Link
      className={cn(
        "font-medium text-ink underline decoration-amber decoration-2 underline-offset-3 hover:text-amber-ink",
        className,
      )}
      {...props}
    />
  );
}
