import { writeFileSync } from "node:fs";

/** For a script that makes one of the product's tables from the text sets. */
export function dataFolderArgument(): string {
  const [data] = process.argv.slice(2);
  if (data) return data;

  console.error(`Usage: npm run ${process.env.npm_lifecycle_event} -- DATA_FOLDER`);
  process.exit(2);
}

export function saveTable(file: string, table: unknown): void {
  writeFileSync(file, `${JSON.stringify(table, null, 2)}\n`);
}
