import { beforeAll, describe, expect, test } from "vitest";
import { CHAT_LIMITS, DEADLINES_MS } from "@/config/assistant";
import { updatePreferences } from "@/lib/accounts/endpoints";
import {
  clearMessages,
  followMessage,
  getCountryMap,
  listMessages,
  listModels,
  sendMessage,
  stopAnswer,
} from "@/lib/assistant/endpoints";
import { CATALOGUE } from "@/lib/errors/catalogue";
import { reserve } from "@/server/billing/metering";
import { usedToday } from "@/server/billing/quotas";
import { serveApi } from "@test/support/api-server";
import { ask, startChat } from "@test/support/chats";
import type { Person } from "@test/support/people";
import { during, gate, scriptModel } from "./scripted-model";

const server = serveApi();
let me: Person;

beforeAll(async () => {
  me = await server.person();
});

const charged = (person = me) => usedToday(server.db, person.id, "queries");
const messagesOf = async (chat) => (await me.call(listMessages, { params: chat })).items;
const never = () => new Promise<never>(() => undefined);
const refuse = (reason?: string) => () => {
  throw Object.assign(new Error("No."), { reason });
};

async function* thenSilence(...words: string[]) {
  yield* words;
  await never();
}

describe("a fault gives the spec's message, keeps the question and costs nothing", () => {
  test.for([
    ["a prompt that is too long", "invalid_ai_request", "none", refuse("too_long")],
    ["moderation", "moderation", "none", refuse("moderation")],
    ["the model's rate limit", "model_rate_limit", "none", refuse("rate_limit")],
    ["a broken model", "ai_provider_failed", "none", refuse()],
    ["an empty reply", "ai_provider_failed", "none", () => [" "]],
    ["a silent model", "ai_provider_failed", "none", () => thenSilence()],
    ["a model that stalls", "stream_interrupted", "none", () => thenSilence("So far")],
    ["a broken web search", "web_search_failed", "google", refuse()],
    [
      "a web search that gives nonsense",
      "web_search_failed",
      "google",
      async () => [{ url: "https://a.example" }],
    ],
    ["a slow web search", "scraper_timed_out", "google", never],
    ["a slow scholarly search", "scholarly_search_failed", "semantic_scholar", never],
  ] as const)("%s", async ([, code, tool, behave]) => {
    during(DEADLINES_MS, {
      modelFirstWords: 100,
      modelNextWords: 100,
      webSearch: 100,
      scholarlySearch: 100,
    });
    during(server.context.services, {
      webSearch: { search: behave },
      scholarlySearch: { search: behave },
    } as never);
    scriptModel(server, behave as never);

    const [chat, before] = [await startChat(me, { tool }), await charged()];
    const [status, message] = CATALOGUE[code];

    await expect(ask(me, chat, "Why is the sea salty?")).rejects.toMatchObject({ status, message });
    expect(await messagesOf(chat)).toMatchObject([
      { question: "Why is the sea salty?", status: "failed", error: { code } },
    ]);
    expect(await charged()).toBe(before);
  });
});

test("a chat that is too large takes questions again once its history is deleted", async () => {
  const chat = await startChat(me);
  const answer = "x".repeat(CHAT_LIMITS.characters);
  await server.db
    .insertInto("chatMessages")
    .values({ chatId: chat.id, position: 1, question: "Long?", answer, status: "done" })
    .execute();

  await expect(ask(me, chat, "More?")).rejects.toMatchObject({
    status: 413,
    code: "chatbot_too_large",
  });
  await me.call(clearMessages, { params: chat });

  await expect(ask(me, chat, "x".repeat(CHAT_LIMITS.questionCharacters + 1))).rejects.toMatchObject(
    { status: 400 },
  );
  expect((await ask(me, chat, "More?")).status).toBe("done");
});

