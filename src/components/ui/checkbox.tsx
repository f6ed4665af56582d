"use client";

import * as Primitive from "@radix-ui/react-checkbox";
import { Check, Minus } from "lucide-react";
import type { ComponentProps, ReactNode } from "react";
import { cn } from "@/lib/class-names";

/** It is drawn 16 pixels wide, and takes clicks over 24. */
export function Checkbox({
  className,
  ...props
}: ComponentProps<typeof Primitive.Root>): ReactNode {
  const Icon = props.checked === "indeterminate" ? Minus : Check;

  return (
    <Primitive.Root
      className={cn(
        "group/checkbox relative -m-1 shrink-0 rounded-lg p-1 -outline-offset-3 disabled:opacity-50",
        className,
      )}
      {...props}
    >
      <span className="grid size-4 place-items-center rounded-[5px] border border-primary bg-primary text-on-primary group-data-[state=unchecked]/checkbox:border-muted/80 group-data-[state=unchecked]/checkbox:bg-card">
        <Primitive.Indicator>
          <Icon className="size-3" strokeWidth={3} />
        </Primitive.Indicator>
      </span>
    </Primitive.Root>
  );
}
