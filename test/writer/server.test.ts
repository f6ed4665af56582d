import { afterAll, afterEach, beforeAll, describe, expect, test } from "vitest";
import * as Y from "yjs";
import { LIMITS } from "@/config/limits";
import { signOut } from "@/lib/accounts/endpoints";
import { SHARING } from "@/lib/sharing/endpoints";
import { doc, heading, node, paragraph } from "@/lib/writer/builders";
import * as writer from "@/lib/writer/endpoints";
import { parseContent } from "@/lib/writer/parse-content";
import { readShared, writeShared } from "@/lib/writer/shared-text";
import { CLOSE_CODES, TEXT_FIELD } from "@/lib/writer/sync";
import { openContext } from "@/server/context";
import { listen } from "@/server/http/listen";
import { provideContext } from "@/server/http/slot";
import { loadShared } from "@/server/writer/content";
import { createDocument } from "@/server/writer/create";
import { readLog } from "@/server/writer/log";
import { settleDocument } from "@/server/writer/settle";
import { readAnnotated } from "@/server/writer/threads";
import { serveApi } from "@test/support/api-server";
import {
  addMember,
  joinDocument,
  makePng,
  savedText,
  writeDocument,
} from "@test/support/documents";
import { signInAs } from "@test/support/people";
import { reservePort } from "@test/support/ports";

const server = serveApi();
const joined = [];
let ada, ben, second;

beforeAll(async () => {
  [ada, ben] = await Promise.all([
    server.person({ first: "Ada" }),
    server.person({ first: "Ben" }),
  ]);

  // A second app, which shares nothing with the first but the database.
  const port = await reservePort();
  const context = await openContext({ ...server.context.settings, port }, server.context.services);
  const http = await listen(context, (_request, response) => response.end());

  provideContext(server.context);
  second = { url: `http://127.0.0.1:${port}`, stop: () => http.stop().then(context.stop) };
});

afterEach(() => joined.splice(0).forEach((editor) => editor.leave()));
afterAll(() => second.stop());

async function join(person, id, site = server, shared?) {
  const editor = joinDocument(site, person, id, shared);
  joined.push(editor);
  await Promise.race([editor.synced, editor.closed]);

  return editor;
}

async function shareWithBen(role, ...blocks) {
  const { id } = await writeDocument(ada, ...blocks);
  await addMember(server, id, ben, role);

  return { id, params: { id } };
}

const settle = (id) => settleDocument(server.context, id);
const rewrite = (shared, ...blocks) =>
  writeShared(readShared(shared), parseContent(doc(...blocks)));

