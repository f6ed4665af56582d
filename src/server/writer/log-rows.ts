import * as Y from "yjs";

export interface LogRow {
  id: number;
  userId: string | null;
  data: Uint8Array;
}

export function applyRows(shared: Y.Doc, rows: LogRow[]): void {
  // As one transaction, and not a local one, so that Yjs tidies up once.
  Y.transact(shared, () => rows.forEach(({ data }) => Y.applyUpdate(shared, data)), null, false);
}
