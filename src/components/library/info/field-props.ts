import type { CslItem } from "@/lib/citations/csl";
import type { CslChanges } from "@/lib/library/csl-changes";

export interface ReferenceFieldsProps {
  value: CslItem;
  /** Given only the fields that changed; `withChanges` applies them. `before` has what they were edited from, if that is no longer their value. */
  onChange: (changes: CslChanges, before?: CslChanges) => void;
  guessed?: string[];
  readOnly?: boolean;
  /** Draws a box around each field, as for a new reference. */
  boxed?: boolean;
}
