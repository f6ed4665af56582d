// The `SERVICES_MODULE` of the fault tests.
import { setTimeout as sleep } from "node:timers/promises";
import type { ModelService } from "@/server/services/model";
import { readSettings } from "@/server/settings";
import { sampleModel } from "@dev/stand-ins/model/sample-model";
import { samplePayments } from "@dev/stand-ins/payments/sample-payments";
import { switchesIn } from "./switches";

export const payments = samplePayments(readSettings(process.env));

/** The sample model, which can be made to wait before it ends a reply. */
export const model: ModelService = {
  models: sampleModel.models,

  async *write(request, signal) {
    yield* sampleModel.write(request, signal);
    while (switchesIn().isOn("model-waits")) await sleep(50, undefined, { signal });
  },
};
