import { readdirSync, readFileSync } from "node:fs";
import path from "node:path";
import { brotliDecompressSync } from "node:zlib";
import { describe, expect, test } from "vitest";
import { openKeys } from "@/server/assistant/models/own-keys";
import { enqueue } from "@/server/jobs/job";
import { serveApi } from "@test/support/api-server";
import { caseFile } from "@test/support/files";
import { clientFor, signInAs } from "@test/support/people";
import { bearing } from "@test/support/tokens";
import { readReplies } from "./replies";
import { restore } from "./restore";
import { uncoveredTables } from "./snapshot";
import { callerFor } from "./work/caller";
import { OWN_KEY } from "./work/questions";

const RECORDINGS = readdirSync(import.meta.dirname).filter((file) => file.endsWith(".json.br"));

describe.for(RECORDINGS)("%s, after today's migrations", (file) => {
  const recording = JSON.parse(
    String(brotliDecompressSync(readFileSync(path.join(import.meta.dirname, file)))),
  );
  const server = serveApi({
    environment: { APP_SECRET: recording.secret },
    beforeStart: (site) => restore(site, recording),
  });
  const signedIn = ({ cookie }) => clientFor(server.url, { cookie });

  test("has a row in every table for users' data", () => {
    expect(uncoveredTables(recording)).toEqual([]);
  });

  test("answers all that its release answered", async () => {
    const replies = await readReplies(signedIn(recording.keeper), Object.keys(recording.replies));

    for (const [address, reply] of Object.entries(recording.replies))
      expect.soft(replies[address], address).toMatchObject(reply);

    // This list is not recorded, since it also holds our own prompts, which may be reworded.
    expect((await callerFor(signedIn(recording.keeper))("GET /prompts")).items).toContainEqual(
      expect.objectContaining({ message: "How many took part?" }),
    );
  });

  test("takes the same password and keys", async () => {
    const { keeper, colleague } = recording;
    const { personalLibraryId } = await signInAs(server.url, keeper);

    expect(
      await callerFor(bearing(server, keeper.apiKey))(`GET /libraries/${personalLibraryId}`),
    ).toMatchObject({ role: "owner" });
    expect(await openKeys(server.context, colleague.id)).toMatchObject([
      { ownKey: { key: OWN_KEY } },
    ]);
  });

  test("can be downloaded, searched, checked and exported", async () => {
    const me = signedIn(recording.keeper);
    const call = callerFor(me);
    const download = (address) => me.send({ method: "GET", path: address });

    const [found] = (await call("POST /search", { query: "salinity" })).items;
    expect(found).toMatchObject({ page: 1, pageLabel: "7" });
    expect(
      Buffer.from(await (await download(`/files/${found.fileId}/content`)).arrayBuffer()),
    ).toEqual(caseFile("reading/annotations-already-in-pdf/input.pdf"));

    expect((await call("POST /search", { query: '"by"' })).items).not.toEqual([]);
    const everything = (await call("POST /search/everything", { query: "salinity" })).items;
    expect(everything.map(({ kind }) => kind)).toEqual(
      expect.arrayContaining(["annotations", "chats", "documents"]),
    );

    const [{ id }] = (await call("GET /documents?q=Draft")).items;
    const { findings } = await call(`POST /documents/${id}/check`, {});
    expect(findings.filter(({ kind }) => kind !== "incomplete_reference")).toEqual([]);
    expect(await (await download(`/documents/${id}/export?format=markdown`)).text()).toMatch(
      /Salinity fell by half.*p\.\s7\)[^]*At low tide/,
    );
  });

  test("finishes the indexing and the import that its release began", async () => {
    const call = callerFor(signedIn(recording.newcomer));
    for (const { name, payload } of recording.jobs) await enqueue(server.db, { name }, payload);

    await expect
      .poll(async () => (await call("POST /search", { query: "flooded" })).items)
      .toHaveLength(3);
  });
});
