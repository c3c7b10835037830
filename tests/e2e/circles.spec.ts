import {
  addMember,
  invite,
  newCircle,
  newEvent,
  newPhone,
  newUser,
} from "../support/people";
import { uploadPhoto } from "../support/uploads";
import { expect, test } from "./fixtures";
import { button, EMPTY_HOME, giveName, signIn } from "./sign-in-steps";

const heading = (page, name) =>
  page.getByRole("heading", { name, exact: true });

async function sendInvitation(page, typedNumber) {
  await page.getByRole("textbox", { name: "Phone number" }).fill(typedNumber);
  await button(page, "Send invitation").click();
}

async function chooseFromMenu(page, action) {
  await button(page, "Circle options").click();
  await button(page, action).click();
}

test("an owner creates a Circle, adds a member, renames it and removes them", async ({
  openApp,
}) => {
  const leo = await newUser({ displayName: "Leo" });
  const owner = await openApp(await newUser({ displayName: null }));
  const member = await openApp(leo);

  await button(owner, "Create a Circle").click();
  await giveName(owner, "Maya");
  await owner.getByLabel("Circle name").fill("The Riveras");
  await button(owner, "Create Circle").click();
  await expect(heading(owner, "The Riveras")).toBeVisible();

  await button(owner, "Invite").click();
  await sendInvitation(owner, leo.phone.slice(2));
  await expect(member.getByText("Maya invites you")).toBeVisible();
  await button(member, "Join The Riveras").click();
  // The Circle's card can come first, and moves up once the invitation has gone.
  await expect(member.getByText("Maya invites you")).toBeHidden();
  await button(member, "The Riveras, Circle").click();
  await expect(member.getByText("2 people")).toBeVisible();

  await chooseFromMenu(owner, "Rename Circle");
  await owner.getByLabel("Circle name").fill("Rivera family");
  await button(owner, "Save").click();
  await expect(heading(member, "Rivera family")).toBeVisible();

  await owner.getByRole("button", { name: "Members" }).click();
  await button(owner, "Remove Leo").click();
  await button(owner, "Remove").click();
  await expect(heading(owner, "1 person")).toBeVisible();
  await button(member, "Go to Home").click();
  await expect(heading(member, EMPTY_HOME)).toBeVisible();
});

test("an invitation waits for someone who signs up later", async ({
  openApp,
  page,
}) => {
  const maya = await newUser();
  const phone = newPhone();
  const owner = await openApp(
    maya,
    `/circles/${await newCircle(maya)}/members`,
  );
  await button(owner, "Add a member").click();
  await sendInvitation(owner, maya.phone);
  await expect(owner.getByRole("alert")).toContainText(
    "already in this Circle",
  );
  await sendInvitation(owner, phone);
  await expect(heading(owner, "Invited")).toBeVisible();

  await page.goto("/");
  await signIn(page, phone);
  await button(page, "Join The Riveras").click();
  await giveName(page, "Nana");
  await expect(button(page, "The Riveras, Circle")).toBeVisible();
  await expect(button(owner, "Remove Nana")).toBeVisible();
  await expect(heading(owner, "Invited")).toBeHidden();
});

test("an invitation goes from both sides when it is declined or cancelled", async ({
  openApp,
}) => {
  const [maya, leo] = await Promise.all([newUser(), newUser()]);
  const circleId = await newCircle(maya);
  const owner = await openApp(maya, `/circles/${circleId}/members`);
  const invitee = await openApp(leo);
  const cancel = owner.getByRole("button", { name: "Cancel the invitation" });

  await invite(maya, circleId, leo.phone);
  await expect(button(invitee, "Join The Riveras")).toBeVisible();
  await cancel.click();
  await button(owner, "Withdraw").click();
  await expect(cancel).toBeHidden();
  await expect(button(invitee, "Join The Riveras")).toBeHidden();

  await invite(maya, circleId, leo.phone);
  await expect(cancel).toBeEnabled();
  await button(invitee, "Decline The Riveras").click();
  await button(invitee.getByRole("dialog"), "Decline").click();
  await expect(cancel).toBeHidden();
  await expect(heading(owner, "1 person")).toBeVisible();
});

test("a member can leave, but not invite, rename or delete", async ({
  openApp,
}) => {
  const maya = await newUser();
  const circleId = await newCircle(maya);
  const page = await openApp(
    await addMember(maya, circleId),
    `/circles/${circleId}/delete`,
  );

  await button(page, "Circle options").click();
  await expect(button(page, "Leave Circle")).toBeVisible();
  await expect(
    page.getByRole("button", { name: /Invite|Rename|Delete/ }),
  ).toHaveCount(0);
  await button(page, "Leave Circle").click();
  await button(page, "Leave").click();
  await expect(heading(page, EMPTY_HOME)).toBeVisible();
});

test("deleting a Circle counts other people's photos, asks first, and takes it from everyone", async ({
  openApp,
}) => {
  const maya = await newUser();
  const circleId = await newCircle(maya);
  const leo = await addMember(maya, circleId);
  const { albumId } = await newEvent(maya, { circleId });
  await Promise.all(
    [maya, leo, leo].map((person) => uploadPhoto(person, albumId)),
  );
  const owner = await openApp(maya);
  const member = await openApp(leo);
  await expect(button(member, "The Riveras, Circle")).toBeVisible();

  await button(owner, "The Riveras, Circle").click();
  await chooseFromMenu(owner, "Delete Circle");
  await expect(owner.getByText("Its albums, with 3 photos")).toBeVisible();
  await expect(
    owner.getByText("2 photos that other people added"),
  ).toBeVisible();
  await expect(button(owner, "Delete Circle")).toBeDisabled();
  await owner.getByRole("checkbox").click();
  await button(owner, "Delete Circle").click();

  await expect(heading(owner, EMPTY_HOME)).toBeVisible();
  await expect(heading(member, EMPTY_HOME)).toBeVisible();
});
