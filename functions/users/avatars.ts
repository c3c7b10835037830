import { randomUUID } from "node:crypto";

import { getFirestore } from "firebase-admin/firestore";

import { HOUR, SIGNED_URL_LIFETIME } from "@/domain/limits";
import { Refusal } from "@/domain/refusals";

import { userAccess } from "../access";
import { collection } from "../database";
import { removeFolder } from "../files/objects";
import type { Caller, Handler } from "../handler";
import { findAll } from "../records";
import type { ServerServices } from "../services";
import { shownTo } from "./avatar-audience";

const folderOf = (userId: string) => `avatars/${userId}/` as const;

const keyOf = (userId: string, avatarId: string) => folderOf(userId) + avatarId;

async function switchAvatar(
  services: ServerServices,
  caller: Caller,
  avatarId: string | null,
) {
  const formerKey = await getFirestore().runTransaction(async (transaction) => {
    const user = await userAccess(caller, transaction);
    transaction.update(collection("users").doc(user.id), { avatarId });
    return user.avatarId && keyOf(user.id, user.avatarId);
  });
  // An old file was left by a failure. A recent one may belong to a change that is under way.
  const abandonedBefore = services.now() - HOUR;
  const { mediaStore } = services;
  for await (const { key, modifiedAt } of mediaStore.list(
    folderOf(caller.uid),
  )) {
    if (avatarId && key === keyOf(caller.uid, avatarId)) continue;
    if (key === formerKey || modifiedAt < abandonedBefore) {
      await mediaStore.remove(key);
    }
  }
}

const setAvatar: Handler<"setAvatar"> = async ({ services, caller, bytes }) => {
  await userAccess(caller);
  if (bytes.length === 0) throw new Refusal("photo-empty");
  const { avatarFrom } = await import("./avatar-picture");
  const avatarId = randomUUID();
  const key = keyOf(caller.uid, avatarId);
  await services.mediaStore.put(await avatarFrom(bytes), key);
  try {
    await switchAvatar(services, caller, avatarId);
  } catch (error) {
    // The account was deleted meanwhile, and its folder may have been emptied already.
    if (error instanceof Refusal) await services.mediaStore.remove(key);
    throw error;
  }
  return {};
};

const removeAvatar: Handler<"removeAvatar"> = async ({ services, caller }) => {
  await switchAvatar(services, caller, null);
  return {};
};

const signAvatars: Handler<"signAvatars"> = async ({
  services,
  caller,
  input,
}) => {
  const users = await findAll(collection("users"), input.userIds);
  const pictured = users.flatMap(({ id, avatarId }) =>
    avatarId ? { id, avatarId } : [],
  );
  const shown = await shownTo(
    caller.uid,
    pictured.map(({ id }) => id),
  );
  const entries = pictured
    .filter(({ id }) => shown.has(id))
    .map(async ({ id, avatarId }) => {
      const url = await services.mediaStore.signedUrl(keyOf(id, avatarId));
      return [id, { avatarId, url }] as const;
    });
  return {
    avatars: Object.fromEntries(await Promise.all(entries)),
    validForMs: SIGNED_URL_LIFETIME,
  };
};

export const forgetAvatar = ({ mediaStore }: ServerServices, userId: string) =>
  removeFolder(mediaStore, folderOf(userId));

export const avatarHandlers = { setAvatar, removeAvatar, signAvatars };
