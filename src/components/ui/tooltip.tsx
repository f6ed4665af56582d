"use client";

import * as Primitive from "@radix-ui/react-tooltip";
import type { ReactNode } from "react";
import { onlyByKeyboard } from "./keyboard-focus";

interface TooltipProps {
  label: ReactNode;
  side?: Primitive.TooltipContentProps["side"];
  children: ReactNode;
}

export function Tooltip({ label, side, children }: TooltipProps): ReactNode {
  return (
    <Primitive.Provider delayDuration={350}>
      <Primitive.Root>
        <Primitive.Trigger asChild onFocus={onlyByKeyboard}>
          {children}
        </Primitive.Trigger>
        <Primitive.Portal>
          <Primitive.Content
            side={side}
            sideOffset={6}
            collisionPadding={8}
            className="z-60 max-w-72 rounded-lg bg-primary px-2 py-1 text-xs text-on-primary"
          >
            {label}
          </Primitive.Content>
        </Primitive.Portal>
      </Primitive.Root>
    </Primitive.Provider>
  );
}
