import * as v from "valibot";

/** The name under which a Yjs document holds its text. */
export const TEXT_FIELD = "default";

/** Followed by a document's id. Next closes any socket whose path matches a route, so none may. */
export const SOCKET_PATH = "/api/socket/";

/**
 * Raise it when the schema gains a node, a mark or an attribute. A tab that was left open on older
 * code would drop what it does not know, so the server makes it reload first.
 */
export const SCHEMA_VERSION = "2";

/** Why the server closed a socket. */
export const CLOSE_CODES = {
  /** Connect again and resend. */
  failed: 1011,
  malformed: 4400,
  accessChanged: 4403,
  tooLarge: 4413,
  outdated: 4426,
} as const;

const Count = v.pipe(v.number(), v.safeInteger(), v.minValue(0));
const ItemId = v.nullish(v.object({ client: Count, clock: Count }));

/** A Yjs relative position: a place that stays with its words however the text around it changes. */
export const RelativePosition = v.pipe(
  v.object({
    type: ItemId,
    item: ItemId,
    tname: v.nullish(v.literal(TEXT_FIELD)),
    assoc: v.optional(v.number()),
  }),
  v.check(({ type, item, tname }) => Boolean(type ?? item ?? tname), "This names no place."),
);

/** What each open tab tells the others about itself. */
export const Presence = v.looseObject({
  user: v.optional(
    v.object({
      id: v.string(),
      name: v.pipe(v.string(), v.maxLength(520)),
      color: v.pipe(v.string(), v.hexColor()),
    }),
  ),
  cursor: v.nullish(v.object({ anchor: RelativePosition, head: RelativePosition })),
});
export type Presence = v.InferOutput<typeof Presence>;
export type Collaborator = NonNullable<Presence["user"]>;
