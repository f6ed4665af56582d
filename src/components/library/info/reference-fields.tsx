"use client";

import { ExternalLink } from "lucide-react";
import { Fragment, type ReactNode } from "react";
import { Select } from "@/components/ui/select";
import type { CslDate } from "@/lib/citations/csl";
import { cn } from "@/lib/class-names";
import type { CslChanges } from "@/lib/library/csl-changes";
import { settled } from "@/lib/library/dates/day-order";
import { dateText } from "@/lib/library/dates/format";
import { parseDate } from "@/lib/library/dates/parse";
import { doiUrl, findDois } from "@/lib/library/identifiers";
import {
  fieldsOf,
  isDateField,
  REFERENCE_TYPES,
  TYPE_OPTIONS,
  typeLabel,
} from "@/lib/library/reference-types";
import { DateDoubt } from "./date-doubt";
import { DraftText, QUIET_CONTROL } from "./draft-text";
import type { ReferenceFieldsProps } from "./field-props";
import { FieldRow } from "./field-row";
import { PeopleFields } from "./people-fields";

const HINTS: Record<string, string> = { issued: "2021, 14 March 2021, 1998/2003 or in press" };

function valueOf(field: string, typed: string): CslDate | string | null {
  if (isDateField(field)) {
    const date = parseDate(typed);
    return date ? settled(date) : null;
  }

  // A DOI is often pasted as its link.
  const linked = field === "DOI" && !typed.startsWith("10.") && findDois(typed).at(0);
  return linked || typed || null;
}

function WebLink({ field, text }: { field: string; text: string }): ReactNode {
  const href = field === "DOI" && text.startsWith("10.") ? doiUrl(text) : text;
  if (!/^https?:\/\/\S+$/i.test(href)) return null;

  return (
    <a
      href={href}
      target="_blank"
      rel="noreferrer"
      aria-label="Open on the web"
      className="grid size-7.5 place-items-center rounded-lg text-muted hover:bg-wash hover:text-ink"
    >
      <ExternalLink className="size-3.5" />
    </a>
  );
}

/** A reference's details, each edited in place. */
export function ReferenceFields({ boxed, ...props }: ReferenceFieldsProps): ReactNode {
  const { value: item, onChange, guessed = [], readOnly } = props;
  const types =
    REFERENCE_TYPES.has(item.type) || !item.type
      ? TYPE_OPTIONS
      : [...TYPE_OPTIONS, { value: item.type, label: typeLabel(item.type) }];

  function field(name: string, label: string): ReactNode {
    const date = isDateField(name) ? (item[name] as CslDate | undefined) : undefined;
    const text = date ? dateText(date) : String(item[name] ?? "");
    if (readOnly && !text) return null;

    const read = (typed: string): CslChanges => ({ [name]: valueOf(name, typed) });

    return (
      <Fragment key={name}>
        <FieldRow
          label={label}
          isGuess={guessed.includes(name)}
          after={!boxed && <WebLink field={name} text={text} />}
        >
          <DraftText
            value={text}
            readOnly={readOnly}
            multiline={name === "abstract"}
            placeholder={boxed ? HINTS[name] : "–"}
            onCommit={(typed, overtaken) =>
              onChange(read(typed), overtaken === undefined ? undefined : read(overtaken))
            }
          />
        </FieldRow>
        {!readOnly && <DateDoubt date={date} onChoose={(chosen) => onChange({ [name]: chosen })} />}
      </Fragment>
    );
  }

  return (
    <div data-boxed={boxed || undefined}>
      <FieldRow label="Type" isGuess={guessed.includes("type")}>
        <Select
          value={item.type}
          options={types}
          disabled={readOnly}
          onChange={(type) => onChange({ type })}
          className={cn(
            QUIET_CONTROL,
            "h-auto disabled:border-transparent disabled:opacity-100! disabled:[&>svg]:hidden",
          )}
        />
      </FieldRow>
      {field("title", "Title")}
      <PeopleFields {...props} />
      {fieldsOf(item).map(({ name, label }) => field(name, label))}
      {field("abstract", "Abstract")}
    </div>
  );
}
