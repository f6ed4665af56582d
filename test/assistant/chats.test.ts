import { describe, expect, onTestFinished, test } from "vitest";
import { PLANS } from "@/config/plans";
import { getAccount, updatePreferences } from "@/lib/accounts/endpoints";
import * as assistant from "@/lib/assistant/endpoints";
import { usedToday } from "@/server/billing/quotas";
import { chatCompletions } from "@dev/stand-ins/model/chat-completions";
import { serveApi } from "@test/support/api-server";
import { ask, startChat } from "@test/support/chats";
import { upload, uploadIndexed } from "@test/support/files";
import { makePdf } from "@test/support/pdf";
import { serveCompletions } from "./completion-server";
import { during, scriptModel } from "./scripted-model";

const server = serveApi();

async function answeredChat() {
  const me = await server.person();
  const pdf = await makePdf(["Nobody else may read this. Tides rise twice a day."]);
  const files = await Promise.all([
    uploadIndexed(me, "tides.pdf", pdf),
    uploadIndexed(me, "private-review.pdf", "%PDF-1.7"),
  ]);

  const chat = await startChat(me, {
    fileIds: files.map(({ id }) => id),
    instruction: "My own instruction",
  });
  return { me, files, chat, answer: await ask(me, chat, "When do tides rise?") };
}

test("chats are named by their first question, and listed by their last", async () => {
  const me = await server.person();
  const [first, second, third] = [await startChat(me), await startChat(me), await startChat(me)];

  await ask(me, first, "When do\n tides rise?");
  await ask(me, first, "And fall?");
  await me.call(assistant.updateChat, { params: second, body: { name: "100% marsh" } });
  await me.call(assistant.deleteChat, { params: third });

  const page = await me.call(assistant.listChats, { query: { limit: 1 } });
  const rest = await me.call(assistant.listChats, { query: { cursor: page.nextCursor } });

  expect([...page.items, ...rest.items].map(({ name }) => name)).toEqual([
    "When do tides rise?",
    "100% marsh",
  ]);
  expect((await me.call(assistant.listChats, { query: { q: "% MARSH" } })).items).toEqual(
    rest.items,
  );
  expect((await me.call(getAccount)).completedGuides).toContain("ask");
});

test("editing a question answers it in its place, and keeps what was asked after it", async () => {
  const { me, chat, answer } = await answeredChat();
  const later = await ask(me, chat, "Who invented the saxophone?");
  const edited = await ask(me, chat, "How often do tides rise?", { replaces: answer.id });

  expect((await me.call(assistant.listMessages, { params: chat })).items).toEqual([edited, later]);
  await expect(ask(me, await startChat(me), "Why?", { replaces: later.id })).rejects.toMatchObject({
    status: 404,
  });
});

test("a retry that fails leaves the old answer standing, until one succeeds", async () => {
  const me = await server.person();
  const chat = await startChat(me, { tool: "none" });
  const messages = async () => (await me.call(assistant.listMessages, { params: chat })).items;

  const replies = ["First.", "", "Third."];
  const heard = scriptModel(server, () => [replies.shift()]);

  const first = await ask(me, chat, "Why?");
  await expect(ask(me, chat, "Why?", { replaces: first.id })).rejects.toMatchObject({
    status: 500,
  });
  const [kept, failed] = await messages();
  expect(kept).toEqual(first);

  await ask(me, chat, "Why?", { replaces: failed.id });
  expect(await messages()).toMatchObject([{ text: "Third." }]);
  expect(heard[2].everything).not.toContain("First.");
});

test("an export numbers its quotations through the whole chat", async () => {
  const { me, chat } = await answeredChat();
  await ask(me, chat, "Do tides rise daily?");

  const markdown = await (await me.send(assistant.exportChat, { params: chat })).text();
  expect(markdown).toContain(
    "Do tides rise daily?\n\n## Answer (Sample model)\n\nTides rise twice a day.[^2]",
  );
  expect(markdown).toMatch(/^\[\^2]: .*, p\. 1: “Tides rise twice a day\.”$/m);
});

test("a shared chat shows its conversation and quotations, never its files, until its link is ended", async () => {
  const { me, files, chat } = await answeredChat();
  const share = async (shared) =>
    (await me.call(assistant.shareChat, { params: chat, body: { shared } })).shareUrl;
  const read = (url) =>
    server.visitor().call(assistant.getSharedChat, { params: { token: url.split("/").at(-1) } });

  expect(chat.shareUrl).toBeNull();
  const url = await share(true);
  expect(url).toMatch(/\/sharing\/chatbot\/[\w-]{43}$/);
  await expect(read(chat.id)).rejects.toMatchObject({ status: 404 });

  const shared = await read(url);
  expect(shared.messages).toMatchObject([
    {
      question: "When do tides rise?",
      citations: [{ quote: "Tides rise twice a day.", pageLabel: "1" }],
    },
  ]);
  for (const secret of [
    chat.id,
    files[0].id,
    files[0].attachments[0].id,
    "private-review",
    "My own instruction",
  ])
    expect(JSON.stringify(shared)).not.toContain(secret);
  expect(JSON.stringify(shared.messages[0].citations)).not.toContain("may read this");

  const stranger = await server.person();
  const open = () => stranger.call(assistant.getChat, { params: chat });
  await expect(open()).rejects.toMatchObject({ code: "no_chatbot_permission" });

  await share(false);
  await expect(open()).rejects.toMatchObject({ code: "chatbot_not_found" });
  expect(await share(true)).not.toBe(url);
  await expect(read(url)).rejects.toMatchObject({ status: 404 });
});

