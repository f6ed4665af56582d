"use client";

import { catchError, type ErrorInfo } from "next/error";
import { useEffect, type ReactNode } from "react";
import { reportBrowserCrash } from "@/lib/telemetry/browser";
import { FailedState } from "./failed-state";

export const OFFLINE_ADVICE = "If you are offline, try again when the connection is back.";

function FailedPanel(_props: object, { error, reset }: ErrorInfo): ReactNode {
  useEffect(() => reportBrowserCrash(error), [error]);

  return <FailedState error={new Error(OFFLINE_ADVICE)} onRetry={reset} />;
}

/** Keeps a screen open when one of its panels fails, as one does whose code is first needed offline. */
export const PanelBoundary = catchError(FailedPanel);
