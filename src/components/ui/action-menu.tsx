"use client";

import * as Primitive from "@radix-ui/react-context-menu";
import type { LucideIcon } from "lucide-react";
import { Fragment, type ComponentProps, type ReactNode } from "react";
import { cn } from "@/lib/class-names";
import { Kbd } from "./kbd";
import { DANGER_ROW, Menu, MenuItem } from "./menu";

export interface Action {
  label: string;
  icon: LucideIcon;
  run: () => unknown;
  /** The key that also runs it, as shown. */
  shortcut?: string;
  danger?: boolean;
}

/** Groups of actions, with a line between them. An action that does not apply is `false`. */
export type ActionGroups = (Action | false | null | undefined)[][];

/** As a function, they are not worked out until a menu opens. */
export type Actions = ActionGroups | (() => ActionGroups);

export function applicable(actions: Actions): Action[][] {
  return (Array.isArray(actions) ? actions : actions())
    .map((group) => group.filter((action) => !!action))
    .filter((group) => group.length > 0);
}

function Rows({
  actions,
  as: Item,
}: {
  actions: Actions;
  as: typeof MenuItem | typeof Primitive.Item;
}): ReactNode {
  return applicable(actions).map((group, index) => (
    <Fragment key={group[0].label}>
      {index > 0 && <hr className="-mx-1 my-1" />}
      {group.map(({ label, icon: Icon, run, shortcut, danger }) => (
        <Item key={label} onSelect={() => run()} className={cn("menu-row", danger && DANGER_ROW)}>
          <Icon />
          <span className="flex-1 pr-4">{label}</span>
          {shortcut && (
            <span aria-hidden>
              <Kbd>{shortcut}</Kbd>
            </span>
          )}
        </Item>
      ))}
    </Fragment>
  ));
}

/** Actions behind a button. */
export function ActionMenu({
  actions,
  ...props
}: ComponentProps<typeof Menu> & { actions: Actions }): ReactNode {
  return (
    <Menu {...props}>
      <Rows actions={actions} as={MenuItem} />
    </Menu>
  );
}

/** The same actions on a right click of its one child. */
export function ContextMenu({
  actions,
  children,
}: {
  actions: Actions;
  children: ReactNode;
}): ReactNode {
  return (
    <Primitive.Root modal={false}>
      <Primitive.Trigger asChild>{children}</Primitive.Trigger>
      <Primitive.Portal>
        <Primitive.Content
          collisionPadding={8}
          className="floating max-h-(--radix-context-menu-content-available-height) min-w-48 overflow-y-auto p-1 outline-none empty:hidden"
        >
          <Rows actions={actions} as={Primitive.Item} />
        </Primitive.Content>
      </Primitive.Portal>
    </Primitive.Root>
  );
}
