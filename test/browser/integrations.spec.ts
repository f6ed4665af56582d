import { getChat } from "@/lib/assistant/endpoints";
import { addReference, createFolder, getFileContent, listFiles } from "@/lib/library/endpoints";
import { listAnnotations } from "@/lib/reader/endpoints";
import { expect, expectAccessible, test } from "@test/support/browser";
import { browserWithExtension } from "@test/support/extension";
import { makePdf } from "@test/support/pdf";
import { servePages } from "@test/support/web-pages";

const FINDING = "Street trees cooled the pavement by four degrees.";

const ARTICLE = `<!doctype html><html><head><meta charset="utf-8"><title>Journal of Shade</title>
  <meta name="citation_title" content="Shade and heat in twelve cities">
  <meta name="citation_author" content="Müller, Ada">
  <meta name="citation_publication_date" content="2021/06/01">
  <meta name="citation_journal_title" content="Journal of Shade">
  <meta name="citation_doi" content="10.5555/shade.1">
  <meta name="citation_pdf_url" content="/article.pdf">
  </head><body><article><h1>Shade and heat in twelve cities</h1><p>${FINDING}</p></article></body></html>`;

test("the extension connects on the free plan, saves an article with its PDF, and never twice", async ({
  site,
  watchTabs,
}) => {
  const pdf = await makePdf(["Shade and heat in twelve cities", FINDING]);
  const journal = await servePages({
    "/article": ARTICLE,
    "/article.pdf": (response) =>
      response.req.headers.cookie?.includes("institution=yes")
        ? response.setHeader("content-type", "application/pdf").end(pdf)
        : response.end("<p>Sign in through your institution.</p>"),
  });
  const me = await site.person({ plan: "free" });
  const params = { id: me.personalLibraryId };
  const folder = await me.call(createFolder, { params, body: { name: "Thesis" } });
  const files = async () => (await me.call(listFiles, { params })).items;

  const { context, clickButton, connect } = await browserWithExtension();
  watchTabs(context);
  const tab = await context.newPage();
  await tab.goto(`${journal.url}/article`);
  await connect(site, me, tab);
  let popup = await clickButton(tab);

  await test.step("a refused save says why", async () => {
    await popup.getByLabel("Folder").selectOption("Thesis");
    await popup.getByLabel("Tags").fill("heat, to read");
    await expectAccessible(popup);

    const setUsed = (size) =>
      site.db.updateTable("libraries").set({ size }).where("id", "=", params.id).execute();
    await setUsed(me.storageLimit);
    await popup.getByRole("button", { name: "Save to library" }).click();
    await expect(popup.getByRole("alert")).toContainText("not enough storage");
    await setUsed(0);
  });

  await test.step("the PDF comes once the browser has the institution's cookie", async () => {
    await popup.getByRole("button", { name: "Try again" }).click();
    await expect(
      popup.getByText("Saved without its PDF. The site did not give the PDF."),
    ).toBeVisible();

    await context.addCookies([
      { name: "institution", value: "yes", url: journal.url, httpOnly: true },
    ]);
    await popup.getByRole("button", { name: "Try again" }).click();
    await expect(popup.getByText("Saved with its PDF.")).toBeVisible();
  });

  const [file] = await files();
  expect(file).toMatchObject({
    cslItem: { DOI: "10.5555/shade.1", author: [{ family: "Müller" }], URL: tab.url() },
    folderIds: [folder.id],
    tags: ["heat", "to read"],
  });
  expect(
    Buffer.from(await (await me.send(getFileContent, { params: file })).arrayBuffer()),
  ).toEqual(pdf);

  await test.step("a selection becomes a highlight on the PDF's page", async () => {
    await tab.getByText(FINDING).selectText();
    popup = await clickButton(tab);
    await expect(popup.getByRole("link", { name: "In this library" })).toBeVisible();

    await popup.getByRole("button", { name: "Save highlight" }).click();
    await expect(popup.getByText("Highlight saved.")).toBeVisible();
    expect((await me.call(listAnnotations, { params: file.attachments[0] })).items).toMatchObject([
      { anchor: { quote: FINDING, page: 2 } },
    ]);
  });

  await test.step("its citation is copied", async () => {
    await popup.getByRole("button", { name: "Copy citation" }).click();
    await expect(popup.getByRole("button", { name: "Copied" })).toBeVisible();

    await popup.getByLabel("Tags").press("ControlOrMeta+V");
    await expect(popup.getByLabel("Tags")).toHaveValue(/^Müller, A\. \(2021\)\. Shade and heat/);
  });

  await test.step("the PDF's own tab is known by its bytes, and opens a chat", async () => {
    await tab.goto(`${journal.url}/article.pdf`);
    popup = await clickButton(tab);

    const opened = context.waitForEvent("page", (page) => page.url().includes("/app/chatbot"));
    await popup.getByRole("button", { name: "Chat about it" }).click();
    const id = new URL((await opened).url()).searchParams.get("chat");

    expect((await me.call(getChat, { params: { id } })).fileIds).toEqual([file.id]);
    expect(await files()).toMatchObject([{ attachments: [{ format: "pdf" }, { format: "html" }] }]);
  });

  await test.step("the app offers the zips, and disconnects the browser", async () => {
    await tab.goto(`${site.url}/app/extensions`);
    await tab.getByRole("button", { name: /^Disconnect .* on / }).click();
    await tab.getByRole("dialog").getByRole("button", { name: "Disconnect" }).click();
    await expect(tab.getByText("No browser is connected")).toBeVisible();
    await expectAccessible(tab);

    for (const name of ["Firefox", "Chrome and Edge"]) {
      await tab.getByRole("radio", { name }).click();
      const href = await tab
        .getByRole("link", { name: `Download for ${name}` })
        .getAttribute("href");
      expect(await (await fetch(site.url + href)).text()).toContain("manifest.json");
    }

    popup = await clickButton(tab);
    await expect(popup.getByText("This browser is disconnected")).toBeVisible();
  });

  await context.close();
  journal.close();
});

