import { urlOf } from "@/lib/api/endpoint";
import { shareChat } from "@/lib/assistant/endpoints";
import { getFileContent } from "@/lib/library/endpoints";
import { uploadImage } from "@/lib/writer/endpoints";
import { expect, test } from "@test/support/browser";
import { ask, startChat } from "@test/support/chats";
import { writeDocument } from "@test/support/documents";
import { upload, uploadIndexed } from "@test/support/files";
import { PAGE_FILES } from "@test/support/page-files";

const WORDS = "The tide turned at noon.";
const NO_ID = crypto.randomUUID();

/** The address of each page file in a group. An id in it names nothing. */
const pathsIn = (group: string) =>
  PAGE_FILES.filter(({ file }) => file.includes(group)).map(({ route }) =>
    route.replace(/\[\w+]/g, NO_ID),
  );

test("every page, found or not, comes with a policy that lets only its own scripts run", async ({
  site,
}) => {
  const { cookie } = await site.person({ isAdmin: true });
  const nonces = new Set();
  const paths = [...pathsIn("/"), "/nowhere", "/app/nowhere", "/_next/nowhere"];

  for (const path of paths) {
    const headers = pathsIn("(workspace)").includes(path) ? { cookie } : {};
    const response = await fetch(site.url + path, { headers });
    const policy = response.headers.get("content-security-policy") ?? "";
    const nonce = /script-src 'self' 'nonce-([^']+)' 'wasm-unsafe-eval';/.exec(policy)?.[1];
    const inline = (await response.text()).match(/<script(?![^>]*(src=|ld\+json))[^>]*>/g);

    expect(policy, path).toMatch(
      /^default-src 'self';.*object-src 'none';.*frame-ancestors 'none'/,
    );
    expect(
      inline.filter((tag) => !tag.includes(`nonce="${nonce}"`)),
      path,
    ).toEqual([]);
    nonces.add(nonce);
  }

  expect(nonces.size).toBe(paths.length);
});

// Every browser test fails on a violation, on whatever pages it opens. This shows that one is heard.
test("a script that slips into a page is blocked", async ({ page, violations }) => {
  await page.goto("/nowhere");
  await page.evaluate(() =>
    document.body.insertAdjacentHTML("beforeend", '<img src="data:," onerror="window.ran = true">'),
  );

  await expect.poll(() => violations.splice(0)).toEqual([expect.stringContaining("event handler")]);
  expect(await page.evaluate(() => window.ran)).toBeUndefined();
});

test("a shared chat shows a visitor its markup as text", async ({ page, site }) => {
  const question = '<img src="data:," onerror="alert(1)">';
  const me = await site.person();
  const chat = await startChat(me);

  await ask(me, chat, question);
  const { shareUrl } = await me.call(shareChat, { params: chat, body: { shared: true } });

  await page.goto(shareUrl);
  await expect(page.getByRole("heading", { level: 1 })).toHaveText(question);
});

test("an upload runs neither as a page nor as a script, nor in the reader", async ({
  page,
  me,
}) => {
  const script = "localStorage.ran = true";
  const addressOf = (params) => urlOf(getFileContent, { params });
  const html = await uploadIndexed(
    me,
    "page.html",
    `<p>${WORDS}</p><script>${script}</script><img src="x" onerror="${script}">`,
  );

  await page.goto(`/file/${html.id}`);
  await expect(page.getByText(WORDS).first()).toBeVisible();

  const download = page.waitForEvent("download");
  await page.evaluate((address) => location.assign(address), addressOf(html));
  expect((await download).suggestedFilename()).toBe("page.html");

  const url = addressOf(await upload(me, "script.txt", script));
  await expect(page.addScriptTag({ url })).rejects.toThrow();

  await expect(
    me.call(uploadImage, {
      params: { ...(await writeDocument(me, WORDS)), imageId: crypto.randomUUID() },
      body: `<svg xmlns="http://www.w3.org/2000/svg" width="9" height="9" onload="${script}"/>`,
    }),
  ).rejects.toMatchObject({ status: 422 });

  expect(await page.evaluate(() => localStorage.ran)).toBeUndefined();
});
