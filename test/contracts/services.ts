import { loadServices } from "@/server/services/load";
import type { Settings } from "@/server/settings";
import { standIns } from "@dev/stand-ins";

const settings = {
  servicesModule: process.env.SERVICES_MODULE,
  secret: crypto.randomUUID(),
  smtpUrl: "smtp://mail.example",
} as Settings;

/**
 * The services under contract: an operator's, with `SERVICES_MODULE=path npx vitest run
 * test/contracts`, and otherwise the stand-ins.
 */
export const services = await servicesWith({});

export async function servicesWith(more: Partial<Settings>) {
  return (settings.servicesModule ? loadServices : standIns)({ ...settings, ...more });
}

export const { signal: patient } = new AbortController();
