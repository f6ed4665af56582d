import { PostgresQueryCompiler } from "kysely";
import { provideContext } from "@/server/http/slot";
import type { ApiServer } from "@test/support/api-server";

const WRITE = /\b(?:insert into|delete from|(?<!\b(?:do|for|key) )update)\s+"?(\w+)/gi;

/** The tables to which these calls write. Jobs and earlier requests keep the context that they have, and are not seen. */
export async function tablesWrittenBy({ context }: ApiServer, makeCalls: () => Promise<unknown>) {
  const tables = new Set<string>();

  const db = context.db.withPlugin({
    transformQuery({ node, queryId }) {
      const { sql } = new PostgresQueryCompiler().compileQuery(node, queryId);
      for (const [, table] of sql.matchAll(WRITE)) tables.add(table);

      return node;
    },
    transformResult: async ({ result }) => result,
  });

  provideContext({ ...context, db });
  await makeCalls().finally(() => provideContext(context));

  return [...tables];
}
