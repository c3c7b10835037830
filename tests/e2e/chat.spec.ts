import { getFirestore } from "firebase-admin/firestore";

import { blockIdOf, chatAlbumIdOf, circleConversationIdOf } from "@/domain/ids";
import { MAX_MESSAGE_LENGTH } from "@/domain/limits";
import { collection } from "@/functions/database";

import { block, newDirect, plantMessages, say } from "../support/chat";
import {
  action,
  bubble,
  choose,
  field,
  longPress,
  scrollBy,
  sendPhotos,
  write,
} from "../support/chat-screens";
import { cutOff, storedPictures, storedRecords } from "../support/cut-off";
import { asFile, loadedPhotosBy, openPicker } from "../support/guest-page";
import { addMember, newCircle, newUser } from "../support/people";
import { makePhoto } from "../support/pictures";
import { recordsWhere } from "../support/records";
import { uploadPhoto } from "../support/uploads";
import { wordsIn } from "../support/words";
import { expect, test } from "./fixtures";

const SPANISH = "¿A qué hora empieza la ceremonia?";
const ENGLISH = "What time does the ceremony start?";

async function newPair(anasLanguage = "es") {
  const [ana, ben] = await Promise.all([
    newUser({ displayName: "Ana", language: anasLanguage }),
    newUser({ displayName: "Ben" }),
  ]);
  const id = await newDirect(ana, ben);
  return { ana, ben, id, path: `/chats/${id}` };
}

const messagesIn = async (id) =>
  (await recordsWhere("messages", "conversationId", id)).sort(
    (a, b) => a.seq - b.seq,
  );

test("acceptance 6: Spanish arrives in English, with a toggle to the original", async ({
  openApp,
}) => {
  const { ana, ben, path } = await newPair();
  const [anas, bens] = await Promise.all([
    openApp(ana, path),
    openApp(ben, "/home"),
  ]);
  const t = await wordsIn("es");
  async function anaWrites(text) {
    await field(anas, t("chat:composer.label")).fill(text);
    await action(anas, t("chat:composer.send")).click();
  }
  await anaWrites(SPANISH);
  await bens.getByRole("tab", { name: "Chats 1 unread chat" }).click();
  await bens
    .getByRole("button", { name: /Ana.*What time does.*1 unread message/ })
    .click();

  await action(bubble(bens, ENGLISH), "Translated · Show original").click();
  await expect(bubble(bens, ENGLISH)).toHaveCount(0);
  await action(bubble(bens, SPANISH), "Original · Show translation").click();
  await expect(bubble(bens, ENGLISH)).toBeVisible();
  await expect(bubble(anas, SPANISH)).not.toContainText("Traducido");

  const stubborn = "Nos vemos mañana en la iglesia #fail";
  // The list behind asks too, and a bubble that comes after the failure tries again by itself.
  const drawn = bubble(bens, stubborn).waitFor();
  await bens.route(/translateMessages/, (route) =>
    drawn.then(() => route.continue()),
  );
  await anaWrites(stubborn);
  await action(
    bubble(bens, stubborn),
    "Couldn’t translate · Try again",
  ).click();
  await anaWrites("🎉 2027");
  await expect(bubble(bens, "🎉 2027")).not.toContainText("Translated");
  await expect(action(bens, "Translated · Show original")).toHaveCount(2);

  await expect
    .poll(() => recordsWhere("readMarkers", "userId", ben.uid))
    .toMatchObject([{ readSeq: 3 }]);
  await action(bens, "Chat options").click();
  await bens.getByRole("button", { name: "Mute" }).click();
  await expect(bens.getByText("This chat is muted.")).toBeVisible();
  await action(bens, "Back").click();
  await anaWrites("Gracias");
  await expect(
    bens.getByRole("button", { name: /Ana Muted.*Thank you 1 unread message/ }),
  ).toBeVisible();
  await expect(
    bens.getByRole("tab", { name: "Chats", exact: true }),
  ).toBeVisible();
});

test("acceptance 7: a reply quotes the original, and the quote leads to it from thousands of messages on", async ({
  openApp,
}) => {
  const { ana, ben, id, path } = await newPair("en");
  const planted = await plantMessages(id, 2100);
  const [anas, bens] = await Promise.all([
    openApp(ana, path),
    openApp(ben, path),
  ]);

  await longPress(anas, "Message 2098");
  await action(anas, "Reply").click();
  await expect(field(anas)).toBeFocused();
  await write(anas, "Agreed");
  await bubble(bens, "Agreed")
    .getByRole("button", { name: "Message 2098" })
    .click();
  await expect(bubble(bens, "Message 2098")).toHaveAttribute(
    "aria-current",
    "true",
  );

  await say(ana, id, "Remember this?", { replyToId: planted[99].id });
  await bubble(bens, "Remember this?")
    .getByRole("button", { name: "Message 100" })
    .click();
  const original = bubble(bens, "Message 100");
  await expect(original).toHaveAttribute("aria-current", "true");
  await expect(original).toBeInViewport();

  await write(anas, "Are you there?");
  await expect(
    bens.getByRole("img", { name: "1 unread message" }),
  ).toBeVisible();
  await expect(original).toBeInViewport();
  await action(bens, "Go to the latest message").click();
  await expect(bubble(bens, "Are you there?")).toBeInViewport();

  // So many messages would slow the emulator for every later test.
  const batch = getFirestore().batch();
  for (const message of planted)
    batch.delete(collection("messages").doc(message.id));
  await batch.commit();
});

