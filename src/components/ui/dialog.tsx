"use client";

import * as Primitive from "@radix-ui/react-dialog";
import { X } from "lucide-react";
import type { ComponentProps, ReactNode } from "react";
import { returnFocus } from "@/hooks/frame/use-focus-trail";
import { cn } from "@/lib/class-names";
import { Button } from "./button";

const WIDTHS = { narrow: "max-w-lg", regular: "max-w-2xl", wide: "max-w-4xl", widest: "max-w-6xl" };

interface ModalProps {
  onClose: () => void;
  className?: string;
  /** Covers the screen behind it, which is otherwise only dimmed. */
  hidesScreen?: boolean;
  /** Must hold a `ModalTitle`. */
  children: ReactNode;
}

export const ModalTitle = Primitive.Title;

/** Notices float over a dialog, and pressing one is no wish to close it. */
function stayForNotice(event: Event): void {
  if ((event.target as Element).closest("[data-sonner-toaster]")) event.preventDefault();
}

/** A bare modal surface. It is open while it is rendered, so its state starts afresh each time. */
export function Modal({ onClose, className, hidesScreen, children }: ModalProps): ReactNode {
  return (
    <Primitive.Root open onOpenChange={() => onClose()}>
      <Primitive.Portal>
        <Primitive.Overlay
          className={cn(
            "fixed inset-0 z-50 flex items-center justify-center p-4",
            hidesScreen ? "bg-page" : "bg-black/45",
          )}
        >
          <Primitive.Content
            onCloseAutoFocus={returnFocus}
            onPointerDownOutside={stayForNotice}
            className={cn(
              "relative flex max-h-full w-full flex-col rounded-dialog border bg-card shadow-floating outline-none",
              className,
            )}
          >
            {children}
          </Primitive.Content>
        </Primitive.Overlay>
      </Primitive.Portal>
    </Primitive.Root>
  );
}

interface DialogProps {
  title: string;
  description?: ReactNode;
  width?: keyof typeof WIDTHS;
  onClose: () => void;
  children: ReactNode;
}

export function Dialog({
  title,
  description,
  width = "regular",
  onClose,
  children,
}: DialogProps): ReactNode {
  return (
    <Modal onClose={onClose} className={WIDTHS[width]}>
      <div className="pt-6 pr-14 pb-3 pl-6 wrap-anywhere">
        <ModalTitle className="text-xl font-semibold tracking-tight">{title}</ModalTitle>
        {description && (
          <Primitive.Description className="mt-1 text-pretty text-muted">
            {description}
          </Primitive.Description>
        )}
      </div>
      <div className="flex min-h-0 flex-col gap-4 overflow-y-auto px-6 pt-1 pb-6">{children}</div>
      <Primitive.Close asChild>
        <Button variant="ghost" size="icon" aria-label="Close" className="absolute top-5 right-4">
          <X />
        </Button>
      </Primitive.Close>
    </Modal>
  );
}

/** When `pinned`, the buttons stay in view while a long dialog scrolls. */
export function DialogActions({
  pinned,
  className,
  ...props
}: ComponentProps<"div"> & { pinned?: boolean }): ReactNode {
  return (
    <div
      className={cn(
        "flex flex-wrap items-center justify-end gap-2 pt-2",
        pinned && "sticky -bottom-6 -mb-6 border-t bg-card py-4",
        className,
      )}
      {...props}
    />
  );
}

export function DialogCancel({ children = "Cancel" }: { children?: ReactNode }): ReactNode {
  return (
    <Primitive.Close asChild>
      <Button variant="outline">{children}</Button>
    </Primitive.Close>
  );
}
