import { node, paragraph } from "@/lib/writer/builders";
import { joinDocument, makePng } from "@test/support/documents";
import { caseFile } from "@test/support/files";
import { callerFor, partsOf, share } from "./caller";

/** A draft with a citation, a version and a co-author, and a document under review, with a picture. */
export async function writeAbout({ site, keeper, colleague }, paper) {
  const call = callerFor(keeper);

  await call(
    "POST /documents/imports?name=Draft.md",
    `“Salinity fell by half” [@${paper.citationKey}, p. 7].[^1]\n\n[^1]: At low tide.`,
  );
  await call(
    "POST /documents/imports?name=Reviewed.docx",
    caseFile("writer/supervisor-tracked-changes/input.docx"),
  );
  const { items } = await call("GET /documents");
  const idOf = (name) => items.find((document) => document.name === name).id;
  const [draft, reviewed] = ["Draft", "Reviewed"].map((name) => `/documents/${idOf(name)}`);

  const imageId = crypto.randomUUID();
  await call(`PUT ${reviewed}/images/${imageId}`, await makePng());
  await call(`POST ${reviewed}/content`, { nodes: [node("image", { imageId })] });

  await call(`POST ${draft}/content`, { nodes: [paragraph("Both of us wrote here.")] });
  const version = await call(`POST ${draft}/versions`, { name: "Sent round" });
  await call(`PUT ${draft}/link`, { role: "view" });
  await share(draft, keeper, colleague, "edit");
  await callerFor(colleague)(`POST ${draft}/threads`, { text: "Which tide?" });

  const editor = joinDocument(site, colleague, idOf("Draft"));
  await editor.synced;
  editor.line(1).insert(0, "Typed later. ");
  await editor.saved();
  editor.leave();

  const style = await call(
    "POST /citations/styles",
    caseFile("writer/dependent-journal-style/input.csl"),
  );
  await call(`PATCH ${reviewed}`, { citationStyle: style.id, citationLocale: "en-GB" });

  return [
    ...partsOf(draft, "content", "threads", "members", `versions/${version.id}`),
    ...partsOf(reviewed, "content", "threads"),
  ];
}
