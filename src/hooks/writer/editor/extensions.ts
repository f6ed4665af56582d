import type { Extensions } from "@tiptap/core";
import { Collaboration } from "@tiptap/extension-collaboration";
import { Citing } from "@/hooks/citations/extension";
import { GhostText } from "@/hooks/writer/ai/ghost-text";
import type { Session } from "@/hooks/writer/session/session";
import { foundWords } from "@/hooks/writer/use-find";
import { grammarHints } from "@/hooks/writer/use-grammar-hints";
import { DOCUMENT_EXTENSIONS } from "@/lib/writer/schema";
import { TEXT_FIELD } from "@/lib/writer/sync";
import { BlockGuard } from "./block-guard";
import { carets } from "./carets";
import { Clipboard } from "./clipboard";
import { CrossReferences } from "./cross-references";
import { deskLink, type DeskLink } from "./desk-link";
import { Equations } from "./equations";
import { Footnotes } from "./footnotes";
import { Links } from "./links";
import { pictures } from "./pictures";
import { SteadyCursor } from "./steady-cursor";
import { Suggesting } from "./suggesting";
import { ThreadMarks } from "./thread-marks";

/** What it takes to show a document. */
export function readingExtensions(documentId: string): Extensions {
  return [...DOCUMENT_EXTENSIONS, Footnotes, Equations, CrossReferences, pictures(documentId)];
}

/** What it takes to work on one with others. */
export function writingExtensions({ shared, provider }: Session, link: DeskLink): Extensions {
  return [
    ...readingExtensions(link.documentId),
    deskLink(link),
    Collaboration.configure({ document: shared, field: TEXT_FIELD }),
    carets(provider, link.user),
    Citing,
    GhostText,
    SteadyCursor,
    Suggesting,
    BlockGuard,
    Clipboard,
    Links,
    ThreadMarks,
    foundWords.extension,
    grammarHints.extension,
  ];
}
