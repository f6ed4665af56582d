import { expect, expectAccessible, test } from "@test/support/browser";
import { makePdf } from "@test/support/pdf";

test("a newcomer answers the survey, starts work from Home, downloads it and leaves", async ({
  page,
  site,
}) => {
  const press = (name) => page.getByRole("button", { name, exact: true }).click();

  async function enter(fields) {
    for (const [label, value] of Object.entries(fields)) await page.getByLabel(label).fill(value);
    await page.keyboard.press("Enter");
  }

  const credentials = { Email: `${crypto.randomUUID()}@example.test`, Password: "long enough" };
  await page.goto("/signup");
  await enter({ "First name": "New", "Last name": "User", ...credentials });
  await expect(page).toHaveURL(/email_verification/);
  await page.goto(site.inbox.mails.findLast(({ to }) => to === credentials.Email).link);
  await enter(credentials);

  for (const answer of ["Researcher", "Doctorate", "Mostly alone", "Annotating PDFs"]) {
    await page.getByLabel(answer).check();
    await press("Continue");
  }
  await press("Finish");
  await expect(page.getByText("Start with your papers")).toBeVisible();

  const answers = site.db
    .selectFrom("surveyAnswers")
    .innerJoin("users", "users.id", "userId")
    .select("userId")
    .where("email", "=", credentials.Email);
  await expect.poll(() => answers.execute()).toHaveLength(4);

  const choosing = page.waitForEvent("filechooser");
  await press("Choose files");
  const buffer = Buffer.from(await makePdf(["The tide turned at noon, and the boats came home."]));
  await (await choosing).setFiles({ name: "tides.pdf", mimeType: "application/pdf", buffer });

  await expect(
    page.getByRole("region", { name: "Continue where you left off" }).locator("img"),
  ).toBeVisible();
  await expect(page.getByText("1 of 5 done")).toBeVisible();
  await expectAccessible(page);

  await enter({ "Ask your library": "When did the tide turn?" });
  await expect(page.getByRole("log", { name: "Conversation" })).toContainText("at noon");

  await page.goto("/app/account/data");
  const saving = page.waitForEvent("download");
  await page.getByRole("link", { name: "Download all my data" }).click();
  expect(await (await saving).failure()).toBeNull();

  await press("Delete my account");
  await enter({ "Your password": credentials.Password });
  await expect(page.getByText("Your account has been deleted.")).toBeVisible();
});
