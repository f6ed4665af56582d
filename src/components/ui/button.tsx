import { Slot, Slottable } from "@radix-ui/react-slot";
import { cva, type VariantProps } from "class-variance-authority";
import { LoaderCircle } from "lucide-react";
import type { ComponentProps, ReactNode } from "react";
import { cn } from "@/lib/class-names";

const styles = cva(
  "inline-flex shrink-0 items-center justify-center gap-2 rounded-control border border-transparent text-compact font-medium whitespace-nowrap transition-colors disabled:pointer-events-none disabled:opacity-50 aria-disabled:pointer-events-none aria-disabled:opacity-50 [&_svg]:size-4 [&_svg]:shrink-0",
  {
    variants: {
      variant: {
        primary: "bg-primary text-on-primary hover:bg-primary/88",
        outline: "border-border bg-card text-ink shadow-sheet hover:bg-wash",
        ghost:
          "text-muted hover:bg-wash hover:text-ink aria-pressed:bg-amber-wash aria-pressed:text-amber-ink",
        danger: "bg-danger text-on-danger hover:bg-danger/90",
      },
      size: { sm: "h-8 gap-1.5 px-2.5", md: "h-9 px-3.5", lg: "h-11 px-5 text-sm", icon: "size-8" },
    },
    defaultVariants: { variant: "primary", size: "md" },
  },
);

export interface ButtonProps extends ComponentProps<"button">, VariantProps<typeof styles> {
  /** Styles its one child, such as a link, in place of a button. */
  asChild?: boolean;
  /** Shows a spinner, and takes no clicks. Unlike a disabled button, it keeps the focus. */
  busy?: boolean;
}

export function Button({
  variant,
  size,
  asChild,
  busy,
  onClick,
  className,
  children,
  ...props
}: ButtonProps): ReactNode {
  const Tag = asChild ? Slot : "button";

  return (
    <Tag
      type={asChild ? undefined : "button"}
      aria-disabled={busy || undefined}
      // Enter in a field clicks its form's button, so this also stops a second submit.
      onClick={busy ? (event) => event.preventDefault() : onClick}
      className={cn(styles({ variant, size }), className)}
      {...props}
    >
      {busy && <LoaderCircle className="animate-spin [&+svg]:hidden" />}
      <Slottable>{children}</Slottable>
    </Tag>
  );
}