test("the Free plan's counts hold, also for a library that grows, and lock nothing", async () => {
  during(PLANS.free, { chats: 2, filesPerChat: 1 });
  const me = await server.person({ plan: "free" });
  const whole = { libraryIds: [me.personalLibraryId] };

  const first = await upload(me, "a.txt", "One.");
  const chat = await startChat(me, whole);
  await upload(me, "b.txt", "Two.");

  await expect(startChat(me, whole)).rejects.toMatchObject({ code: "files_per_chat_limit" });
  await expect(ask(me, chat, "Why?")).rejects.toMatchObject({ code: "files_per_chat_limit" });
  await me.call(assistant.updateChat, { params: chat, body: { name: "Still mine" } });
  await me.call(assistant.updateChat, {
    params: chat,
    body: { libraryIds: [], fileIds: [first.id] },
  });
  expect((await ask(me, chat, "Why?")).status).toBe("done");

  const racing = await Promise.allSettled([startChat(me), startChat(me), startChat(me)]);
  expect(racing.map(({ reason }) => reason?.code).sort()).toEqual([
    "chatbot_count_limit",
    "chatbot_count_limit",
    undefined,
  ]);
});

test("your own prompts follow the six built-in ones, which cannot be changed", async () => {
  const me = await server.person();
  const added = await me.call(assistant.createPrompt, {
    body: { name: "Size", message: "How many?" },
  });
  await me.call(assistant.updatePrompt, { params: added, body: { name: "Sample size" } });

  const { items } = await me.call(assistant.listPrompts);
  expect(items.slice(6)).toEqual([{ ...added, name: "Sample size" }]);
  await expect(me.call(assistant.deletePrompt, { params: items[0] })).rejects.toMatchObject({
    code: "no_prompt_permission",
  });

  await me.call(assistant.deletePrompt, { params: added });
  expect((await me.call(assistant.listPrompts)).items).toEqual(items.slice(0, 6));
});

describe("own keys", () => {
  const key = "sk-very-secret";
  const lifetime = () => server.person({ plan: "custom_tier_2" });

  test("a key reaches the model interface and costs nothing, but is neither stored nor returned in the clear", async () => {
    const heard = scriptModel(server, () => ["Yes."]);
    const me = await lifetime();
    const chat = await startChat(me, { tool: "none" });

    const seen = [
      await me.call(assistant.saveOpenRouterKey, { body: { key: ` ${key}\n` } }),
      await ask(me, chat, "Hello?"),
      ...(await Promise.all(
        [assistant.listOwnKeys, assistant.listModels, getAccount].map((each) => me.call(each)),
      )),
    ];
    const { sealedKey, ...row } = await server.db
      .selectFrom("ownKeys")
      .selectAll()
      .where("userId", "=", me.id)
      .executeTakeFirst();

    expect(heard[0].request.ownKey).toEqual({ provider: "openrouter", key });
    expect(JSON.stringify([seen, row]) + sealedKey).not.toContain(key);
    expect(await usedToday(server.db, me.id, "queries")).toBe(0);

    await me.call(assistant.removeOpenRouterKey);
    await ask(me, chat, "Hello?");
    expect(heard[1].request.ownKey).toBeUndefined();
    await expect(me.call(assistant.removeOpenRouterKey)).rejects.toMatchObject({
      code: "no_openrouter_key",
    });

    await me.call(updatePreferences, { body: { byokMode: "custom" } });
    await expect(ask(me, chat, "Hello?")).rejects.toMatchObject({ code: "not_connected" });
  });

  test("a key needs the right plan, and must work", async () => {
    const save = (person) => person.call(assistant.saveOpenRouterKey, { body: { key } });
    await expect(save(await server.person())).rejects.toMatchObject({ code: "byok_needs_tier" });

    during(server.context.services, {
      model: { models: () => Promise.reject(new Error(key)) } as never,
    });
    await expect(save(await lifetime())).rejects.toMatchObject({
      status: 503,
      message: "Error creating an OpenRouter key.",
    });
  });

  test("a custom address is checked when it is saved, and again at each connection", async () => {
    const [ours, theirs] = await Promise.all([serveCompletions(), serveCompletions()]);
    onTestFinished(() => [ours, theirs].forEach(({ stop }) => stop()));
    during(server.context.services, { model: chatCompletions({ url: ours.url }) });

    const me = await lifetime();
    const chat = await startChat(me, { tool: "none" });
    const save = () =>
      me.call(assistant.saveCustomKey, { body: { url: theirs.url, model: "lab-7b", key } });
    const { fetchNetworks } = server.context.settings;

    await expect(save()).rejects.toMatchObject({ code: "invalid_url" });

    fetchNetworks.push("127.0.0.1/32");
    await save();
    expect((await ask(me, chat, "Count")).writtenBy).toBe("lab-7b");
    expect(theirs.calls).toMatchObject([
      { authorization: `Bearer ${key}`, body: { model: "lab-7b" } },
    ]);
    fetchNetworks.pop();

    // As if its name had since come to point somewhere private.
    await server.db
      .updateTable("ownKeys")
      .set({ url: ours.url })
      .where("userId", "=", me.id)
      .execute();
    await expect(ask(me, chat, "Count")).rejects.toMatchObject({ code: "ai_provider_failed" });
    expect(ours.calls).toEqual([]);
  });
});
