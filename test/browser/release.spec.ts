import { readdirSync, readFileSync } from "node:fs";
import path from "node:path";
import { expect, test } from "@playwright/test";

const SHIPPED = ["src", "content", "extension", ".next/static", ".next/server"];

/** Other products' names, and names from their code. */
const BORROWED =
  /QueryLake|[Aa]f{2}orai|\bql-[a-z]{3}|qlk_|Toolchain|AppShell|AccountShell|AppSidebar|WorkspaceCommandPalette|\bDataTable|InlineSource\b|SourcesBar|FileDropzone|MarkdownRenderer|metric-card|data-surface|toolbar-strip/g;

/** These are common words too, which libraries and word lists may use. */
const BORROWED_WORDS = /\b(Studio|Playground|Platform|[Ll]edger|[Kk]icker)\b/g;

/** The test login, and words that each stand-in puts on screen. */
const DEV_MARKS = [
  "@ibidem.test",
  "Sample model",
  "Sample checkout",
  "Sample Works Group",
  "Sample: ",
];

function findIn(folders: string[], names: RegExp, pattern: RegExp) {
  return folders
    .flatMap((folder) =>
      readdirSync(folder, { recursive: true, withFileTypes: true })
        .filter((entry) => entry.isFile() && names.test(entry.name))
        .map(({ parentPath, name }) => path.join(parentPath, name)),
    )
    .flatMap((file) =>
      (readFileSync(file, "latin1").match(pattern) ?? []).map((words) => ({ file, words })),
    );
}

test("the source and the build hold no borrowed name, test login or stand-in", () => {
  const code = /\.(tsx?|m?js|css|html|md)$/;
  const devOnly = new RegExp(DEV_MARKS.join("|"), "g");
  const inDev = findIn(["dev"], code, devOnly).map(({ words }) => words);

  expect(new Set(inDev)).toEqual(new Set(DEV_MARKS));
  expect(findIn(SHIPPED, code, devOnly)).toEqual([]);
  expect(findIn(SHIPPED, code, BORROWED)).toEqual([]);
  expect(findIn(["src"], /\.(tsx|css)$/, BORROWED_WORDS)).toEqual([]);
});
