import { ArrowDown, ArrowUp, Building2, Plus, Repeat2, User, X } from "lucide-react";
import { useState, type ReactNode } from "react";
import type { ActionGroups } from "@/components/ui/action-menu";
import { Button } from "@/components/ui/button";
import type { CslName } from "@/lib/citations/csl";
import type { CslChanges } from "@/lib/library/csl-changes";
import { labelOf, rolesOf } from "@/lib/library/reference-types";
import { switchKind } from "@/lib/library/typed-names";
import { FIELD_LABEL, FIELD_ROW } from "./field-row";
import { NameRow } from "./name-row";
import type { ReferenceFieldsProps } from "./field-props";

/** Some papers have thousands of authors. */
const NAMES_AT_FIRST = 4;

const SMALL_BUTTON = "h-7 gap-1 px-2 text-xs font-normal [&_svg]:size-3";

type NameLists = Record<string, CslName[]>;

function asFields(lists: NameLists): CslChanges {
  const fields = Object.entries(lists).map(([role, names]) => {
    const named = names.filter((name) => name.literal || name.family || name.given);
    return [role, named.length > 0 ? named : null];
  });

  return Object.fromEntries(fields);
}

/** The people and organizations behind a work, in each of their roles. */
export function PeopleFields({
  value: item,
  onChange,
  guessed = [],
  readOnly,
}: ReferenceFieldsProps): ReactNode {
  const [blank, setBlank] = useState<CslName | null>(null);
  const [showsAll, setShowsAll] = useState(false);

  const roles = rolesOf(item);
  const namesIn = (role: string): CslName[] => (item[role] as CslName[] | undefined) ?? [];
  const hidden = showsAll
    ? 0
    : roles.reduce((sum, role) => sum + namesIn(role).slice(NAMES_AT_FIRST).length, 0);

  function write(lists: NameLists, before: NameLists = {}): void {
    setBlank(null);
    onChange(asFields(lists), asFields(before));
  }

  function add(name: CslName): void {
    setShowsAll(true);
    setBlank(name);
  }

  function actionsFor(role: string, index: number, name: CslName): ActionGroups {
    const others = namesIn(role).toSpliced(index, 1);
    const putAt =
      (place: number, put = name) =>
      (): void =>
        write({ [role]: others.toSpliced(place, 0, put) });
    const isPerson = name.literal === undefined;

    return [
      [
        index > 0 && { label: "Move up", icon: ArrowUp, run: putAt(index - 1) },
        index < others.length && { label: "Move down", icon: ArrowDown, run: putAt(index + 1) },
        {
          label: isPerson ? "This is an organization" : "This is a person",
          icon: isPerson ? Building2 : User,
          run: putAt(index, switchKind(name)),
        },
      ],
      roles.map(
        (other) =>
          other !== role && {
            label: `Change to ${labelOf(other).toLowerCase()}`,
            icon: Repeat2,
            run: () => write({ [role]: others, [other]: [...namesIn(other), name] }),
          },
      ),
      [{ label: "Remove", icon: X, danger: true, run: () => write({ [role]: others }) }],
    ];
  }

  const rows = roles.flatMap((role) => {
    const names = blank && role === roles[0] ? [...namesIn(role), blank] : namesIn(role);

    return names
      .slice(0, hidden > 0 ? NAMES_AT_FIRST : undefined)
      .map((name, index) => (
        <NameRow
          key={`${role} ${index}`}
          role={labelOf(role)}
          number={index + 1}
          name={name}
          isNew={name === blank}
          isGuess={guessed.includes(role)}
          readOnly={readOnly}
          actions={actionsFor(role, index, name)}
          onChange={(changed, overtaken) =>
            write(
              { [role]: names.with(index, changed) },
              overtaken && { [role]: names.with(index, overtaken) },
            )
          }
        />
      ));
  });

  return (
    <>
      {rows}
      {(hidden > 0 || !readOnly) && (
        <div className={FIELD_ROW}>
          <span className={FIELD_LABEL}>{rows.length === 0 && labelOf(roles[0])}</span>
          <div className="flex flex-wrap self-center">
            {hidden > 0 ? (
              <Button variant="ghost" className={SMALL_BUTTON} onClick={() => setShowsAll(true)}>
                Show {hidden} more
              </Button>
            ) : (
              <>
                <Button
                  variant="ghost"
                  aria-label="Add a person"
                  className={SMALL_BUTTON}
                  onClick={() => add({})}
                >
                  <Plus />
                  Person
                </Button>
                <Button
                  variant="ghost"
                  aria-label="Add an organization"
                  className={SMALL_BUTTON}
                  onClick={() => add({ literal: "" })}
                >
                  <Plus />
                  Organization
                </Button>
              </>
            )}
          </div>
        </div>
      )}
    </>
  );
}
