import * as v from "valibot";

export const MAX_TAG_LENGTH = 255;
const MAX_TAGS = 500;

const tidy = (tag: string): string => tag.normalize().replace(/\s+/g, " ").trim();

export const TagName = v.pipe(
  v.string(),
  v.transform(tidy),
  v.nonEmpty("Enter a tag."),
  v.maxLength(MAX_TAG_LENGTH, `Use at most ${MAX_TAG_LENGTH} characters.`),
);

/** Tags as they are stored: without blanks, stray spaces or repeats. */
export function cleanTags(tags: string[]): string[] {
  const tidied = tags.map((tag) => tidy(tag).slice(0, MAX_TAG_LENGTH).toWellFormed());
  return [...new Set(tidied.filter(Boolean))];
}

export const TagNames = v.pipe(
  v.array(TagName),
  v.maxLength(MAX_TAGS, `Use at most ${MAX_TAGS} tags.`),
  v.transform(cleanTags),
);

export const Tag = v.object({ name: v.string(), fileCount: v.number() });
export type Tag = v.InferOutput<typeof Tag>;