test("a key is shown once, a .bib address serves the library, and the reference describes a call", async ({
  page,
  site,
  me,
}) => {
  await page.goto("/app/api");
  await page.getByRole("button", { name: "New key" }).click();
  await page.getByLabel("Name").fill("Notebook");
  await page.getByRole("radio", { name: /Read-only/ }).check();
  await page.getByRole("button", { name: "Create key" }).click();

  const headers = { authorization: `Bearer ${await page.getByLabel("Your new key").inputValue()}` };
  const statusOf = async (method) =>
    (await fetch(`${site.url}/api/v1/libraries`, { method, headers })).status;
  expect([await statusOf("GET"), await statusOf("POST")]).toEqual([200, 403]);

  await page.reload();
  await expect(page.getByRole("row", { name: /Notebook.*Read-only.*just now/ })).toBeVisible();
  await expectAccessible(page);
  await page.getByRole("button", { name: "Revoke “Notebook”" }).click();
  await page.getByRole("dialog").getByRole("button", { name: "Revoke" }).click();
  await expect(page.getByText("No keys yet")).toBeVisible();
  expect(await statusOf("GET")).toBe(401);

  await page.getByRole("link", { name: ".bib addresses" }).click();
  await page.getByRole("button", { name: "New address" }).click();
  await page.getByRole("button", { name: "Create address" }).click();
  const address = await page.getByLabel("Your new address").inputValue();
  await page.getByRole("button", { name: "Done" }).click();

  await me.call(addReference, {
    params: { id: me.personalLibraryId },
    body: { cslItem: { title: "Tides" } },
  });
  expect(await (await fetch(address)).text()).toContain("Tides");

  await page.getByRole("link", { name: "Reference", exact: true }).click();
  await expect(page.getByText(`API="${site.url}/api/v1"`)).toHaveCount(3);
  await page.getByLabel("Find an endpoint").fill("create library");
  await page.getByText("Create a library").click();
  await expect(page.getByText("memberCount")).toBeVisible();
  await expectAccessible(page);
});