test("acceptance 8: offline, a message and a photo are pending, outlive a restart, then go in order and once", async ({
  openApp,
}) => {
  const { ana, ben, id, path } = await newPair("en");
  await say(ben, id, "Where are you?");
  const [anas, bens] = await Promise.all([
    openApp(ana, path),
    openApp(ben, path),
  ]);
  await expect
    .poll(() => storedRecords(anas))
    .toContain('"body":"Where are you?"');

  const reconnect = await cutOff(anas);
  await anas.reload();
  await write(anas, "In the cellar");
  await sendPhotos(anas, asFile(await makePhoto()));
  await write(anas, "Look at all of that");
  const pending = anas.getByRole("article").filter({ hasText: "Pending" });
  await expect(pending).toHaveCount(3);
  await expect(pending.locator("img")).toHaveCount(1);
  await field(anas).fill("Half a thought");
  await anas.reload();
  await expect(pending).toHaveCount(3);
  await expect(field(anas)).toHaveValue("Half a thought");
  expect(await messagesIn(id)).toHaveLength(1);

  await reconnect();
  await expect(pending).toHaveCount(0);
  await expect(
    bubble(anas, "Look at all of that").getByRole("img", { name: "Sent" }),
  ).toBeVisible();
  await expect(bens.getByRole("article")).toHaveCount(4);
  expect((await messagesIn(id)).map(({ body, kind }) => body ?? kind)).toEqual([
    "Where are you?",
    "In the cellar",
    "photo",
    "Look at all of that",
  ]);
  await expect
    .poll(() => recordsWhere("photos", "albumId", chatAlbumIdOf(id)))
    .toMatchObject([{ status: "ready", rendition: "original" }]);
  await expect.poll(() => loadedPhotosBy(bens, "Ana")).toHaveLength(1);

  await test.step("the photo opens in the viewer, where only its sender can save it", async () => {
    for (const [page, saves] of [
      [anas, 1],
      [bens, 0],
    ]) {
      await action(page, "Photo by Ana").click();
      await action(page, "More actions").click();
      await expect(page.getByRole("button", { name: "Details" })).toBeVisible();
      await expect(
        page.getByRole("button", { name: /save|share|download/i }),
      ).toHaveCount(saves);
    }
  });
});

test("text stays text, within its limit, and a refused message can be retried or discarded", async ({
  openApp,
}) => {
  const { ana, ben, id, path } = await newPair("ar");
  await say(ben, id, "See you tomorrow");
  const page = await openApp(ana, path);
  const t = await wordsIn("ar");
  const draft = field(page, t("chat:composer.label"));
  await expect(page.getByRole("article").getByText("أراك غدًا")).toHaveCSS(
    "direction",
    "rtl",
  );

  const tooLong = "a".repeat(MAX_MESSAGE_LENGTH + 2);
  await draft.fill(tooLong);
  await draft.press("Enter");
  await expect(page.getByRole("alert")).toHaveText(
    t("chat:composer.tooLong", { count: 2, max: 4000 }),
  );
  await expect(draft).toHaveValue(tooLong);

  await action(page, t("chat:composer.attach")).click();
  const picker = await openPicker(page, t("uploads:choose"));
  await picker.setFiles(asFile(Buffer.from("Soup, then fish"), "menu.txt"));
  await expect(
    page.getByText(t("uploads:refusedFile", { name: "menu.txt" })),
  ).toBeVisible();
  await expect(page.getByRole("article")).toHaveCount(1);
  await action(page, t("uploads:dismiss")).click();

  await block(ben, ana);
  const markup =
    "<b>bold</b> javascript:alert(1) file:///menu example.com/menu";
  for (const text of [markup, "Never mind"]) {
    await draft.fill(text);
    await action(page, t("chat:composer.send")).click();
  }
  await expect(bubble(page, markup).getByRole("link")).toHaveText([
    "example.com/menu",
  ]);
  await expect(bubble(page, markup)).toContainText(
    t("refusals:cannot-message"),
  );
  await action(bubble(page, "Never mind"), t("chat:failed.discard")).click();
  await action(page.getByRole("dialog"), t("chat:failed.discard")).click();
  await expect(page.getByText("Never mind")).toHaveCount(0);

  await collection("blocks").doc(blockIdOf(ben.uid, ana.uid)).delete();
  await action(bubble(page, markup), t("retry")).click();
  await expect(
    bubble(page, markup).getByRole("img", {
      name: t("chat:states.sent"),
      exact: true,
    }),
  ).toBeVisible();
  expect((await messagesIn(id)).map(({ body }) => body)).toEqual([
    "See you tomorrow",
    markup,
  ]);
});

