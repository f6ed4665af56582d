const unwrap = (value: string): string => value.replace(/\n+/g, " ");

/** One record of a format that gives each field a tag. A wrapped value keeps its line breaks. */
export class TaggedRecord {
  readonly line: number;
  /** Whether it ended with the format's closing tag. */
  isClosed = false;
  private readonly values = new Map<string, string[]>();
  private readonly taken = new Map<string, Set<string>>();

  constructor(line: number) {
    this.line = line;
  }

  add(tag: string, value: string): void {
    if (!this.values.get(tag)?.push(value)) this.values.set(tag, [value]);
  }

  extend(tag: string, line: string): void {
    const values = this.values.get(tag)!;
    values[values.length - 1] += `\n${line}`;
  }

  /** Moves these tags to a record of their own. */
  setApart(tags: string[]): TaggedRecord {
    const apart = new TaggedRecord(this.line);

    for (const tag of tags) {
      for (const value of this.peek(tag)) apart.add(tag, value);
      this.values.delete(tag);
    }
    return apart;
  }

  has(tag: string): boolean {
    return this.values.has(tag);
  }

  /** Every value under these tags that is not empty. Unlike the methods below, it leaves them among the `rest`. */
  peek(...tags: string[]): string[] {
    return this.trimmed(tags).filter(Boolean);
  }

  private trimmed(tags: string[]): string[] {
    return tags.flatMap((tag) => this.values.get(tag) ?? []).map((value) => value.trim());
  }

  private take(tags: string[], values: string[]): string[] {
    for (const tag of tags.filter((one) => this.has(one)))
      this.taken.set(tag, new Set([...(this.taken.get(tag) ?? []), ...values]));
    return values;
  }

  all(...tags: string[]): string[] {
    return this.take(tags, this.peek(...tags));
  }

  /** The same with the empty ones, which stand for a text's blank lines. */
  withBlanks(...tags: string[]): string[] {
    return this.take(tags, this.trimmed(tags));
  }

  /** Those that are not empty, with wrapped lines joined. */
  unwrapped(...tags: string[]): string[] {
    return this.all(...tags).map(unwrap);
  }

  /** The same, where each line is a value of its own. */
  lines(...tags: string[]): string[] {
    return this.all(...tags).flatMap((value) => value.split(/\n+/));
  }

  first(...tags: string[]): string | undefined {
    return this.find(/./, ...tags);
  }

  /** The first value that fits `pattern`, with wrapped lines joined. */
  find(pattern: RegExp, ...tags: string[]): string | undefined {
    const fitting = this.peek(...tags).filter((value) => pattern.test(value));
    return this.take(tags, fitting.slice(0, 1)).map(unwrap).at(0);
  }

  /** The values that were never asked for, each with its tag. */
  rest(): [tag: string, value: string][] {
    return [...this.values.keys()].flatMap((tag) =>
      this.peek(tag)
        .filter((value) => !this.taken.get(tag)?.has(value))
        .map((value): [string, string] => [tag, value]),
    );
  }
}
