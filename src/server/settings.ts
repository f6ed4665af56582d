import path from "node:path";
import ipaddr from "ipaddr.js";
import * as v from "valibot";
import { PLAN_IDS, type PlanId } from "@/config/plans";
import { QueryInteger } from "@/lib/api/fields";

export interface Settings {
  databaseUrl: string;
  /** The size of the pool. Live updates and the watch on jobs each hold one more. */
  databaseConnections: number;
  /** The public origin, with no slash at its end. */
  appUrl: string;
  /** The origins from which a cookie may write. */
  origins: string[];
  host: string;
  port: number;
  secret: string;
  trustedProxies: number;
  dataDir: string;
  smtpUrl: string;
  mailFrom: string;
  defaultPlan: PlanId;
  /** Empty when anyone may sign up. */
  signupDomains: string[];
  /** Private networks that users' URLs may reach, as in `10.20.0.0/16`. */
  fetchNetworks: string[];
  operatorName?: string;
  operatorEmail?: string;
  servicesModule?: string;
  logLevel: string;
}

function address(scheme: RegExp, example: string): v.GenericSchema<string> {
  return v.pipe(v.string(), v.regex(scheme, `must be an address such as ${example}`));
}

const Environment = v.object(
  {
    DATABASE_URL: address(/^postgres(ql)?:\/\//, "postgres://ibidem:secret@localhost/ibidem"),
    DATABASE_CONNECTIONS: v.optional(
      v.pipe(QueryInteger, v.minValue(10, "must be 10 or more")),
      20,
    ),
    APP_URL: v.pipe(
      address(/^https?:\/\//, "https://ibidem.example.edu"),
      v.url("is not a valid address"),
    ),
    HOST: v.optional(v.string(), "127.0.0.1"),
    PORT: v.optional(QueryInteger, 3000),
    APP_SECRET: v.pipe(v.string(), v.minLength(32, "must have 32 characters or more")),
    TRUSTED_PROXIES: v.optional(QueryInteger, 0),
    DATA_DIR: v.optional(v.string(), "data"),
    SMTP_URL: address(/^smtps?:\/\//, "smtp://127.0.0.1:2525"),
    MAIL_FROM: v.string(),
    DEFAULT_PLAN: v.optional(v.picklist(PLAN_IDS, `must be one of ${PLAN_IDS.join(", ")}`), "free"),
    SIGNUP_DOMAINS: v.optional(v.string(), ""),
    FETCH_NETWORKS: v.pipe(
      v.optional(v.string(), ""),
      v.transform((list) => list.split(/[\s,;]+/).filter(Boolean)),
      v.everyItem(
        (network) => ipaddr.isValidCIDR(network),
        "must list networks such as 10.20.0.0/16",
      ),
    ),
    OPERATOR_NAME: v.optional(v.string()),
    OPERATOR_EMAIL: v.optional(v.string()),
    SERVICES_MODULE: v.optional(v.string()),
    LOG_LEVEL: v.optional(
      v.picklist(["debug", "info", "error", "silent"], "must be debug, info, error or silent"),
      "info",
    ),
  },
  "is not set",
);

/** Reads the settings, or throws an error that names each one that is wrong. */
export function readSettings(environment: Record<string, string | undefined>): Settings {
  const given = Object.fromEntries(Object.entries(environment).filter(([, value]) => value));
  const { success, output, issues } = v.safeParse(Environment, given, { abortPipeEarly: true });

  if (!success) {
    const faults = issues.map((issue) => `  ${v.getDotPath(issue)}: ${issue.message}`);
    throw new Error(["Check these settings:", ...faults].join("\n"));
  }

  const appUrl = new URL(output.APP_URL).origin;

  return {
    databaseUrl: output.DATABASE_URL,
    databaseConnections: output.DATABASE_CONNECTIONS,
    appUrl,
    origins: [appUrl],
    host: output.HOST,
    port: output.PORT,
    secret: output.APP_SECRET,
    trustedProxies: output.TRUSTED_PROXIES,
    dataDir: path.resolve(output.DATA_DIR),
    smtpUrl: output.SMTP_URL,
    mailFrom: output.MAIL_FROM,
    defaultPlan: output.DEFAULT_PLAN,
    signupDomains: output.SIGNUP_DOMAINS.toLowerCase()
      .split(/[\s,;@]+/)
      .filter(Boolean),
    fetchNetworks: output.FETCH_NETWORKS,
    operatorName: output.OPERATOR_NAME,
    operatorEmail: output.OPERATOR_EMAIL,
    servicesModule: output.SERVICES_MODULE,
    logLevel: output.LOG_LEVEL,
  };
}
