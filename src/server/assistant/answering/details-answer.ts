import { sql } from "kysely";
import { detailAskedFor, listAskedFor } from "@/lib/assistant/details";
import { escapeMarkdown } from "@/lib/assistant/marks";
import { HOW_TO_NAME_A_FILE } from "@/lib/assistant/set-replies";
import { byline } from "@/lib/citations/byline";
import type { CslItem } from "@/lib/citations/csl";
import { titleOf } from "@/lib/library/titles";
import { counted } from "@/lib/text/quantities";
import { isConnected } from "@/server/assistant/research/connected-files";
import type { Turn } from "./turn";

const MAX_FILES = 10;
const FILES_LISTED = 25;

function newestFiles(
  { context: { db }, chat }: Turn,
  limit: number,
  year?: number,
): Promise<{ name: string; cslItem: CslItem; total: number }[]> {
  return db
    .selectFrom("files")
    .select(["name", "cslItem", db.fn.countAll<number>().over().as("total")])
    .where(isConnected(chat))
    .where(year ? sql<boolean>`sort_year = ${year}` : sql.lit(true))
    .orderBy("createdAt", "desc")
    .limit(limit)
    .execute();
}

async function listOfFiles(turn: Turn, year?: number): Promise<string> {
  const files = await newestFiles(turn, FILES_LISTED, year);
  const ofYear = year ? ` from ${year}` : "";
  if (files.length === 0) return `This chat reads no files${ofYear}.`;

  const [{ total }] = files;
  const lines = files.map((file) => {
    const by = byline(file.cslItem);
    return `- ${escapeMarkdown(`“${titleOf(file)}”${by && `, ${by}`}`)}`;
  });
  const which = total > files.length ? ` These are the ${files.length} newest.` : "";

  return `This chat reads ${counted(total, "file")}${ofYear}.${which}\n\n${lines.join("\n")}`;
}

/** The answer to "Who wrote this?" and the like, from the files' details. */
export async function detailsAnswer(turn: Turn): Promise<string | undefined> {
  const list = listAskedFor(turn.message.question);
  if (list) return listOfFiles(turn, list.year);

  const detail = detailAskedFor(turn.message.question);
  if (!detail) return undefined;

  const files = await newestFiles(turn, MAX_FILES + 1);
  if (files.length > MAX_FILES) return `Which file do you mean? ${HOW_TO_NAME_A_FILE}`;
  if (!files.some(({ cslItem }) => detail.read(cslItem))) return undefined;

  return files
    .map((file) => {
      const value = escapeMarkdown(String(detail.read(file.cslItem) || "not given"));
      const title = escapeMarkdown(titleOf(file));
      const origin = value === title ? "" : `\n\nFrom the details of “${title}”.`;

      return `**${detail.label}:** ${value}${origin}`;
    })
    .join("\n\n");
}