test("history pages backwards without moving, and a deletion reaches old pages, quotes and the offline copy", async ({
  openApp,
}) => {
  const { ana, ben, id, path } = await newPair();
  const planted = await plantMessages(id, 90, (seq) =>
    seq === 45 ? { senderId: ana.uid, body: SPANISH, lang: "es" } : {},
  );
  await say(ben, id, "At noon, I think", { replyToId: planted[44].id });
  const page = await openApp(ben, path);
  await expect(bubble(page, "At noon, I think")).toContainText(ENGLISH);

  await page.context().setOffline(true);
  await scrollBy(page, -10_000);
  await expect(page.getByText("More will load")).toBeVisible();
  const top = bubble(page, "Message 53");
  await expect(top).toBeInViewport({ ratio: 1 });
  const { y } = await top.boundingBox();
  await page.context().setOffline(false);
  await expect(bubble(page, "Message 52")).toBeAttached();
  expect((await top.boundingBox()).y).toBeCloseTo(y, -1);

  await expect.poll(() => storedRecords(page)).toContain(`"body":"${SPANISH}"`);
  await ana.call("deleteMessage", { messageId: planted[44].id });
  await expect.poll(() => storedRecords(page)).not.toMatch(/ceremon/);
  await action(page, "Go to the latest message").click();
  await expect(bubble(page, "At noon, I think")).toContainText(
    "This message was deleted",
  );

  await choose(page, bubble(page, "At noon, I think"), "Delete");
  await action(page, "Delete for everyone").click();
  await action(page, "Back").click();
  await expect(
    page.getByRole("button", { name: /Ana.*This message was deleted/ }),
  ).toBeVisible();
  await expect.poll(() => storedRecords(page)).not.toContain("At noon");

  const earlier = planted.findLast(({ senderId }) => senderId === ana.uid);
  expect(await storedRecords(page)).toContain(earlier.body);
  await ana.call("deleteMessage", { messageId: earlier.id });
  await expect.poll(() => storedRecords(page)).not.toContain(earlier.body);
});

test("a Circle's chat reads offline, translated, and leaves the device with the membership", async ({
  openApp,
}) => {
  const owner = await newUser({ displayName: "Ana", language: "es" });
  const circleId = await newCircle(owner);
  const member = await addMember(owner, circleId);
  const id = circleConversationIdOf(circleId);
  const { photoId } = await uploadPhoto(owner, chatAlbumIdOf(id));
  await say(owner, id, { kind: "photo", payload: { photoId } });
  await say(owner, id, SPANISH);

  const page = await openApp(member, `/circles/${circleId}`);
  await page.getByRole("button", { name: "2 unread messages Chat" }).click();
  await expect.poll(() => storedRecords(page)).toContain(ENGLISH);
  await expect
    .poll(() => storedRecords(page))
    .toContain(`["record","photos","${photoId}"]`);
  await expect.poll(() => storedPictures(page, member)).toContain(photoId);
  const reconnect = await cutOff(page);
  await page.reload();
  await expect(bubble(page, ENGLISH)).toBeVisible();
  await expect.poll(() => loadedPhotosBy(page, "Ana")).toHaveLength(1);

  await reconnect();
  await owner.call("removeMember", { circleId, userId: member.uid });
  await expect(
    page.getByText("It was deleted, or you’re not part of it."),
  ).toBeVisible();
  await expect.poll(() => storedRecords(page)).not.toMatch(/ceremon/);
  await expect.poll(() => storedPictures(page, member)).toBe("");
});

test("a member can be messaged, copied, reported and blocked", async ({
  openApp,
}) => {
  const owner = await newUser();
  const circleId = await newCircle(owner);
  const leo = await addMember(owner, circleId);
  const id = circleConversationIdOf(circleId);
  const spam = "Would you like to buy my watches?";
  await say(leo, id, spam);
  const page = await openApp(owner, `/circles/${circleId}/members`, {
    permissions: ["clipboard-read", "clipboard-write"],
  });
  await action(page, "Message Leo").click();
  await write(page, "No more watches, please");
  await expect(page.getByRole("img", { name: "Sent" })).toBeVisible();

  await page.goto(`/chats/${id}`);
  await choose(page, bubble(page, spam), "Copy text");
  await expect
    .poll(() => page.evaluate("navigator.clipboard.readText()"))
    .toBe(spam);
  await choose(page, bubble(page, spam), "Report");
  await action(page, "Spam or a scam").click();
  await expect(page.getByText("Reported.")).toBeVisible();
  await choose(page, bubble(page, spam), "Block Leo");
  await action(page, "Block").click();
  await expect(page.getByText(spam)).toHaveCount(0);
  await action(page, "Message from someone you blocked · Show").click();
  await expect(bubble(page, spam)).toBeVisible();

  await page.goBack();
  await action(page, "Unblock").click();
  await expect(field(page)).toBeVisible();
});