test("an answer goes on when its asker hangs up, and can be followed from its first word", async () => {
  const rest = gate();
  scriptModel(server, async function* () {
    yield "First half,";
    await rest.opened;
    yield " second half.";
  });

  const [chat, before] = [await startChat(me, { tool: "none" }), await charged()];
  const asking = me.events(sendMessage, { params: chat, body: { text: "Go on" } });
  const { messageId } = (await asking.next()).value.data;
  await asking.return(undefined);

  const texts = [];
  for await (const { data } of me.events(followMessage, { params: { id: chat.id, messageId } })) {
    texts.push(data.text);
    rest.open();
  }

  expect(texts).toEqual(["First half,", " second half.", "First half, second half."]);
  expect(await charged()).toBe(before + 1);
});

test("stopping ends the model's call and keeps the words so far", async () => {
  const heard = scriptModel(server, () => thenSilence("So far"));
  const chat = await startChat(me, { tool: "none" });

  const asking = me.events(sendMessage, { params: chat, body: { text: "Go on" } });
  await asking.next();
  await me.call(stopAnswer, { params: chat });

  expect((await asking.next()).value).toMatchObject({ event: "done", data: { status: "stopped" } });
  expect(await messagesOf(chat)).toMatchObject([{ status: "stopped", text: "So far" }]);
  expect(heard[0].signal.aborted).toBe(true);
});

test("an answer whose process died is shown as interrupted, and refunded", async () => {
  const [chat, before] = [await startChat(me), await charged()];
  const row = {
    id: crypto.randomUUID(),
    chatId: chat.id,
    position: 1,
    question: "Why?",
    updatedAt: "2020-01-01",
  };

  await server.db.transaction().execute(async (trx) => {
    await trx.insertInto("chatMessages").values(row).execute();
    await reserve(trx, {
      userId: me.id,
      key: `answer:${row.id}`,
      meter: "queries",
      amount: 1,
      label: "",
    });
  });

  expect(await messagesOf(chat)).toMatchObject([
    { status: "failed", error: { code: "stream_interrupted" } },
  ]);
  expect(await charged()).toBe(before);
});

test("a plan's models and daily queries hold, and Quotes only is free past them", async () => {
  const free = await server.person({ plan: "free" });
  const chat = await startChat(free, { tool: "google" });
  const askWith = (baseModel) =>
    free
      .call(updatePreferences, { body: { baseModel } })
      .then(() => ask(free, chat, "Do street trees cool cities?"))
      .catch(({ body }) => body);

  const used = { userId: free.id, key: free.id, meter: "queries", amount: 19, label: "" } as const;
  await server.db.transaction().execute((trx) => reserve(trx, used));

  expect(await askWith("claude_sonnet")).toMatchObject({ upgrade: "premium_ai_models" });
  expect(await askWith("openai_gpt_5")).toMatchObject({ upgrade: "reasoning_ai_models" });
  expect(await askWith("claude_haiku")).toMatchObject({ writtenBy: "Sample model" });
  expect(await askWith("claude_haiku")).toMatchObject({ upgrade: "ai_limit" });
  expect(await askWith("quotes_only")).toMatchObject({ writtenBy: "Quotes only", status: "done" });
  expect(await charged(free)).toBe(20);
});

test("with nothing connected, files are answered in Quotes only and the other tools say so", async () => {
  during(server.context.services, {
    model: undefined,
    webSearch: undefined,
    scholarlySearch: undefined,
  });

  expect((await me.call(listModels)).items).toEqual([]);
  expect((await ask(me, await startChat(me), "Why?")).writtenBy).toBe("Quotes only");
  for (const tool of ["none", "google", "semantic_scholar"])
    await expect(ask(me, await startChat(me, { tool }), "Why?")).rejects.toMatchObject({
      status: 503,
      code: "not_connected",
    });
});

test.for([undefined, { world: never }, { world: refuse() }])(
  "a map that is absent, slow or refusing gives the list",
  async (map) => {
    during(DEADLINES_MS, { map: 50 });
    during(server.context.services, { map });

    expect(await me.call(getCountryMap)).toEqual({ map: null });
  },
);
