import { readdirSync, readFileSync } from "node:fs";
import path from "node:path";
import { expect, test } from "vitest";
import manifest from "../../package.json";

const IMPORT = /^(?:import|export)\b(?:[^;"]*? from)? "([^"]+)"/gm;

/** What each module of the product imports, by its path without the extension. */
const IMPORTS = new Map(
  readdirSync("src", { recursive: true, encoding: "utf8" })
    .filter((file) => /\.tsx?$/.test(file))
    .map((file) => {
      const name = `@/${file.replaceAll(path.sep, "/")}`;
      const given = [...readFileSync(path.join("src", file), "utf8").matchAll(IMPORT)];

      return [
        name.replace(/(?:\/index)?\.tsx?$/, ""),
        given.map(([, each]) => (each[0] === "." ? path.posix.join(name, "..", each) : each)),
      ];
    }),
);

test("the product's imports form no cycle, not even through types", () => {
  const cycles: string[] = [];
  const done = new Set();

  function visit(name: string, trail: string[]) {
    if (trail.includes(name)) cycles.push([...trail.slice(trail.indexOf(name)), name].join(" → "));
    else if (!done.has(name))
      for (const next of IMPORTS.get(name) ?? []) visit(next, [...trail, name]);
    done.add(name);
  }

  for (const name of IMPORTS.keys()) visit(name, []);
  expect(done).toContain("@/server/context");
  expect(cycles).toEqual([]);
});

test("the product imports only packages that it lists", () => {
  const listed = Object.keys({ ...manifest.dependencies, ...manifest.devDependencies });
  const packages = new Set(
    [...IMPORTS.values()]
      .flat()
      .filter((name) => !/^(?:@\/|node:)/.test(name))
      .map((name) => /^(?:@[^/]+\/)?[^/]+/.exec(name)![0]),
  );

  expect(packages).toContain("pg");
  expect(
    [...packages].filter(
      (name) => !manifest.dependencies[name] && !listed.includes(`@types/${name}`),
    ),
  ).toEqual([]);
});
