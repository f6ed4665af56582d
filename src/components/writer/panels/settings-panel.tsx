"use client";

import type { ReactNode } from "react";
import { LocalePicker } from "@/components/citations/locale-picker";
import { StylePicker } from "@/components/citations/style-picker";
import { Field } from "@/components/ui/field";
import { Select } from "@/components/ui/select";
import { Switch } from "@/components/ui/switch";
import { useUpdateDocument } from "@/hooks/writer/use-document-actions";
import { useGrammarSetting, useIgnoredWords } from "@/hooks/writer/use-grammar-setting";
import { Button } from "@/components/ui/button";
import { formatDay } from "@/lib/text/dates";
import { counted, formatSize } from "@/lib/text/quantities";
import { NAMED_AI_LANGUAGES } from "@/lib/writer/ai-languages";
import { allows, type WriterDocument } from "@/lib/writer/document";

const LANGUAGES = [{ value: "auto", label: "Same as the text" }, ...NAMED_AI_LANGUAGES];

function DocumentSettings({ document }: { document: WriterDocument }): ReactNode {
  const update = useUpdateDocument();
  const shown = { ...document, ...(update.isPending && update.variables.body) };
  const disabled = !allows(document, "edit");
  const change = (body: Partial<WriterDocument>): void =>
    update.mutate({ params: { id: document.id }, body });

  return (
    <div className="flex flex-col gap-4 p-4">
      <Field label="Citation style">
        <StylePicker
          value={shown.citationStyle}
          locale={shown.citationLocale}
          disabled={disabled}
          onChange={(citationStyle) => change({ citationStyle })}
        />
      </Field>
      <Field label="Citation language">
        <LocalePicker
          value={shown.citationLocale}
          disabled={disabled}
          onChange={(citationLocale) => change({ citationLocale })}
        />
      </Field>
      <Switch
        label="Automatic bibliography"
        hint="Follows your citations as you write."
        checked={shown.automaticBibliography}
        disabled={disabled}
        onCheckedChange={(automaticBibliography) => change({ automaticBibliography })}
      />
      <Field label="AI language" hint="For suggestions, outlines and rewrites.">
        <Select
          options={LANGUAGES}
          value={shown.aiLanguage}
          disabled={disabled}
          onChange={(aiLanguage) => change({ aiLanguage })}
        />
      </Field>
    </div>
  );
}

function OwnSettings(): ReactNode {
  const [showsHints, setShowsHints] = useGrammarSetting();
  const [ignored, setIgnored] = useIgnoredWords();

  return (
    <div className="flex flex-col gap-3 p-4">
      <h3 className="rubric">Just for you</h3>
      <Switch
        label="Grammar hints"
        hint="Underlines likely slips in English."
        checked={showsHints}
        onCheckedChange={setShowsHints}
      />
      {showsHints && ignored.length > 0 && (
        <Button variant="outline" size="sm" onClick={() => setIgnored([])}>
          Bring back {counted(ignored.length, "ignored hint")}
        </Button>
      )}
    </div>
  );
}

export function SettingsPanel({ document }: { document: WriterDocument }): ReactNode {
  const facts = {
    Owner: document.ownerName,
    Created: formatDay(document.createdAt),
    Size: formatSize(document.size),
  };

  return (
    <div className="divide-y overflow-y-auto">
      <DocumentSettings document={document} />
      {allows(document, "edit") && <OwnSettings />}

      <dl className="flex flex-col gap-1.5 p-4 text-compact">
        {Object.entries(facts).map(([name, value]) => (
          <div key={name} className="flex justify-between gap-4">
            <dt className="text-muted">{name}</dt>
            <dd className="truncate">{value}</dd>
          </div>
        ))}
      </dl>
    </div>
  );
}
