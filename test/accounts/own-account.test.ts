import { sql } from "kysely";
import { describe, expect, test } from "vitest";
import { forgotPassword, getAccount, resetPassword, signUp } from "@/lib/accounts/endpoints";
import * as own from "@/lib/accounts/own-endpoints";
import { createEvidenceTable } from "@/lib/assistant/evidence/endpoints";
import { listRecentWork } from "@/lib/home/endpoints";
import { trashFiles } from "@/lib/library/endpoints";
import { listAnnotations, saveReadingState } from "@/lib/reader/endpoints";
import { answerInvitation, SHARING } from "@/lib/sharing/endpoints";
import { sendContactMessage, sendSupportMessage, sendTestimonial } from "@/lib/support/endpoints";
import * as writer from "@/lib/writer/endpoints";
import { withZip } from "@/server/archives/read-zip";
import { zipBytes } from "@/server/archives/write-zip";
import { quickPerson } from "@test/support/billing";
import { serveApi } from "@test/support/api-server";
import { ask, startChat } from "@test/support/chats";
import { addMember, writeDocument } from "@test/support/documents";
import { upload } from "@test/support/files";
import { emptyLibrary } from "@test/support/imports";
import { newLibrary } from "@test/support/library";
import { signInAs, tokenMailedTo } from "@test/support/people";
import { openToRead } from "@test/support/reading";

const server = serveApi();
const refusal = (call) =>
  call.then(
    () => "allowed",
    ({ code }) => code,
  );

async function share(kind, owner, { id }, guest, role = "edit") {
  const invitation = await owner.call(SHARING[kind].invite, {
    params: { id },
    body: { email: guest.email, role },
  });
  await guest.call(answerInvitation, { params: { id: invitation.id }, body: { accept: true } });
}

test("Home lists what was last worked on, keeps room for each kind, and drops what is out of reach", async () => {
  const [me, host] = await Promise.all([quickPerson(server), quickPerson(server)]);
  const lab = await newLibrary(host);
  await share("library", host, lab, me);
  const recent = async () => (await me.call(listRecentWork)).items.map(({ title }) => title);

  const read = await lab.upload("read.txt", "The tide turned.");
  await upload(me, "unread.txt", "The boats came home.");
  await me.call(saveReadingState, { params: { id: read.attachments[0].id }, body: { page: 1 } });
  const draft = await writeDocument(me, "Tides");
  expect(await recent()).toEqual(["Draft", "read.txt", "unread.txt"]);

  for (let chat = 0; chat < 6; chat++) await startChat(me, { name: "Chat" });
  expect(await recent()).toEqual(["Chat", "Chat", "Chat", "Chat", "Draft", "read.txt"]);

  await me.call(SHARING.library.leave, { params: { id: lab.id } });
  await me.call(writer.trashDocument, { params: { id: draft.id } });
  expect(await recent()).toEqual(Array(6).fill("Chat"));
});

describe("a change of email", () => {
  const request = (me, email, password = me.password) =>
    me.call(own.requestEmailChange, { body: { email, password } });
  const confirm = (email) =>
    server
      .visitor()
      .call(own.confirmEmailChange, { body: { token: tokenMailedTo(server.inbox, email) } });

  test("holds only once the last link is opened, tells the old address, and ends its links", async () => {
    const me = await server.person();
    await server.visitor().call(forgotPassword, { body: { email: me.email } });
    const token = tokenMailedTo(server.inbox, me.email);

    await request(me, "mistyped@example.test");
    await request(me, " Moved@Example.test ");
    expect(await me.call(own.getEmailChange)).toEqual({ email: "moved@example.test" });
    expect(await refusal(confirm("mistyped@example.test"))).toBe("verification_expired");
    expect((await me.call(getAccount)).email).toBe(me.email);

    await confirm("moved@example.test");
    expect((await signInAs(server.url, { ...me, email: "moved@example.test" })).id).toBe(me.id);
    expect(
      await refusal(
        server.visitor().call(resetPassword, { body: { token, password: "taken over" } }),
      ),
    ).toBe("reset_expired");
    await expect
      .poll(() => server.inbox.mails.findLast(({ to }) => to === me.email).text)
      .toContain("moved@example.test");
  });

  test("is not held up by a sign-up at that address that was never verified", async () => {
    const me = await server.person();
    const email = "abandoned@example.test";
    await server
      .visitor()
      .call(signUp, { body: { first: "A", last: "B", email, password: "long enough" } });

    await request(me, email);
    await confirm(email);
    expect(await me.call(getAccount)).toMatchObject({ id: me.id, email });
  });

  test("needs the password, a free address and a plan that allows it", async () => {
    const [me, licensed] = await Promise.all([
      server.person(),
      server.person({ plan: "appsumo_tier_1" }),
    ]);

    expect(await refusal(request(me, "new@example.test", "a guess"))).toBe("wrong_own_password");
    expect(await refusal(request(me, licensed.email))).toBe("email_in_use");
    expect(await refusal(request(licensed, "new@example.test"))).toBe("appsumo_same_email");

    await request(me, "wanted@example.test");
    await server.db
      .updateTable("users")
      .set({ email: "wanted@example.test" })
      .where("id", "=", licensed.id)
      .execute();
    expect(await refusal(confirm("wanted@example.test"))).toBe("email_in_use");
  });
});