describe("the editing socket", () => {
  test("what is called saved is in PostgreSQL, and reaches another app with its cursor", async () => {
    const { id } = await shareWithBen("edit", "tide");
    const [here, there] = [await join(ada, id), await join(ben, id, second)];

    here.line().insert(0, "The ");
    there.line().insert(4, " turned.");
    here.provider.setAwarenessField("user", { id: ada.id, name: "Ada", color: "#112233" });
    await Promise.all([here.saved(), there.saved()]);

    expect(await savedText(ada, id)).toBe("The tide turned.");
    await expect
      .poll(() => [here.text(), there.text()])
      .toEqual(["The tide turned.", "The tide turned."]);
    await expect
      .poll(() => there.provider.awareness.getStates().get(here.shared.clientID)?.user?.name)
      .toBe("Ada");

    here.leave();
    await expect
      .poll(() => there.provider.awareness.getStates().has(here.shared.clientID))
      .toBe(false);
  });

  test("a deletion made offline is saved on return, and a mere visit writes nothing", async () => {
    const { id } = await writeDocument(ada, "abcdef");
    const editor = await join(ada, id);
    editor.line().delete(0, 1);
    await editor.saved();
    editor.leave();

    editor.line().delete(0, 1);
    await (await join(ada, id, server, editor.shared)).saved();
    const rows = await readLog(server.db, id);
    await (await join(ada, id, second, editor.shared)).saved();

    expect(await savedText(ada, id)).toBe("cdef");
    expect(await readLog(server.db, id)).toEqual(rows);
  });

  test("with the database down nothing is acknowledged or passed on, and it is resent later", async () => {
    const { id } = await shareWithBen("edit", "tide");
    const [editor, other] = [await join(ada, id), await join(ben, id)];

    await server.setDatabaseReachable(false);
    editor.line().insert(0, "low ");
    const outcome = await Promise.race([editor.saved(), editor.closed]);
    await server.setDatabaseReachable(true);

    expect([outcome, other.text()]).toEqual([CLOSE_CODES.failed, "tide"]);

    await (await join(ada, id, second, editor.shared)).saved();
    await expect.poll(other.text).toBe("low tide");
  });

  test.for(["view", "comment"])("someone who may only %s cannot change the text", async (role) => {
    const { id } = await shareWithBen(role, "tide");
    const [reader, owner] = [await join(ben, id), await join(ada, id)];

    reader.line().insert(0, "no ");
    reader.provider.setAwarenessField("user", { id: ben.id, name: "Ben", color: "#112233" });
    await expect
      .poll(() => owner.provider.awareness.getStates().get(reader.shared.clientID)?.user)
      .toBeDefined();

    expect([owner.text(), await savedText(ada, id)]).toEqual(["tide", "tide"]);
  });

  test("a stranger, a visitor and a page of another site are turned away", async () => {
    const { id } = await writeDocument(ada, "tide");
    const elsewhere = { headers: { ...ada.headers, origin: "https://elsewhere.test" } };

    for (const caller of [ben, server.visitor(), elsewhere]) {
      const editor = await join(caller, id);
      expect([await editor.closed, editor.text()]).toEqual([CLOSE_CODES.accessChanged, ""]);
    }
  });

  test("a removed member is cut off at once, on whichever app they are", async () => {
    const { id } = await shareWithBen("edit", "tide");
    const editor = await join(ben, id, second);

    await ada.call(SHARING.document.removeMember, { params: { id, userId: ben.id } });
    editor.line().insert(0, "late ");

    expect(await Promise.race([editor.saved(), editor.closed])).toBe(CLOSE_CODES.accessChanged);
    expect(await savedText(ada, id)).toBe("tide");
  });

  test("signing out closes the socket", async () => {
    const { id } = await writeDocument(ada, "tide");
    const session = await signInAs(server.url, ada);
    const editor = await join(session, id, second);

    await session.call(signOut);
    expect(await editor.closed).toBe(CLOSE_CODES.accessChanged);
  });

  test("the link is off at first, gives its own role, lets visitors only read, and can be revoked", async () => {
    const { id, linkRole } = await writeDocument(ada, "tide");
    const params = { id };
    expect(linkRole).toBeNull();

    await ada.call(writer.setDocumentLink, { params, body: { role: "edit" } });
    const [guest, visitor] = [await join(ben, id, second), await join(server.visitor(), id)];
    visitor.line().insert(0, "no ");
    guest.line().insert(0, "low ");
    await guest.saved();

    expect(await savedText(server.visitor(), id)).toBe("low tide");
    expect(await ben.call(writer.getDocument, { params })).toMatchObject({
      role: "edit",
      isMember: false,
    });
    expect(await server.visitor().call(writer.getDocument, { params })).toMatchObject({
      role: "view",
    });

    await ada.call(writer.setDocumentLink, { params, body: { role: null } });
    expect(await Promise.all([guest.closed, visitor.closed])).toEqual([4403, 4403]);
    await expect(savedText(ben, id)).rejects.toMatchObject({ status: 404 });
  });

  test("a damaged update, a malformed cursor and a document past its limit are refused", async () => {
    const { id } = await writeDocument(ada, "tide");
    const [damaged, malformed, large] = [
      await join(ada, id),
      await join(ada, id),
      await join(ada, id),
    ];

    damaged.provider.documentUpdateHandler(new Uint8Array([9, 9, 9]), null);
    malformed.provider.setAwarenessField("cursor", { anchor: 5 });
    await server.db
      .updateTable("documents")
      .set({ size: 32 * 2 ** 20 })
      .where("id", "=", id)
      .execute();
    large.line().insert(0, "more");

    expect(await Promise.all([damaged.closed, malformed.closed, large.closed])).toEqual([
      4400, 4400, 4413,
    ]);
    expect(await savedText(ada, id)).toBe("tide");
  });

  test("deleted words never reach a viewer", async () => {
    const { id } = await shareWithBen("view", "The referee is a fool.");
    const owner = await join(ada, id);
    owner.line().delete(15, 7);
    await owner.saved();

    const viewer = await join(ben, id, second, new Y.Doc({ gc: false }));
    const received = Buffer.from(Y.encodeStateAsUpdate(viewer.shared)).toString();

    expect(received).toContain("referee");
    expect(received).not.toContain("fool");
  });
});

