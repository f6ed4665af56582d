import type { Context } from "@/server/context";
import { warmPool } from "./warm-pool";

/** As much of a context as loading bundled citation styles needs: no database. */
export function styleContext() {
  const values = new Map<string, unknown>();
  const shared = (name: string, create: () => unknown) =>
    values.get(name) ?? values.set(name, create()).get(name);

  return { pool: warmPool, shared } as Context;
}