test("devices are named, and can be signed out one by one or all at once", async () => {
  const me = await server.person();
  const phone = await signInAs(server.url, me);
  const { id } = (await phone.call(own.listDevices)).items.find(({ isCurrent }) => isCurrent);
  const other = await signInAs(server.url, me);
  const userAgent = "Mozilla/5.0 (Android 14; Mobile; rv:130.0) Gecko/130.0 Firefox/130.0";
  await server.db.updateTable("sessions").set({ userAgent }).where("id", "=", id).execute();

  expect((await me.call(own.listDevices)).items).toMatchObject([
    { name: "Unknown device", isCurrent: false },
    { name: "Firefox on Android", isHandheld: true },
    { isCurrent: true },
  ]);

  const standing = () =>
    Promise.all([me, phone, other].map((device) => refusal(device.call(getAccount))));
  await me.call(own.signOutDevice, { params: { id } });
  expect(await standing()).toEqual(["allowed", "token_expired", "allowed"]);
  await me.call(own.signOutElsewhere);
  expect(await standing()).toEqual(["allowed", "token_expired", "token_expired"]);
});

test("a Free account downloads all its own data, and its library imports back", async () => {
  const [me, other] = await Promise.all([quickPerson(server), quickPerson(server)]);
  const paper = await openToRead(me, "tides.txt", "The tide turned at noon.");
  await paper.highlight("at noon", { comment: "Check the tables" });
  const binned = await upload(me, "binned.txt", "Old notes.");
  await me.call(trashFiles, {
    params: { id: me.personalLibraryId },
    body: { fileIds: [binned.id] },
  });

  const params = { id: (await writeDocument(me, "First draft")).id };
  await me.call(writer.startThread, { params, body: { text: "Too short" } });
  await me.call(writer.saveVersion, { params, body: { name: "Sent in" } });
  await writeDocument(me, "Second draft");
  await ask(
    me,
    await startChat(me, { name: "../tides?", fileIds: [paper.file.id] }),
    "When did the tide turn?",
  );
  await me.call(createEvidenceTable, {
    body: { name: "Ebbs", fileIds: [paper.file.id], questions: ["When?"], quotesOnly: true },
  });
  await addMember(server, (await writeDocument(other, "A colleague's secret")).id, me, "view");

  const zip = new Uint8Array(await (await me.send(own.exportAccount)).arrayBuffer());
  const parts = await withZip(zip, (entries) =>
    Promise.all(
      entries.map(async (entry) => ({ path: entry.path, content: String(await entry.bytes()) })),
    ),
  );
  const holding = (text) => expect.stringContaining(text);

  expect(
    Object.fromEntries(
      parts.map(({ path, content }) => [path.replace(/files\/[^/]+\//, ""), content]),
    ),
  ).toMatchObject({
    "Libraries/My library/tides.txt": "The tide turned at noon.",
    "Trash/Libraries/My library/binned.txt": "Old notes.",
    [`Notes/${paper.file.citationKey}.md`]: holding("Check the tables"),
    "Documents/Draft/Draft.md": holding("First draft"),
    "Documents/Draft/Draft.json": holding("Too short"),
    "Documents/Draft/Versions/Sent in.json": holding("First draft"),
    "Documents/Draft (2)/Draft.html": holding("Second draft"),
    "Chats/-.-tides-.md": holding("When did the tide turn?"),
    "Evidence tables/Ebbs.csv": holding("When?"),
    "Account/profile.json": holding(me.email),
    "README.txt": expect.stringMatching(/^Your data/),
  });
  expect(JSON.stringify(parts)).not.toMatch(/colleague's secret|tokenHash|passwordHash/);

  const again = await emptyLibrary(me);
  await again.import(
    "library.zip",
    await zipBytes(parts.filter(({ path }) => path.startsWith("Libraries/"))),
  );
  const [{ attachments }] = await again.files();
  expect(
    (await me.call(listAnnotations, { params: { id: attachments[0].id } })).items,
  ).toMatchObject([{ comment: "Check the tables" }]);
});

describe("deleting an account", () => {
  const remove = (me, password = me.password) =>
    refusal(me.call(own.deleteAccount, { body: { password } }));

  /** Every table is read, so one that a later feature adds is covered too. */
  async function tablesNaming(pattern: string) {
    const { rows } = await sql<{
      name: string;
    }>`select tablename as name from pg_tables where schemaname = 'public'`.execute(server.db);
    const searches = rows.map(
      ({ name }) =>
        sql`select ${name}::text as name from ${sql.table(name)} stored where stored::text ~ ${pattern}`,
    );

    return (await sql.join(searches, sql` union `).execute(server.db)).rows;
  }

  test("waits until what others share is transferred or deleted", async () => {
    const [me, guest] = await Promise.all([server.person(), quickPerson(server)]);
    const lab = await newLibrary(me);
    await lab.upload("kept.txt", "It stays.");
    const [draft, linked] = [await writeDocument(me, "Ours"), await writeDocument(me, "By link")];
    await share("library", me, lab, guest);
    await share("document", me, draft, guest);
    await me.call(writer.setDocumentLink, { params: { id: linked.id }, body: { role: "edit" } });
    await server.db
      .insertInto("documentVisits")
      .values({ documentId: linked.id, userId: guest.id })
      .execute();

    expect((await me.call(own.listSharedHoldings)).items.map(({ id }) => id).sort()).toEqual(
      [lab.id, draft.id, linked.id].sort(),
    );
    expect(await remove(me)).toBe("account_still_shares");

    await lab.call(SHARING.library.transfer, { body: { userId: guest.id } });
    await me.call(writer.trashDocument, { params: { id: draft.id } });
    await me.call(writer.setDocumentLink, { params: { id: linked.id }, body: { role: null } });

    expect(await remove(me, "a guess")).toBe("wrong_own_password");
    expect(await remove(me)).toBe("allowed");
    expect((await guest.call(listRecentWork)).items).toMatchObject([{ title: "kept.txt" }]);
  });

  test("leaves their words in others' work without a name, and no trace in any table", async () => {
    const [me, host] = await Promise.all([
      server.person({ first: "Zebulon" }),
      quickPerson(server),
    ]);
    await (await openToRead(me, "own.txt", "Private thoughts of Zebulon.")).highlight("Private");
    await writeDocument(me, "Zebulon's draft");
    await ask(
      me,
      await startChat(me, { libraryIds: [me.personalLibraryId] }),
      "What are the private thoughts?",
    );
    await me.call(own.answerSurvey, { body: { answers: [{ kind: "team", answer: "alone" }] } });
    await me.call(sendSupportMessage, { body: { text: "Zebulon here" } });
    await me.call(sendTestimonial, { body: { name: "Zebulon", role: "", text: "Good." } });
    await server
      .visitor()
      .call(sendContactMessage, { body: { name: "Zebulon", email: me.email, message: "Hello" } });

    const lab = await newLibrary(host);
    await share("library", host, lab, me);
    await (
      await newLibrary(host)
    ).call(SHARING.library.invite, { body: { email: me.email, role: "view" } });
    const paper = await openToRead(me, "lab.txt", "The tide turned.", lab.id);
    await paper.highlight("tide", { comment: "Which tide?" });

    const marks = [
      {
        type: "insertion",
        attrs: { id: "1", author: "Zebulon User", authorId: me.id, date: null },
      },
    ];
    const { id } = await writeDocument(host, {
      type: "paragraph",
      content: [{ type: "text", text: "Suggested", marks }],
    });
    await share("document", host, { id }, me);
    await me.call(writer.startThread, { params: { id }, body: { text: "Shorten this" } });
    const version = await host.call(writer.saveVersion, {
      params: { id },
      body: { name: "Before" },
    });

    expect(await remove(me)).toBe("allowed");
    expect(await refusal(me.call(getAccount))).toBe("token_expired");
    expect((await host.call(listAnnotations, { params: paper.params })).items).toMatchObject([
      { comment: "Which tide?", authorName: null },
    ]);
    expect((await host.call(writer.listThreads, { params: { id } })).items).toMatchObject([
      { comments: [{ text: "Shorten this", authorName: null }] },
    ]);

    const texts = async () =>
      JSON.stringify([
        await host.call(writer.getContent, { params: { id } }),
        await host.call(writer.getVersion, { params: { id, versionId: version.id } }),
      ]);
    await expect.poll(texts).not.toContain("Zebulon");
    expect((await texts()).match(/"insertion"/g)).toHaveLength(2);
    await expect.poll(() => tablesNaming(`Zebulon|${me.id}|${me.email}`)).toEqual([]);
  });
});
