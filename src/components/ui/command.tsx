"use client";

import { Command as Primitive } from "cmdk";
import { Search } from "lucide-react";
import type { ComponentProps, ReactNode } from "react";
import { cn } from "@/lib/class-names";

export function Command({ className, ...props }: ComponentProps<typeof Primitive>): ReactNode {
  return (
    <Primitive loop className={cn("flex min-h-0 flex-col outline-none", className)} {...props} />
  );
}

export function CommandInput({
  className,
  ...props
}: ComponentProps<typeof Primitive.Input>): ReactNode {
  return (
    <div className="flex shrink-0 items-center gap-2.5 border-b px-4 focus-within:border-ring">
      <Search className="size-4 shrink-0 text-muted" />
      <Primitive.Input
        className={cn("h-11 w-full bg-transparent outline-none placeholder:text-muted", className)}
        {...props}
      />
    </div>
  );
}

export function CommandList({
  className,
  ...props
}: ComponentProps<typeof Primitive.List>): ReactNode {
  return (
    <Primitive.List
      className={cn("max-h-80 scroll-py-2 overflow-y-auto p-2", className)}
      {...props}
    />
  );
}

export function CommandGroup({
  heading,
  ...props
}: ComponentProps<typeof Primitive.Group> & { heading: string }): ReactNode {
  return (
    <Primitive.Group
      value={heading}
      heading={<span className="block px-2 pt-2 pb-1 rubric">{heading}</span>}
      {...props}
    />
  );
}

export function CommandItem({
  className,
  ...props
}: ComponentProps<typeof Primitive.Item>): ReactNode {
  return <Primitive.Item className={cn("menu-row", className)} {...props} />;
}

export function CommandEmpty({ children }: { children: ReactNode }): ReactNode {
  return <Primitive.Empty className="px-4 py-8 text-center text-muted">{children}</Primitive.Empty>;
}
