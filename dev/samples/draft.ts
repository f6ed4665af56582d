import { DEFAULT_PREFERENCES } from "@/lib/accounts/account";
import { citationNode, citedItem } from "@/lib/citations/nodes";
import { doc, heading, paragraph } from "@/lib/writer/builders";
import type { Content } from "@/lib/writer/schema";
import type { Context } from "@/server/context";
import { createDocument } from "@/server/writer/create";
import type { PaperId } from "./papers";
import type { Shelf } from "./shelf";

/** A draft that cites the sample papers. Its last paragraph has three slips for the source check to find. */
export async function writeDraft(
  context: Context,
  user: { id: string },
  shelf: Shelf,
): Promise<string> {
  async function cite(paper: PaperId, words: string, wrongPage?: string): Promise<Content> {
    const { file, excerpt } = await shelf.find({ paper, words });
    return citationNode([
      citedItem(file, { ...excerpt, pageLabel: wrongPage ?? excerpt.pageLabel }),
    ]);
  }

  const content = doc(
    heading(1, "Keeping a town cool at night"),
    paragraph(
      "Heat does its harm after dark. Once a bedroom passes 24 °C, “each further degree shortened sleep by 14 minutes” ",
      await cite("hot-nights", "each further degree shortened sleep by 14 minutes"),
      ". A town that wants to protect sleep has two cheap remedies, and they work at different hours.",
    ),
    heading(2, "Trees by day, roofs by night"),
    paragraph(
      "Dense street trees take 2.6 °C off a summer afternoon ",
      await cite("street-trees", "2.6 °C cooler in the afternoon than streets without trees"),
      ", but little of that lasts until bedtime. A white roof cools the bedroom under it by 1.9 °C ",
      await cite(
        "white-roofs",
        "white roofs lowered the night temperature of top-floor bedrooms by 1.9 °C",
      ),
      ".",
    ),
    heading(2, "What it costs"),
    paragraph(
      "Planting a street tree and watering it for three years cost about 950 euros ",
      await cite("street-trees", "cost the town about 900 euros"),
      ". A white roof is “a narrow remedy, but it reaches the people at highest risk” ",
      await cite("white-roofs", "a narrow remedy, but it reaches the people at greatest risk"),
      ". That matters, because “the burden of hot nights is unevenly shared” ",
      await cite("hot-nights", "The burden of hot nights is unevenly shared", "102"),
      ".",
    ),
  );

  const author = { ...user, preferences: DEFAULT_PREFERENCES };
  return (await createDocument(context, author, { name: "Urban heat (sample draft)", content })).id;
}
