"use client";

import * as Primitive from "@radix-ui/react-hover-card";
import type { ComponentProps, ReactNode } from "react";
import { cn } from "@/lib/class-names";
import { onlyByKeyboard } from "./keyboard-focus";

export function HoverCard({
  trigger,
  className,
  ...props
}: ComponentProps<typeof Primitive.Content> & { trigger: ReactNode }): ReactNode {
  return (
    <Primitive.Root openDelay={150} closeDelay={200}>
      <Primitive.Trigger asChild onFocus={onlyByKeyboard}>
        {trigger}
      </Primitive.Trigger>
      <Primitive.Portal>
        <Primitive.Content
          sideOffset={6}
          collisionPadding={8}
          className={cn("floating w-80 p-3", className)}
          {...props}
        />
      </Primitive.Portal>
    </Primitive.Root>
  );
}
