import { Ellipsis } from "lucide-react";
import type { ReactNode } from "react";
import { GuessMark } from "@/components/library/guess-mark";
import { ActionMenu, type ActionGroups } from "@/components/ui/action-menu";
import { Button } from "@/components/ui/button";
import type { CslName } from "@/lib/citations/csl";
import { cn } from "@/lib/class-names";
import { nameBoxes, withBox } from "@/lib/library/typed-names";
import { DraftText } from "./draft-text";
import { FIELD_LABEL, FIELD_ROW } from "./field-row";

interface NameRowProps {
  role: string;
  number: number;
  name: CslName;
  isNew: boolean;
  isGuess: boolean;
  readOnly?: boolean;
  actions: ActionGroups;
  onChange: (name: CslName, overtaken?: CslName) => void;
}

/** A person in two boxes, or an organization in one, so that its name is never split. */
export function NameRow({
  role,
  number,
  name,
  isNew,
  isGuess,
  readOnly,
  actions,
  onChange,
}: NameRowProps): ReactNode {
  const { family, given } = nameBoxes(name);

  const box = (
    label: string,
    value: string,
    read: (typed: string) => CslName,
    isFirst: boolean,
  ): ReactNode => (
    <DraftText
      key={label}
      aria-label={label}
      placeholder={readOnly ? undefined : label}
      autoFocus={isNew && isFirst}
      readOnly={readOnly}
      value={value}
      onCommit={(typed, overtaken) =>
        onChange(read(typed), overtaken === undefined ? undefined : read(overtaken))
      }
    />
  );

  return (
    <div role="group" aria-label={`${role} ${number}`} className={cn(FIELD_ROW, "group/name")}>
      <span className={FIELD_LABEL}>
        {role}
        {isGuess && <GuessMark />}
      </span>
      <div className="flex items-start in-data-boxed:gap-1.5">
        {name.literal === undefined
          ? [
              box("Family name", family, (typed) => withBox(name, { family: typed }), true),
              box("Given names", given, (typed) => withBox(name, { given: typed }), false),
            ]
          : box("Organization", name.literal, (literal) => ({ literal }), true)}
      </div>
      {!readOnly && (
        <ActionMenu
          actions={actions}
          trigger={
            <Button
              variant="ghost"
              size="icon"
              aria-label={`Actions for ${role.toLowerCase()} ${number}`}
              className="h-7.5 w-6 opacity-0 group-focus-within/name:opacity-100 group-hover/name:opacity-100 in-data-boxed:ml-1 in-data-boxed:size-8.5 in-data-boxed:opacity-100 aria-expanded:opacity-100"
            >
              <Ellipsis />
            </Button>
          }
        />
      )}
    </div>
  );
}
