import { LRUCache } from "lru-cache";
import { createEngine, type CitationEngine } from "@/lib/citations/engine/engine";
import type { Share } from "@/lib/citations/engine/entries";
import type { Manuscript, Rendering } from "@/lib/citations/manuscript";
import type { LoadedStyle } from "@/lib/citations/styles/style";

/** Compiling a style costs far more than a short list of citations does. */
const engines = new LRUCache<string, CitationEngine>({ max: 4 });

export function run({
  style,
  manuscript,
  share,
}: {
  style: LoadedStyle;
  manuscript: Manuscript;
  share?: Share;
}): Rendering {
  const key = `${style.id} ${style.locale}`;
  const engine = engines.get(key) ?? createEngine(style);
  const rendering = engine(manuscript, share);

  // The next caller is someone else: nothing of this document may stay in the engine.
  engine({ mentions: [], works: new Map() });
  engines.set(key, engine);

  return rendering;
}