describe("after edits", () => {
  test("the log is compacted and the plain text follows, while editors carry on", async () => {
    const { id, params } = await shareWithBen("edit", "x");
    const [here, there] = [await join(ada, id), await join(ben, id, second)];

    for (let count = 0; count < 105; count += 1) {
      here.line().insert(0, "a ");
      await here.saved();
    }
    await settle(id);

    expect((await readLog(server.db, id)).length).toBeLessThan(10);
    await expect
      .poll(async () => (await ada.call(writer.getDocument, { params })).wordCount)
      .toBe(106);

    there.line().insert(0, "b ");
    await there.saved();
    expect(await savedText(ada, id)).toBe(`b ${"a ".repeat(105)}x`);
  });

  test.for(["before", "after"])(
    "words that arrive %s their paragraph is reshaped elsewhere are put back",
    async (order) => {
      const { id, params } = await shareWithBen("edit", "Methods", "Cores were dried.");
      const [typist, shaper] = [
        (await loadShared(server.db, id)).shared,
        (await loadShared(server.db, id)).shared,
      ];

      rewrite(typist, paragraph("Methods and materials"), paragraph("Cores were dried."));
      rewrite(shaper, heading(1, "Methods"), paragraph("Cores were dried."));

      for (const shared of order === "before" ? [typist, shaper] : [shaper, typist]) {
        await ada.call(writer.mergeChanges, { params, body: Y.encodeStateAsUpdate(shared) });
        await settle(id);
      }
      await settle(id);

      expect(await savedText(ada, id)).toBe("Methods\n and materials\nCores were dried.");
      expect((await readAnnotated(server.db, id)).threads).toMatchObject([
        { from: 10, to: 24, comments: [{ authorName: "Ibidem" }] },
      ]);
    },
  );
});

