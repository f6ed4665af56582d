import { ChevronRight } from "lucide-react";
import type { ReactNode } from "react";
import { Badge } from "@/components/ui/badge";
import { customWith, OTHER_FIELD_GROUPS, otherFieldsOf } from "@/lib/library/other-fields";
import { DraftText } from "./draft-text";
import { FieldRow } from "./field-row";
import type { ReferenceFieldsProps } from "./field-props";

/** What an import brought that no citation uses. */
export function OtherFields({ value: item, readOnly, onChange }: ReferenceFieldsProps): ReactNode {
  const fields = OTHER_FIELD_GROUPS.flatMap((group) =>
    otherFieldsOf(item, group).map(([label, text]) => ({ group, label, text })),
  ).sort((a, b) => a.label.localeCompare(b.label));
  if (fields.length === 0) return null;

  return (
    <details className="group/others mt-3">
      <summary className="mr-2 flex cursor-pointer items-center gap-1.5 border-t pt-3 pb-1.5 text-xs text-muted hover:text-ink">
        <ChevronRight className="size-3.5 group-open/others:rotate-90" />
        Other fields <Badge>{fields.length}</Badge>
      </summary>

      {fields.map(({ group, label, text }) => (
        <FieldRow key={`${group} ${label}`} label={label}>
          <DraftText
            value={text}
            readOnly={readOnly}
            multiline={text.includes("\n")}
            onCommit={(typed) => onChange({ custom: customWith(item, group, [[label, typed]]) })}
            className="max-h-40"
          />
        </FieldRow>
      ))}
    </details>
  );
}
