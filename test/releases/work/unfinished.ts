import { zipBytes } from "@/server/archives/write-zip";
import { fitGates } from "@test/faults/gates";
import { upload, uploadIndexed } from "@test/support/files";
import { callerFor } from "./caller";

/** Leaves a file half indexed and an import half done, as a busy server that is killed does. */
export async function leaveUnfinished({ site, newcomer }) {
  const gates = await fitGates(site);
  const reached = [
    await gates.close("library_terms"),
    await gates.close("attachment_pages", "causeway"),
    await gates.close("attachments", "ferry.txt"),
  ];

  await uploadIndexed(newcomer, "polder.txt", "The polder flooded.");
  await upload(newcomer, "causeway.txt", "The causeway flooded.");
  await reached[1]();

  await callerFor(newcomer)(
    `POST /libraries/${newcomer.personalLibraryId}/imports?name=ferries.zip`,
    await zipBytes([
      { path: "ferries.bib", content: "@book{ferries, title={Ferries}, file={ferry.txt}}" },
      { path: "ferry.txt", content: "The ferry's ramp flooded." },
    ]),
  );
  await Promise.all(reached.map((gate) => gate()));
}
