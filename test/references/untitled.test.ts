import { expect, test } from "vitest";
import { addReference } from "@/lib/library/endpoints";
import { serveApi } from "@test/support/api-server";
import { emptyLibrary } from "@test/support/imports";

const server = serveApi();

test.each(["bibtex", "biblatex", "ris", "csl-json", "csv", "zip"] as const)(
  "untitled references go out as %s and come back untitled, and only once",
  async (format) => {
    const me = await server.person();
    const [from, to] = [await emptyLibrary(me), await emptyLibrary(me)];

    await from.import("a.bib", "@letter{a, author = {Darwin, Emma}, date = {1901}}");
    await me.call(addReference, {
      params: from.params,
      body: { cslItem: { type: "motion_picture", director: [{ family: "Lin", given: "Feng" }] } },
    });
    const list = await from.export(format);

    expect(await to.import(`out.${format}`, list)).toMatchObject({ imported: 2 });
    expect((await to.files()).map(({ cslItem }) => cslItem.title)).toEqual([undefined, undefined]);
    expect(await from.import(`out.${format}`, list)).toMatchObject({ imported: 0, duplicates: 2 });
  },
);
