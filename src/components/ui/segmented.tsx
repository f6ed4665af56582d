"use client";

import * as Primitive from "@radix-ui/react-toggle-group";
import type { ReactNode } from "react";
import { cn } from "@/lib/class-names";
import type { Option } from "./select";

interface SegmentedProps<Value extends string> {
  label: string;
  value: Value;
  onChange: (value: Value) => void;
  options: readonly Option<Value>[];
  className?: string;
}

/** One choice of a few, all in view. */
export function Segmented<Value extends string>({
  label,
  value,
  onChange,
  options,
  className,
}: SegmentedProps<Value>): ReactNode {
  return (
    <Primitive.Root
      type="single"
      aria-label={label}
      value={value}
      onValueChange={(chosen) => chosen && onChange(chosen as Value)}
      className={cn("inline-flex w-fit flex-wrap gap-0.5 rounded-control bg-wash p-0.5", className)}
    >
      {options.map((option) => (
        <Primitive.Item
          key={option.value}
          value={option.value}
          disabled={option.disabled}
          className="inline-flex h-7 grow items-center justify-center gap-1.5 rounded-lg px-2.5 text-compact font-medium text-muted hover:text-ink disabled:opacity-50 aria-checked:bg-card aria-checked:text-ink aria-checked:shadow-sheet dark:aria-checked:bg-edge/60 [&_svg]:size-4"
        >
          {option.label}
        </Primitive.Item>
      ))}
    </Primitive.Root>
  );
}
