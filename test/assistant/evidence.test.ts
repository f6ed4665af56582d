import { afterEach, beforeAll, expect, test } from "vitest";
import * as evidence from "@/lib/assistant/evidence/endpoints";
import { evidenceNode } from "@/lib/assistant/evidence/to-document";
import { citationsIn } from "@/lib/citations/nodes";
import { addReference, editFile, deleteFiles, trashFiles } from "@/lib/library/endpoints";
import { getContent } from "@/lib/writer/endpoints";
import { sampleModel } from "@dev/stand-ins/model/sample-model";
import { serveApi } from "@test/support/api-server";
import { writeDocument } from "@test/support/documents";
import { uploadIndexed } from "@test/support/files";
import { makePdf } from "@test/support/pdf";
import type { Person } from "@test/support/people";

const server = serveApi();

const ENROLLED = "The trial enrolled 64 volunteers in the spring.";
const FUNDED = "The work was funded by the Harbour Trust.";
const QUESTIONS = ["Sample size", "Who funded it?", "Which anaesthetic was given?"];

let ada: Person;
let paper;

async function addPaper(person: Person) {
  return uploadIndexed(
    person,
    "trial.pdf",
    await makePdf([`${ENROLLED} Most lived by the sea.`, FUNDED]),
  );
}

async function filled(id: string, person = ada) {
  const read = () => person.call(evidence.getEvidenceTable, { params: { id } });
  const statuses = async () =>
    (await read()).rows.flatMap(({ cells }) => cells.map(({ status }) => status));

  await expect.poll(statuses).not.toContain("waiting");
  return read();
}

async function makeTable(options = {}, person = ada) {
  const body = {
    name: "Trials",
    fileIds: [paper.id],
    questions: QUESTIONS,
    quotesOnly: true,
    ...options,
  };
  return filled((await person.call(evidence.createEvidenceTable, { body })).id, person);
}

function firstRow({ rows }) {
  return rows[0].cells.map(({ status, answer, excerpt }) =>
    [status, answer, excerpt?.anchor.quote, excerpt?.pageLabel].filter(Boolean),
  );
}

function modelReplies(answers: object[]) {
  server.context.services.model = {
    ...sampleModel,
    async *write() {
      yield JSON.stringify({ answers });
    },
  };
}

async function queriesUsed(person: Person) {
  const charges = await server.db
    .selectFrom("charges")
    .select("id")
    .where((where) => where.and({ userId: person.id, meter: "queries", status: "settled" }))
    .execute();
  return charges.length;
}

beforeAll(async () => {
  ada = await server.person();
  paper = await addPaper(ada);
});

afterEach(() => void (server.context.services.model = sampleModel));

test("in Quotes only, a cell is the sentence that answers with its page, or not found, and costs nothing", async () => {
  expect(firstRow(await makeTable())).toEqual([
    ["found", ENROLLED, "1"],
    ["found", FUNDED, "2"],
    ["not_found"],
  ]);
  expect(await queriesUsed(ada)).toBe(0);
});

test("in Quotes only, a column for the authors is filled from the file's details", async () => {
  const file = await addPaper(ada);
  const cslItem = { type: "article", author: [{ given: "Ann", family: "Ternley" }] };
  await ada.call(editFile, { params: file, body: { cslItem } });

  expect(firstRow(await makeTable({ fileIds: [file.id], questions: ["Authors"] }))).toEqual([
    ["found", "Ann Ternley"],
  ]);
});

test("a model's answer counts as found only if its quotation is in the passage that it names", async () => {
  modelReplies([
    { question: "q1", answer: 64, passage: "p1", quote: "enrolled 64 VOLUNTEERS" },
    {
      question: "q2",
      answer: "The Navy",
      passage: "p2",
      quote: "The work was funded by the Navy.",
    },
    { question: "q3", answer: "Ether", passage: "p99", quote: ENROLLED },
    { question: "q4", answer: null },
  ]);

  expect(
    firstRow(await makeTable({ quotesOnly: false, questions: [...QUESTIONS, "Where?"] })),
  ).toEqual([
    ["found", "64", "enrolled 64 volunteers", "1"],
    ["unsupported", "The Navy"],
    ["unsupported", "Ether"],
    ["not_found"],
  ]);
});

test("a model's failure costs nothing, and a retry costs one query for the file", async () => {
  const person = await server.person({ plan: "free" });
  modelReplies([]);

  const table = await makeTable(
    { quotesOnly: false, fileIds: [(await addPaper(person)).id] },
    person,
  );
  expect(firstRow(table)).toEqual(Array(3).fill(["failed"]));
  expect(await queriesUsed(person)).toBe(0);

  server.context.services.model = sampleModel;
  await person.call(evidence.fillEvidenceTable, { params: table, body: { cells: "failed" } });

  expect((await filled(table.id, person)).rows[0].cells[1]).toMatchObject({
    status: "found",
    writtenBy: "Sample model",
  });
  expect(await queriesUsed(person)).toBe(1);
});

