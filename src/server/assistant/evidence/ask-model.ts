import * as v from "valibot";
import { EVIDENCE_LIMITS, NOT_FOUND, type Finding } from "@/lib/assistant/evidence/table";
import { AppError } from "@/lib/errors/app-error";
import type { Passage } from "@/lib/search/passage";
import { findQuote } from "@/lib/text/find-quote";
import { metered, type Model, type ModelUser } from "@/server/assistant/model";
import { FILLING_A_ROW } from "@/server/assistant/model-prompts";
import type { Context } from "@/server/context";
import { storable } from "@/lib/text/storable";
import { excerptsOf } from "@/server/search/passages";
import { searchPassages } from "@/server/search/search-passages";
import { readWholeFiles } from "@/server/search/whole-files";

/** What the model is handed, as JSON, so that a paper's text stays data. */
export interface EvidenceBrief {
  questions: { id: string; text: string }[];
  passages: { id: string; text: string }[];
}

const PASSAGES_A_QUESTION = 4;
/** Of the abstract, conclusions and opening, which answer the questions that share no word with the paper. */
const OVERVIEW_WORDS = 1_200;

const Answer = v.object({
  question: v.string(),
  answer: v.nullish(v.union([v.string(), v.number()]), ""),
  passage: v.nullish(v.string(), ""),
  quote: v.nullish(v.string(), ""),
});

async function gatherPassages(
  context: Context,
  user: ModelUser,
  fileId: string,
  questions: string[],
): Promise<Passage[]> {
  const scope = { fileIds: [fileId] };
  const files = await readWholeFiles(context, user, { scope, maxWords: OVERVIEW_WORDS });
  const passages = files.flatMap((file) => file.passages);

  for (const query of questions) {
    passages.push(
      ...(await searchPassages(context, user, {
        query,
        scope,
        asQuestion: true,
        limit: PASSAGES_A_QUESTION,
      })),
    );
  }

  const distinct = new Map(passages.map((each) => [`${each.attachmentId}:${each.ordinal}`, each]));
  return [...distinct.values()].sort((a, b) => a.ordinal - b.ordinal);
}

/** An answer counts as found only if its quotation stands in the passage that it names. */
async function check(
  { db }: Context,
  passage: Passage | undefined,
  given: v.InferOutput<typeof Answer>,
): Promise<Finding> {
  const answer = storable(String(given.answer).trim().slice(0, EVIDENCE_LIMITS.answerCharacters));
  if (!answer) return NOT_FOUND;

  const span = passage && /[\p{L}\d]/u.test(given.quote) && findQuote(passage.text, given.quote);
  const [excerpt = null] = span ? await excerptsOf(db, [passage], [{ ...span, source: 0 }]) : [];

  return { status: excerpt ? "found" : "unsupported", answer, excerpt };
}

/** What a file says to each question, in a model's words. It costs one AI query, and none if it fails. */
export async function askModel(
  context: Context,
  user: ModelUser,
  model: Model,
  fileId: string,
  questions: string[],
  chargeKey: string,
): Promise<Finding[]> {
  const gathered = await gatherPassages(context, user, fileId, questions);
  const passages = new Map(gathered.map((passage, index) => [`p${index + 1}`, passage]));

  const brief: EvidenceBrief = {
    questions: questions.map((text, index) => ({ id: `q${index + 1}`, text })),
    passages: Array.from(passages, ([id, { text }]) => ({ id, text })),
  };
  const messages = [
    { role: "system" as const, text: FILLING_A_ROW },
    { role: "user" as const, text: JSON.stringify(brief) },
  ];

  const use = { user, model, meter: "queries", label: "Evidence table", key: chargeKey } as const;

  return metered(context, use, async () => {
    const { answers } = await model.json(
      { task: "evidence", messages },
      v.object({ answers: v.array(Answer) }),
    );
    const findings: Finding[] = [];

    for (const { id } of brief.questions) {
      // Silence on a question is not the same as "not found".
      const given = answers.find(({ question }) => question === id);
      if (!given) throw new AppError("ai_provider_failed");

      findings.push(await check(context, passages.get(given.passage), given));
    }

    return findings;
  });
}