describe("history", () => {
  test("a large cut keeps a version of what was there, and a small edit does not", async () => {
    const { id, params } = await shareWithBen("edit", "word ".repeat(200));
    const editor = await join(ben, id);
    await ada.call(writer.saveVersion, { params, body: { name: "Start" } });

    for (const change of [
      () => editor.line().insert(0, "one "),
      () => editor.line().insert(0, "two "),
      () => editor.line().delete(0, 500),
    ]) {
      change();
      await editor.saved();
      await settle(id);
    }

    await expect
      .poll(async () => (await ada.call(writer.listVersions, { params })).items)
      .toMatchObject([
        { kind: "automatic", wordCount: 202, editorNames: ["Ada User", "Ben User"] },
        { kind: "named", name: "Start", wordCount: 200 },
      ]);
  });

  test("old automatic versions are thinned to one a day, and named ones stay", async () => {
    const { id, params } = await shareWithBen("edit", "tide");
    const old = (time, name = null) => ({
      documentId: id,
      name,
      createdAt: `2020-01-${time}:00Z`,
      kind: "automatic",
      updateId: 0,
      gzippedContent: Buffer.of(),
      wordCount: 0,
      editorIds: [],
    });
    await server.db
      .insertInto("documentVersions")
      .values([old("01T11:00", "Kept"), old("01T11:10"), old("01T11:20"), old("03T11:00")])
      .execute();

    await ada.call(writer.appendContent, { params, body: { nodes: [paragraph("More.")] } });
    await settle(id);

    const [, ...kept] = (await ada.call(writer.listVersions, { params })).items;
    expect(kept.map(({ createdAt }) => createdAt.slice(8, 16))).toEqual([
      "03T11:00",
      "01T11:20",
      "01T11:00",
    ]);
  });

  test("a restore reaches open editors, keeps comments in place, and can be undone", async () => {
    const { id, params } = await shareWithBen("edit", "The marsh is rising.");
    const editor = await join(ben, id, second);
    const first = await ada.call(writer.saveVersion, { params, body: { name: "First" } });
    await ada.call(writer.appendContent, { params, body: { nodes: [paragraph("By a foot.")] } });
    await ada.call(writer.startThread, { params, body: { text: "Sure?", quote: "a foot" } });

    const { undoVersionId } = await ada.call(writer.restoreVersion, {
      params: { id, versionId: first.id },
    });
    expect(await savedText(ada, id)).toBe("The marsh is rising.");
    await expect.poll(editor.text).toBe("The marsh is rising.");

    await ada.call(writer.restoreVersion, { params: { id, versionId: undoVersionId } });
    await expect.poll(editor.text).toBe("The marsh is rising.\nBy a foot.");
    expect((await readAnnotated(server.db, id)).threads).toMatchObject([{ from: 26, to: 32 }]);
  });

  test("a version, a thread and a comment answer only under their own document", async () => {
    const { params } = await shareWithBen("view", "Private.");
    const version = await ada.call(writer.saveVersion, { params, body: { name: "First" } });
    const thread = await ada.call(writer.startThread, { params, body: { text: "Private too." } });
    const own = {
      id: (await writeDocument(ben)).id,
      versionId: version.id,
      threadId: thread.id,
      commentId: thread.comments[0].id,
    };

    for (const name of [
      "getVersion",
      "nameVersion",
      "restoreVersion",
      "updateThread",
      "replyToThread",
      "deleteComment",
    ]) {
      const body = writer[name].body && { name: "x", text: "x" };
      await expect(ben.call(writer[name], { params: own, body }), name).rejects.toMatchObject({
        status: 404,
      });
    }
  });
});

