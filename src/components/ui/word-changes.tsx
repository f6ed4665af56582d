import { Fragment, type ReactNode } from "react";
import { wordChanges } from "@/lib/writer/ai/word-changes";

interface WordChangesProps {
  before: string;
  after: string;
  /** The words to show for a placeholder. */
  spell?: (token: string) => string;
}

/** One wording turning into another: struck words go, marked ones come. */
export function WordChanges({
  before,
  after,
  spell = (token) => token,
}: WordChangesProps): ReactNode {
  const words = (tokens: string[]): string => tokens.map(spell).join("");

  return wordChanges(before, after).map(({ same, removed, added }, index) => (
    <Fragment key={index}>
      {words(same)}
      {removed.length > 0 && (
        <del className="rounded-xs bg-danger/10 text-danger">{words(removed)}</del>
      )}
      {added.length > 0 && (
        <ins className="rounded-xs bg-success/10 text-success">{words(added)}</ins>
      )}
    </Fragment>
  ));
}
