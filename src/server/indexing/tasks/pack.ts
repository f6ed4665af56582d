import type { StemmedList } from "@/lib/search/spelling-lists";
import { packPassages, type PackedPassages } from "@/server/search/pack-passages";
import type { PreparedPassage } from "@/server/search/prepare-passages";

export function run(input: {
  passages: PreparedPassage[];
  stemmed: StemmedList[];
}): PackedPassages {
  return packPassages(input.passages, input.stemmed);
}
