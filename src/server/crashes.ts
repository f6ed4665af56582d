import { format, types } from "node:util";
import { crashEvent } from "@/lib/telemetry/crash";
import type { TelemetryEvent } from "@/lib/telemetry/event";
import type { Context } from "./context";

const TELEMETRY_TIMEOUT_MS = 3_000;

/** Hands an event to telemetry without waiting. A slow or refusing service loses the event. */
export function record({ services }: Context, event: TelemetryEvent): void {
  Promise.resolve()
    .then(() => services.telemetry?.record(event, AbortSignal.timeout(TELEMETRY_TIMEOUT_MS)))
    .catch(() => undefined);
}

/** Logs and reports a fault. Its message can quote a user, so only the debug log gets that. */
export function reportCrash(context: Context, error: unknown, place: string): void {
  const event = crashEvent(error, place);

  context.log.error(event, "Crash");
  context.log.debug(error);
  record(context, event);
}

/** Next prints the errors of pages and of stray promises whole. This reports them like any other. */
export function reportPrintedErrors(context: Context): void {
  console.error = (...printed: unknown[]) => {
    const error = printed.find(types.isNativeError);

    if (error) reportCrash(context, error, "page or promise");
    else context.log.error(format(...printed));
  };
}
