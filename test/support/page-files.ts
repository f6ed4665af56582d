import { readdirSync } from "node:fs";

/** Each page file, with its route as in `/file/[id]`. */
export const PAGE_FILES = readdirSync("src/app", { recursive: true })
  .map((file) => `/${file.replaceAll("\\", "/")}`)
  .filter((file) => file.endsWith("/page.tsx"))
  .map((file) => ({ file, route: file.replace(/\/\(\w+\)|\/page\.tsx$/g, "") || "/" }));