describe("documents", () => {
  test("a thread follows its words, takes replies, and goes with its last comment", async () => {
    const { id } = await createDocument(server.context, ada, {
      name: "From Word",
      content: doc(paragraph("rising and rising")),
      threads: [
        {
          from: 12,
          to: 18,
          resolved: true,
          comments: [{ authorName: "Supervisor", text: "How much?" }],
        },
      ],
    });
    await addMember(server, id, ben, "comment");
    const editor = await join(ada, id);
    editor.line().insert(11, "still ");
    await editor.saved();

    const [{ id: threadId }] = (await ben.call(writer.listThreads, { params: { id } })).items;
    const thread = await ben.call(writer.replyToThread, {
      params: { id, threadId },
      body: { text: "3 mm." },
    });

    expect((await readAnnotated(server.db, id)).threads).toMatchObject([
      {
        from: 18,
        to: 24,
        resolved: false,
        comments: [{ authorName: "Supervisor" }, { authorName: "Ben User" }],
      },
    ]);

    for (const comment of thread.comments)
      await ada.call(writer.deleteComment, { params: { id, commentId: comment.id } });
    expect((await readAnnotated(server.db, id)).threads).toEqual([]);
  });

  test("new blocks go before the bibliography, and blocks that break the schema are refused", async () => {
    const { id, params } = await shareWithBen(
      "edit",
      "One.",
      heading(1, "References"),
      node("bibliography", {}),
    );

    await ben.call(writer.appendContent, { params, body: { nodes: [paragraph("Two.")] } });
    for (const bad of [
      node("script", {}),
      node("tableRow", {}),
      { type: "paragraph", content: 5 },
    ]) {
      await expect(
        ben.call(writer.appendContent, { params, body: { nodes: [bad] } }),
      ).rejects.toMatchObject({ code: "invalid_form" });
    }

    expect(await savedText(ada, id)).toBe("One.\nTwo.\nReferences\n");
  });

  test("a run of additions follows the edits between them, and outlasts one that is refused", async () => {
    const { id, params } = await shareWithBen("edit", "One.", "");
    const append = (...nodes) => ada.call(writer.appendContent, { params, body: { nodes } });
    const setSize = (size) =>
      server.db.updateTable("documents").set({ size }).where("id", "=", id).execute();
    const editor = await join(ben, id, second);

    await append(heading(3, "Two"));
    await expect.poll(editor.text).toBe("One.\nTwo\n");
    const text = readShared(editor.shared);
    writeShared(text, parseContent(doc(paragraph("One."), heading(3, "Two"), paragraph("Three."))));
    await editor.saved();

    await setSize(LIMITS.documentBytes);
    await expect(append(paragraph("Too much."))).rejects.toMatchObject({
      code: "document_too_large",
    });
    await setSize(0);
    await append(paragraph("Four."));
    await expect.poll(editor.text).toContain("Four.");

    editor.shared.getXmlFragment(TEXT_FIELD).push([new Y.XmlElement("horizontalRule")]);
    await editor.saved();
    await append(paragraph("Five."));

    expect(text.doc.child(1).attrs.level).toBe(3);
    expect(await savedText(ada, id)).toBe("One.\nTwo\nThree.\nFour.\n\nFive.");
  });

  test("the trash hides a document from its members, and alone leads to deletion", async () => {
    const { id, params } = await shareWithBen("edit", "tide");
    const editor = await join(ben, id);
    const listed = async (person, trashed) =>
      (await person.call(writer.listDocuments, { query: { trashed } })).items.some(
        (each) => each.id === id,
      );

    await expect(ada.call(writer.deleteDocument, { params })).rejects.toMatchObject({
      code: "document_not_in_trash",
    });
    await ada.call(writer.trashDocument, { params });
    expect(await editor.closed).toBe(CLOSE_CODES.accessChanged);
    expect([await listed(ada, false), await listed(ada, true), await listed(ben, true)]).toEqual([
      false,
      true,
      false,
    ]);

    await ada.call(writer.restoreDocument, { params });
    expect(await savedText(ben, id)).toBe("tide");
  });

  test("a copy takes the pictures in the text, and what is no picture is refused", async () => {
    const [shown, removed] = [crypto.randomUUID(), crypto.randomUUID()];
    const { id, params } = await shareWithBen("view", node("image", { imageId: shown }));
    const upload = (imageId, body) =>
      ada.call(writer.uploadImage, { params: { id, imageId }, body });
    const png = await makePng();

    await Promise.all([upload(shown, png), upload(removed, png)]);
    for (const body of ["", '<svg xmlns="http://www.w3.org/2000/svg" width="1" height="1"/>']) {
      await expect(upload(crypto.randomUUID(), body)).rejects.toMatchObject({
        code: "unsupported_file_type",
      });
    }

    const copy = await ben.call(writer.copyDocument, { params });
    const picture = (imageId) => ben.send(writer.getImage, { params: { id: copy.id, imageId } });

    expect(Buffer.from(await (await picture(shown)).arrayBuffer())).toEqual(png);
    await expect(picture(removed)).rejects.toMatchObject({ status: 404 });
  });

  test("each person has one welcome guide, and the automatic bibliography needs its plan", async () => {
    const free = await server.person({ plan: "free" });
    const guide = await free.call(writer.openGuide);

    expect(await free.call(writer.openGuide)).toMatchObject({
      id: guide.id,
      isGuide: true,
      automaticBibliography: false,
    });
    await expect(
      free.call(writer.updateDocument, { params: guide, body: { automaticBibliography: true } }),
    ).rejects.toMatchObject({ body: { upgrade: "auto_bibliography" } });
  });
});
