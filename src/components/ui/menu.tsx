"use client";

import * as Primitive from "@radix-ui/react-dropdown-menu";
import { Check, ChevronRight } from "lucide-react";
import type { ComponentProps, ReactNode } from "react";
import { cn } from "@/lib/class-names";

const SURFACE =
  "floating max-h-(--radix-dropdown-menu-content-available-height) max-w-80 min-w-48 overflow-y-auto p-1 outline-none";

export const DANGER_ROW = "text-danger [&>svg]:text-danger!";

export function Menu({
  trigger,
  className,
  ...props
}: ComponentProps<typeof Primitive.Content> & { trigger: ReactNode }): ReactNode {
  return (
    <Primitive.Root modal={false}>
      <Primitive.Trigger asChild>{trigger}</Primitive.Trigger>
      <Primitive.Portal>
        <Primitive.Content
          align="end"
          // A notice that fades hands focus back to where it was, which must not close the menu.
          onFocusOutside={(event) => event.preventDefault()}
          sideOffset={6}
          collisionPadding={8}
          className={cn(SURFACE, className)}
          {...props}
        />
      </Primitive.Portal>
    </Primitive.Root>
  );
}

export function MenuItem({
  danger,
  className,
  ...props
}: ComponentProps<typeof Primitive.Item> & { danger?: boolean }): ReactNode {
  return <Primitive.Item className={cn("menu-row", danger && DANGER_ROW, className)} {...props} />;
}

export function MenuCheckItem({
  children,
  ...props
}: ComponentProps<typeof Primitive.CheckboxItem>): ReactNode {
  return (
    <Primitive.CheckboxItem className="menu-row" {...props}>
      {children}
      <Primitive.ItemIndicator asChild>
        <Check className="ml-auto" />
      </Primitive.ItemIndicator>
    </Primitive.CheckboxItem>
  );
}

export function Submenu({ label, children }: { label: ReactNode; children: ReactNode }): ReactNode {
  return (
    <Primitive.Sub>
      <Primitive.SubTrigger className="menu-row">
        {label}
        <ChevronRight className="ml-auto" />
      </Primitive.SubTrigger>
      <Primitive.Portal>
        <Primitive.SubContent sideOffset={6} collisionPadding={8} className={SURFACE}>
          {children}
        </Primitive.SubContent>
      </Primitive.Portal>
    </Primitive.Sub>
  );
}

export function MenuLabel({ children }: { children: ReactNode }): ReactNode {
  return <Primitive.Label className="px-2 py-1.5 rubric">{children}</Primitive.Label>;
}

export function MenuSeparator(): ReactNode {
  return <Primitive.Separator className="-mx-1 my-1 border-t" />;
}
