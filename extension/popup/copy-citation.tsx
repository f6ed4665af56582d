import { useMutation } from "@tanstack/react-query";
import { Check, Quote } from "lucide-react";
import type { ReactNode } from "react";
import { Button } from "@/components/ui/button";
import { Callout } from "@/components/ui/callout";
import type { CslItem } from "@/lib/citations/csl";
import { formatCitations } from "@/lib/citations/endpoints";
import { AppError } from "@/lib/errors/app-error";
import { getConnection } from "@/lib/integrations/endpoints/browsers";
import { today } from "@/lib/library/dates/parse";
import { clientOf, type Connection } from "../connection";

interface CopyCitationProps {
  connection: Connection;
  item: CslItem;
}

/** Copies the work's bibliography entry in the user's own style, with its italics. */
async function copyCitation({ connection, item }: CopyCitationProps): Promise<void> {
  if (!item.title)
    throw new AppError("citation_failed", {
      message: "Its title is not known yet. Save it, so that Ibidem can read it.",
    });

  const api = clientOf(connection);
  const { style, locale } = await api.call(getConnection);
  const items = [{ accessed: today(), ...item, id: "page" }];

  const { bibliography, citations } = await api.call(formatCitations, {
    body: { style, locale, items, citations: [{ citationItems: [{ id: "page" }] }] },
  });
  // Some note styles have no bibliography.
  const { text, html } = bibliography.at(0) ?? citations[0];

  await navigator.clipboard.write([
    new ClipboardItem({
      "text/plain": new Blob([text], { type: "text/plain" }),
      "text/html": new Blob([html], { type: "text/html" }),
    }),
  ]);
}

export function CopyCitation(props: CopyCitationProps): ReactNode {
  const { mutate, isPending, isSuccess, error } = useMutation({
    mutationFn: () => copyCitation(props),
  });

  return (
    <>
      <Button variant="outline" aria-live="polite" busy={isPending} onClick={() => mutate()}>
        {isSuccess ? <Check /> : <Quote />}
        {isSuccess ? "Copied" : "Copy citation"}
      </Button>
      {error && (
        <Callout tone="danger" className="col-span-2">
          {error.message}
        </Callout>
      )}
    </>
  );
}
