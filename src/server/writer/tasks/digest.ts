import { Transform } from "@tiptap/pm/transform";
import * as Y from "yjs";
import { citationsIn } from "@/lib/citations/nodes";
import { measureText } from "@/lib/writer/plain-text";
import { schema } from "@/lib/writer/schema";
import { readShared, recordUpdate, writeShared } from "@/lib/writer/shared-text";
import {
  applyAndSalvage,
  docWithTombstones,
  gather,
  indexAfter,
  type Stranded,
} from "@/lib/writer/stranded";
import { anchorRange } from "@/lib/writer/thread-anchors";
import { quoteOf } from "@/lib/writer/thread-quotes";
import { applyRows, type LogRow } from "@/server/writer/log-rows";
import type { NewThread } from "@/server/writer/placed-threads";
import { packVersion, type PackedVersion } from "@/server/writer/version-content";

/** Losing this many words at a stroke is worth a version, however recent the last one is. */
const LARGE_CUT_WORDS = 50;

export interface DigestInput {
  /** The rows that an earlier digest has read, and the words that they came to. */
  settled: LogRow[];
  settledWords: number;
  fresh: LogRow[];
  isVersionDue: boolean;
  isCompactionDue: boolean;
}

export interface Digest {
  text: string;
  wordCount: number;
  citationCount: number;
  /** The document before the fresh rows, if that should be kept. */
  earlier?: PackedVersion;
  /** All the rows as one. */
  compacted?: Uint8Array;
  /** An update that puts stranded words back, and where they then stand. */
  rescue?: { update: Uint8Array; places: Pick<NewThread, "anchor" | "quote">[] };
}

function putBack(shared: Y.Doc, stranded: Stranded[]): Digest["rescue"] {
  const places: Pick<NewThread, "anchor" | "quote">[] = [];

  const update = recordUpdate(shared, () => {
    let text = readShared(shared);

    for (const { place, blocks } of stranded) {
      const from = text.doc.resolve(0).posAtIndex(indexAfter(place));
      const { doc } = new Transform(text.doc).insert(from, blocks.map(schema.nodeFromJSON));
      const range = { from, to: from + doc.nodeSize - text.doc.nodeSize };

      text = writeShared(text, doc);
      places.push({
        anchor: anchorRange(text, { from: from + 1, to: range.to - 1 }),
        quote: quoteOf(doc, range),
      });
    }
  });

  return { update: update!, places };
}

/** Replays a document's log, and works out all that is kept beside it. */
export async function run({
  settled,
  settledWords,
  fresh,
  isVersionDue,
  isCompactionDue,
}: DigestInput): Promise<Digest> {
  const shared = docWithTombstones();
  applyRows(shared, settled);

  const stranded = gather(fresh.flatMap(({ data }) => applyAndSalvage(shared, data)));
  const compacted = isCompactionDue ? Y.encodeStateAsUpdate(shared) : undefined;
  const rescue = stranded.length > 0 ? putBack(shared, stranded) : undefined;

  const { doc } = readShared(shared);
  const citationCount = citationsIn(doc.toJSON()).length;
  const digest: Digest = { ...measureText(doc), citationCount, compacted, rescue };
  const cutWords = settledWords - digest.wordCount;

  if (
    settledWords > 0 &&
    (isVersionDue || cutWords >= Math.min(LARGE_CUT_WORDS, settledWords / 2))
  ) {
    const earlier = new Y.Doc();
    applyRows(earlier, settled);
    digest.earlier = await packVersion(readShared(earlier).doc);
  }

  return digest;
}
