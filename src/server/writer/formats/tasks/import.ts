import sharp from "sharp";
import { MB } from "@/config/limits";
import { AppError } from "@/lib/errors/app-error";
import { decodeText } from "@/lib/text/decode";
import { formatSize } from "@/lib/text/quantities";
import { readDocx } from "@/lib/writer/formats/docx/read-docx";
import { nodesOfType, Receipt, type Incoming } from "@/lib/writer/formats/incoming";
import { readMarkdown } from "@/lib/writer/formats/markdown/read-markdown";
import { tidied } from "@/lib/writer/formats/tidy";
import { withZip } from "@/server/archives/read-zip";
import { inspectImage } from "@/server/writer/inspect-image";

/** A Word file is read whole, so it may unpack to less than other archives. */
const MAX_UNPACKED_BYTES = 512 * MB;
/** How Word's older format begins, and any file that it has encrypted. */
const COMPOUND_FILE = "d0cf11e0";

async function readWord(bytes: Uint8Array): Promise<Incoming> {
  if (Buffer.from(bytes.subarray(0, 4)).toString("hex") === COMPOUND_FILE) {
    throw new AppError("locked_file", {
      message:
        "This file is locked with a password, or is in Word’s older format. Save it as .docx without a password.",
    });
  }

  const files = new Map<string, Uint8Array>();

  await withZip(bytes, async (entries) => {
    if (entries.reduce((sum, { size }) => sum + size, 0) > MAX_UNPACKED_BYTES) {
      throw new AppError("limit_exceeded", {
        message: `This file unpacks to more than ${formatSize(MAX_UNPACKED_BYTES)}.`,
      });
    }
    for (const entry of entries) files.set(entry.path, await entry.bytes());
  });

  return readDocx(files);
}

/** Turns pictures that browsers cannot show, such as TIFF, into PNG. One that cannot be turned leaves a marker. */
async function convertPictures({ content, images }: Incoming): Promise<string[]> {
  const receipt = new Receipt();

  for (const node of nodesOfType(content, "image")) {
    const { imageId } = node.attrs!;
    const bytes = images.get(imageId)!;

    try {
      if (!(await inspectImage(bytes))) images.set(imageId, await sharp(bytes).png().toBuffer());
    } catch {
      images.delete(imageId);
      Object.assign(node, {
        type: "paragraph",
        attrs: {},
        content: [{ type: "text", text: "[Picture]" }],
      });
      receipt.note(
        "A picture in a format that cannot be shown, such as EMF, was left out. Its place is marked in the text.",
      );
    }
  }

  return receipt.lines();
}

export async function run({
  bytes,
  isWord,
  libraryKeys,
}: {
  bytes: Uint8Array;
  isWord: boolean;
  libraryKeys: string[];
}): Promise<Incoming> {
  const incoming = isWord ? await readWord(bytes) : readMarkdown(decodeText(bytes), libraryKeys);
  const lost = await convertPictures(incoming);

  return {
    ...incoming,
    content: tidied(incoming.content),
    receipt: [...incoming.receipt, ...lost],
  };
}
