"use client";

import { catchError, type ErrorInfo } from "next/error";
import { useEffect, type ComponentType, type ReactNode } from "react";
import { toast } from "sonner";
import { reportBrowserCrash } from "@/lib/telemetry/browser";
import { lazyPanel } from "./lazy-panel";
import { OFFLINE_ADVICE } from "./panel-boundary";

const NOT_OPENED = "This could not be opened";

interface Closable {
  onClose: () => void;
}

function FailedDialog({ onClose }: Closable, { error }: ErrorInfo): ReactNode {
  useEffect(() => {
    reportBrowserCrash(error);
    toast.error(NOT_OPENED, { id: NOT_OPENED, description: OFFLINE_ADVICE });
    onClose();
  }, [error, onClose]);

  return null;
}

const DialogBoundary = catchError(FailedDialog);

/** A dialog whose code is fetched when it is opened. If that fails it closes, and can be opened again. */
export function lazyDialog<Props extends Closable>(
  load: () => Promise<ComponentType<Props>>,
): ComponentType<Props> {
  const Dialog = lazyPanel(load, null);

  return function LazyDialog(props: Props): ReactNode {
    return (
      <DialogBoundary onClose={props.onClose}>
        <Dialog {...props} />
      </DialogBoundary>
    );
  };
}