test("a reference without text says so, which is not the same as not found", async () => {
  const { id } = await ada.call(addReference, {
    params: { id: ada.personalLibraryId },
    body: { cslItem: { type: "book", title: "Bare" } },
  });

  expect((await makeTable({ fileIds: [id] })).rows[0].cells[0]).toMatchObject({
    status: "failed",
    message: "This file has no text to read.",
  });
});

test("a correction has its quotation checked, outlasts refilling, and can be taken back", async () => {
  const { id, rows, questions } = await makeTable();
  const params = { id, cellId: rows[0].cells[0].id, questionId: questions[0].id };
  const correct = (quote: string) =>
    ada.call(evidence.correctEvidenceCell, { params, body: { answer: "Mine", quote } });

  await expect(correct("funded by the Navy")).rejects.toMatchObject({
    status: 422,
    body: { field: "quote" },
  });
  await correct("the harbour trust");
  await ada.call(evidence.fillEvidenceTable, { params, body: { cells: "all" } });
  await ada.call(evidence.editEvidenceQuestion, { params, body: { text: "Where did they live?" } });
  expect(firstRow(await filled(id))[0]).toEqual(["found", "Mine", "the Harbour Trust", "2"]);

  await ada.call(evidence.revertEvidenceCell, { params });
  expect(firstRow(await filled(id))[0]).toEqual(["found", "Most lived by the sea.", "1"]);
});

test("files and questions added at the same time all get their cells, and a file is added once", async () => {
  const params = { id: (await makeTable()).id };
  const other = await addPaper(ada);

  await Promise.all([
    ada.call(evidence.addEvidenceRows, { params, body: { fileIds: [paper.id, other.id] } }),
    ada.call(evidence.addEvidenceQuestion, { params, body: { text: "Where did they live?" } }),
  ]);

  const { rows } = await filled(params.id);
  expect(rows.map(({ cells }) => cells[3].excerpt?.fileId)).toEqual([paper.id, other.id]);
});

test("nobody reaches another's files or cells through a table of their own", async () => {
  const person = await server.person();
  const { id } = await makeTable({ fileIds: [(await addPaper(person)).id] }, person);
  const { rows, questions } = await makeTable();
  const params = {
    id,
    rowId: rows[0].id,
    cellId: rows[0].cells[0].id,
    questionId: questions[0].id,
  };
  const body = { fileIds: [paper.id], answer: "No", quote: "", text: "No" };

  for (const name of [
    "addEvidenceRows",
    "correctEvidenceCell",
    "revertEvidenceCell",
    "editEvidenceQuestion",
    "removeEvidenceQuestion",
    "removeEvidenceRow",
  ]) {
    await expect(person.call(evidence[name], { params, body }), name).rejects.toMatchObject({
      status: 404,
    });
  }
});

test("a row keeps its name and quotations when its file is deleted, even through a refill", async () => {
  const body = { fileIds: [(await addPaper(ada)).id] };
  const before = await makeTable(body);

  for (const step of [trashFiles, deleteFiles])
    await ada.call(step, { params: { id: ada.personalLibraryId }, body });
  await ada.call(evidence.fillEvidenceTable, { params: before, body: { cells: "all" } });

  expect((await filled(before.id)).rows).toEqual([{ ...before.rows[0], standing: "out_of_reach" }]);
});

test("the CSV gives answers, quotations and pages, and no formula", async () => {
  const { id, rows } = await makeTable({ questions: [QUESTIONS[1], QUESTIONS[2]] });
  const params = { id, cellId: rows[0].cells[0].id };
  await ada.call(evidence.correctEvidenceCell, { params, body: { answer: "=1+1", quote: FUNDED } });

  const [header, row] = (
    await (await ada.send(evidence.exportEvidenceTable, { params })).text()
  ).split("\r\n");
  expect(header).toContain('"Who funded it?","Who funded it? (quotation)","Who funded it? (page)"');
  expect(row).toContain(`"'=1+1","${FUNDED}","2","Not found","",""`);
});

test("in a document, each answer cites its page", async () => {
  const { id } = await writeDocument(ada, evidenceNode(await makeTable()));
  const { content } = await ada.call(getContent, { params: { id } });

  expect(citationsIn(content).map(({ items }) => [items[0].fileId, items[0].locator])).toEqual([
    [paper.id, undefined],
    [paper.id, "1"],
    [paper.id, "2"],
  ]);
});
