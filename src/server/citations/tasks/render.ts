import { LRUCache } from "lru-cache";
import { createEngine, type CitationEngine } from "@/lib/citations/engine/engine";
import type { Manuscript, Rendering } from "@/lib/citations/manuscript";
import type { LoadedStyle } from "@/lib/citations/styles/style";

/** Compiling a style costs far more than a short list of citations does. */
const engines = new LRUCache<string, CitationEngine>({ max: 4 });

export function run({
  style,
  manuscript,
  isListed = true,
}: {
  style: LoadedStyle;
  manuscript: Manuscript;
  isListed?: boolean;
}): Rendering {
  const key = `${style.id} ${style.locale} ${isListed}`;
  const engine = engines.get(key) ?? createEngine(style, isListed);
  const rendering = engine(manuscript);

  // The next caller is someone else: nothing of this document may stay in the engine.
  engine({ mentions: [], works: new Map() });
  engines.set(key, engine);

  return rendering;
}
