import { beforeEach, describe, expect, test, vi } from "vitest";
import { MB } from "@/config/limits";
import { deleteLibrary, getFile, getLibrary } from "@/lib/library/endpoints";
import {
  answerInvitation,
  listInvitations,
  SHARING,
  withdrawInvitation,
} from "@/lib/sharing/endpoints";
import { secondsFromNow } from "@/server/db/values";
import { ACCESS_TOPIC } from "@/server/live/publish";
import { serveApi } from "@test/support/api-server";
import { writeDocument } from "@test/support/documents";
import { newLibrary } from "@test/support/library";
import { signUpAs } from "@test/support/people";

const server = serveApi({ environment: { SIGNUP_DOMAINS: "example.test" } });
let owner, guest;

beforeEach(async () => {
  [owner, guest] = await Promise.all([server.person(), server.person({ plan: "free" })]);
});

const answer = (person, { id }, accept = true) =>
  person.call(answerInvitation, { params: { id }, body: { accept } });
const awaiting = async (person) => (await person.call(listInvitations)).items;
const refusal = (call) =>
  call.then(
    () => "none",
    ({ code }) => code,
  );

async function share(kind, id?) {
  const endpoints = SHARING[kind];
  const params = {
    id:
      id ?? (kind === "library" ? await newLibrary(owner) : await writeDocument(owner, "Draft")).id,
  };
  const invite = (email, role = "view", by = owner) =>
    by.call(endpoints.invite, { params, body: { email, role } });

  return {
    ...endpoints,
    params,
    invite,
    join: async (person, role) => answer(person, await invite(person.email, role)),
    roleOf: async ({ id }) =>
      (await owner.call(endpoints.listMembers, { params })).items.find(
        ({ userId }) => userId === id,
      )?.role,
  };
}

describe.for(["library", "document"] as const)("a %s", (kind) => {
  test("is opened only by accepting, and closed at once by removal", async () => {
    const { params, invite, roleOf, changeRole, removeMember, listMembers } = await share(kind);
    const member = { ...params, userId: guest.id };
    const invitation = await invite(` ${guest.email.toUpperCase()} `);

    expect(await awaiting(guest)).toEqual([invitation]);
    expect(await roleOf(guest)).toBeUndefined();

    await answer(guest, invitation);
    await owner.call(changeRole, { params: member, body: { role: "edit" } });
    expect(await roleOf(guest)).toBe("edit");
    expect(await refusal(invite(guest.email))).toBe("already_member");

    const heard = vi.fn();
    server.context.live.subscribe(ACCESS_TOPIC, heard, vi.fn());
    await owner.call(removeMember, { params: member });

    expect(await refusal(guest.call(listMembers, { params }))).toBe(`${kind}_not_found`);
    expect(await refusal(answer(guest, invitation))).toBe("invitation_not_found");
    await expect.poll(() => heard).toHaveBeenCalledWith({ userId: guest.id });
  });

  test("always has one owner, who must hand it on before leaving", async () => {
    const { params, join, roleOf, transfer, leave, removeMember, listMembers } = await share(kind);
    const handOn = () => owner.call(transfer, { params, body: { userId: guest.id } });

    expect(await refusal(handOn())).toBe("user_not_found");
    await join(guest, "admin");
    expect(await refusal(owner.call(leave, { params }))).toBe("owner_stays");
    expect(
      await refusal(guest.call(removeMember, { params: { ...params, userId: owner.id } })),
    ).toBe("owner_stays");

    await handOn();
    expect([await roleOf(guest), await roleOf(owner)]).toEqual(["owner", "admin"]);

    await owner.call(leave, { params });
    expect((await guest.call(listMembers, { params })).items).toHaveLength(1);
  });
});

test("an invitation lets someone from outside the site's domains sign up and join", async () => {
  const { invite, roleOf } = await share(
    "library",
    (await newLibrary(owner, "Dunes & <b>bays</b>")).id,
  );
  const email = "visitor@elsewhere.test";
  expect(await refusal(signUpAs(server, email))).toBe("signup_restricted");

  const first = await invite(email);
  await invite(email, "edit");
  expect(server.inbox.mails.at(-1)).toMatchObject({
    to: email,
    link: `${server.url}/invitation/${first.id}`,
  });

  const newcomer = await signUpAs(server, email);
  await answer(newcomer, first);
  expect(await roleOf(newcomer)).toBe("edit");
});

test("an invitation ends when declined, withdrawn or expired, or when its sender or library goes", async () => {
  const { params, invite, join, removeMember } = await share("library");
  const admin = await server.person();
  await join(admin, "admin");

  const endings = [
    [owner, (sent) => answer(guest, sent, false)],
    [owner, ({ id }) => admin.call(withdrawInvitation, { params: { id } })],
    [
      owner,
      ({ id }) =>
        server.db
          .updateTable("invitations")
          .set({ expiresAt: secondsFromNow(-1) })
          .where("id", "=", id)
          .execute(),
    ],
    [admin, () => owner.call(removeMember, { params: { ...params, userId: admin.id } })],
    [owner, () => owner.call(deleteLibrary, { params })],
  ];

  for (const [sender, end] of endings) {
    const sent = await invite(guest.email, "view", sender);
    await end(sent);

    expect(await awaiting(guest)).toEqual([]);
    expect(await refusal(answer(guest, sent))).toBe("invitation_not_found");
  }
});

test("mail that cannot be sent says so, and leaves no invitation", async () => {
  const { invite } = await share("library");
  vi.spyOn(server.context.services.mail, "send").mockRejectedValueOnce(new Error("Refused"));
  vi.spyOn(server.context.log, "error").mockImplementationOnce(() => undefined);

  expect(await refusal(invite(guest.email))).toBe("invitation_email_failed");
  expect(await awaiting(guest)).toEqual([]);
});

test("a personal library stays private, and a library has no commenters or second owner", async () => {
  const personal = await share("library", owner.personalLibraryId);
  const { invite } = await share("library");

  expect(await refusal(personal.invite(guest.email))).toBe("personal_library");
  expect(await refusal(owner.call(deleteLibrary, { params: personal.params }))).toBe(
    "personal_library",
  );
  expect([
    await refusal(invite(guest.email, "comment")),
    await refusal(invite(guest.email, "owner")),
  ]).toEqual(["invalid_form", "invalid_form"]);
});

test("a library goes only to someone whose plan can hold it, and a leaver loses its files", async () => {
  const library = await newLibrary(owner);
  const file = { params: { id: (await library.add({})).id } };
  const { params, join, transfer, leave } = await share("library", library.id);

  await join(guest, "view");
  await server.db
    .updateTable("libraries")
    .set({ size: 501 * MB })
    .where("id", "=", library.id)
    .execute();
  expect(await refusal(owner.call(transfer, { params, body: { userId: guest.id } }))).toBe(
    "transfer_too_large",
  );
  expect(await guest.call(getLibrary, { params })).toMatchObject({
    ownerId: owner.id,
    role: "view",
    memberCount: 2,
  });

  expect(await refusal(guest.call(getFile, file))).toBe("none");
  await guest.call(leave, { params });
  expect(await refusal(guest.call(getFile, file))).toBe("file_not_found");
});
