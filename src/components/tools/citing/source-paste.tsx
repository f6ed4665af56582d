import { useState, type ReactNode } from "react";
import { Button } from "@/components/ui/button";
import { Callout } from "@/components/ui/callout";
import { Form, TextAreaField } from "@/components/ui/form";
import { useSchemaForm } from "@/hooks/api/use-schema-form";
import { useSourceList } from "@/hooks/tools/use-source-list";
import { api } from "@/lib/api/client";
import type { Remark } from "@/lib/library/exchange/entry";
import { counted } from "@/lib/text/quantities";
import { readPastedSources } from "@/lib/tools/endpoints";

export function SourcePaste(): ReactNode {
  const { add } = useSourceList();
  const [rejected, setRejected] = useState<Remark[]>([]);

  const form = useSchemaForm(readPastedSources.body, { text: "" }, async (body) => {
    const reply = await api.call(readPastedSources, { body });

    add(reply.sources);
    setRejected(reply.rejected);
    if (reply.rejected.length === 0) form.setValue("text", "");
  });

  return (
    <Form form={form}>
      <TextAreaField
        form={form}
        name="text"
        label="BibTeX entries"
        hint="One or many. RIS and CSL-JSON work too."
        rows={8}
        spellCheck={false}
        className="font-mono text-base sm:text-compact"
      />
      <Button type="submit" busy={form.formState.isSubmitting} className="sm:self-start">
        Cite
      </Button>

      {rejected.length > 0 && (
        <Callout tone="amber">
          <p className="font-medium">
            {counted(rejected.length, "entry", "entries")} could not be read
          </p>
          {rejected.map(({ line, reason }, index) => (
            <p key={index}>
              Line {line}: {reason}
            </p>
          ))}
        </Callout>
      )}
    </Form>
  );
}
