import { dictionaryWords } from "@/lib/text/word-count";
import { dataFolderArgument, saveTable } from "./table-script";
import { GHOSTBUSTER_CREDIT, readGhostbuster } from "./text-sets";

const RANKED_WORDS = 3_000;

const counts = new Map<string, number>();

for (const { source, text } of readGhostbuster(dataFolderArgument())) {
  if (source !== "human") continue;
  for (const word of dictionaryWords(text))
    if (/^[a-z]+$/.test(word)) counts.set(word, (counts.get(word) ?? 0) + 1);
}

const ranked = [...counts.keys()]
  .sort((a, b) => counts.get(b)! - counts.get(a)!)
  .slice(0, RANKED_WORDS);
saveTable("src/server/tools/grammar/commonest-words.json", {
  countedIn: GHOSTBUSTER_CREDIT,
  words: ranked.join(" "),
});
